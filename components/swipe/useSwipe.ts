import { useLayoutEffect, useState } from 'react';
import { Gesture } from 'react-native-gesture-handler';
import { useSharedValue, withSpring, withTiming } from 'react-native-reanimated';
import { scheduleOnRN } from 'react-native-worklets';
import { COLUMN_WIDTH } from '@/constants/layout';
import { LEAVE_MS, SPRING } from '@/constants/motion';
import { haptics } from '@/services/haptics';
import { COMMITS_PAST, OPENS_PAST, SCROLL_WINS_AFTER, STARTS_AFTER } from './distances';

/** Only one row shows its buttons at a time. */
let lastSwiped: { row: object; close(): void } | undefined;
function takeOver(row: object, close: () => void) {
  if (lastSwiped?.row !== row) lastSwiped?.close();
  lastSwiped = { row, close };
}

interface Options {
  /** Changes when a recycled row gets other content. */
  contentKey: string;
  buttonsWidth: number;
  isEnabled: boolean;
  onCommit(): void;
}

/** Right commits; left opens the buttons. The finger is followed on the UI thread. */
export function useSwipe({ contentKey, buttonsWidth, isEnabled, onCommit }: Options) {
  const offset = useSharedValue(0);
  const grip = useSharedValue({ x: 0, offset: 0 });
  const [swipedKey, setSwipedKey] = useState<string | null>(null);
  if (swipedKey !== null && (swipedKey !== contentKey || !isEnabled)) setSwipedKey(null);

  const isSwiped = swipedKey === contentKey;
  useLayoutEffect(() => {
    if (isSwiped) return () => offset.set(0);
  }, [isSwiped, offset]);

  const rest = () => setSwipedKey(null);
  function close() {
    'worklet';
    offset.set(
      withSpring(0, SPRING, (isFinished) => {
        if (isFinished) scheduleOnRN(rest);
      }),
    );
  }
  function begin() {
    takeOver(offset, close);
    setSwipedKey(contentKey);
  }
  // A timer, not the animation's end: recycling the row cancels the animation, but must not cancel the action.
  function commitAfterLeaving() {
    setTimeout(() => {
      onCommit();
      rest();
    }, LEAVE_MS);
  }
  const tick = () => haptics.tick();

  const gesture = Gesture.Pan()
    .enabled(isEnabled)
    .activeOffsetX([-STARTS_AFTER, STARTS_AFTER])
    .failOffsetY([-SCROLL_WINS_AFTER, SCROLL_WINS_AFTER])
    // Measured from the touch itself, since the translation restarts when the gesture is recognised.
    .onBegin(({ absoluteX }) => grip.set({ x: absoluteX, offset: offset.get() }))
    .onStart(() => scheduleOnRN(begin))
    .onUpdate(({ absoluteX }) => {
      const start = grip.get();
      // Closing the buttons never runs on into a commit.
      const furthest = start.offset < -OPENS_PAST ? 0 : COLUMN_WIDTH;
      const next = Math.min(furthest, Math.max(-buttonsWidth, start.offset + absoluteX - start.x));
      if (next > COMMITS_PAST !== offset.get() > COMMITS_PAST) scheduleOnRN(tick);
      offset.set(next);
    })
    .onEnd((_event, isReleased) => {
      const opensPast = grip.get().offset < -OPENS_PAST ? buttonsWidth - OPENS_PAST : OPENS_PAST;
      if (isReleased && offset.get() > COMMITS_PAST) {
        offset.set(withTiming(COLUMN_WIDTH, { duration: LEAVE_MS }));
        scheduleOnRN(commitAfterLeaving);
      } else if (isReleased && offset.get() < -opensPast) offset.set(withSpring(-buttonsWidth, SPRING));
      else close();
    });

  return { gesture, offset, isSwiped, close };
}
