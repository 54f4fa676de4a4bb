import { useRef, useState } from 'react';
import { type GestureResponderEvent, Platform, View, type ViewStyle } from 'react-native';
import { CommitSide } from './CommitSide';
import { COMMITS_PAST, OPENS_PAST, SCROLL_WINS_AFTER, STARTS_AFTER } from './distances';
import type { SwipeRowProps } from './SlidingRow';

const PRESS_MS = 50;
const SCROLLS_UP_AND_DOWN = Platform.select({ web: { touchAction: 'pan-y' } as ViewStyle });

/** Follows a swipe with plain touch events, until the gesture libraries have loaded. */
export function EarlyRow({
  commit,
  onMore,
  isEnabled = true,
  children,
  onTouched,
}: SwipeRowProps & { onTouched(isTouched: boolean): void }) {
  const grip = useRef<{ x: number; y: number; moved: number | null } | null>(null);
  const [offset, setOffset] = useState<number | null>(null);

  function begin({ nativeEvent: { touches } }: GestureResponderEvent) {
    grip.current = touches[0] ? { x: touches[0].pageX, y: touches[0].pageY, moved: null } : null;
    onTouched(true);
  }
  function follow({ nativeEvent: { touches } }: GestureResponderEvent) {
    const [from, touch] = [grip.current, touches[0]];
    if (!from || !touch) return;
    if (!isEnabled || (from.moved === null && Math.abs(touch.pageY - from.y) > SCROLL_WINS_AFTER))
      grip.current = null;
    else if (from.moved !== null || Math.abs(touch.pageX - from.x) > STARTS_AFTER) {
      grip.current = { ...from, moved: touch.pageX - from.x };
      setOffset(grip.current.moved);
    }
  }
  function letGo() {
    grip.current = null;
    // After the press that the same touch may bring.
    setTimeout(() => {
      setOffset(null);
      onTouched(false);
    }, PRESS_MS);
  }
  function release() {
    const moved = grip.current?.moved ?? 0;
    if (moved > COMMITS_PAST) commit.perform();
    else if (moved < -OPENS_PAST) onMore();
    letGo();
  }

  return (
    <View
      onTouchStart={begin}
      onTouchMove={follow}
      onTouchEnd={release}
      onTouchCancel={letGo}
      style={SCROLLS_UP_AND_DOWN}
    >
      {offset !== null && offset > 0 && <CommitSide action={commit} />}
      <View collapsable={false} style={offset !== null && { transform: [{ translateX: offset }] }}>
        {children(offset !== null)}
      </View>
    </View>
  );
}
