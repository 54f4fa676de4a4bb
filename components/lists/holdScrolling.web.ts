let isScrollingHeld = false;
/** Cleared by the touch's first move, which decides its direction. */
let touchDown: Touch | undefined;

/** Keeps the page still for the rest of this touch, which would otherwise scroll it. */
export function holdScrolling(): void {
  isScrollingHeld = true;
}

function noteTouch({ touches }: TouchEvent) {
  touchDown = touches[0];
  isScrollingHeld = false;
}

/** Left to the browser, a swipe ends in an unseen fling that swallows the next tap. */
function isSwipe(from: Touch, to: Touch) {
  const isSideways = Math.abs(to.clientX - from.clientX) > Math.abs(to.clientY - from.clientY);
  return isSideways && (from.target as Element).closest('[style*="pan-y"]') !== null;
}

function refuseScroll(event: TouchEvent) {
  const [touch] = event.touches;
  if (touchDown && touch && isSwipe(touchDown, touch)) holdScrolling();
  touchDown = undefined;
  if (isScrollingHeld && event.cancelable) event.preventDefault();
}

/** The browser lets a listener stop scrolling only if it was there before the touch began. */
export function prepareToHoldScrolling(): void {
  document.addEventListener('touchstart', noteTouch, { capture: true, passive: true });
  document.addEventListener('touchmove', refuseScroll, { passive: false });
}
