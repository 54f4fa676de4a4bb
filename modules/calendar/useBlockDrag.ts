import { Gesture } from 'react-native-gesture-handler';
import { useAnimatedStyle, useSharedValue } from 'react-native-reanimated';
import { scheduleOnRN } from 'react-native-worklets';
import { holdScrolling } from '@/components/lists/holdScrolling';
import { haptics } from '@/services/haptics';
import { DRAG_STEP_MINUTES, heightOf } from './grid';

const HOLD_MS = 300;
const STEP_HEIGHT = heightOf(DRAG_STEP_MINUTES);

export interface Shift {
  days: number;
  minutes: number;
}
const UNMOVED: Shift = { days: 0, minutes: 0 };

interface Options {
  id: string;
  isEnabled: boolean;
  columnWidth: number;
  /** How far the block may go and stay on the grid. */
  least: Shift;
  most: Shift;
  /** Told of each step, and null once the block is put down. */
  onDrag(shift: Shift | null): void;
  onDrop(shift: Shift): void;
}

/** A long press lifts the block; it then moves in 15-minute steps and whole days. */
export function useBlockDrag({ id, isEnabled, columnWidth, least, most, onDrag, onDrop }: Options) {
  const shift = useSharedValue(UNMOVED);

  function step(to: Shift) {
    holdScrolling();
    haptics.tick();
    onDrag(to);
  }
  function drop(at: Shift) {
    if (at.days !== 0 || at.minutes !== 0) onDrop(at);
    shift.set(UNMOVED);
    // After the click that a mouse sends on release, which must not open the block.
    setTimeout(() => onDrag(null));
  }

  const gesture = Gesture.Pan()
    .withTestId(`drag ${id}`)
    .enabled(isEnabled)
    .activateAfterLongPress(HOLD_MS)
    // Otherwise a scroll that begins on a block can start the drag.
    .minDistance(10_000)
    .onStart(() => scheduleOnRN(step, UNMOVED))
    .onUpdate(({ translationX, translationY }) => {
      const stepsUp = Math.ceil(least.minutes / DRAG_STEP_MINUTES);
      const stepsDown = Math.floor(most.minutes / DRAG_STEP_MINUTES);
      const days = Math.min(most.days, Math.max(least.days, Math.round(translationX / columnWidth) || 0));
      const minutes =
        Math.min(stepsDown, Math.max(stepsUp, Math.round(translationY / STEP_HEIGHT))) * DRAG_STEP_MINUTES;
      if (days === shift.get().days && minutes === shift.get().minutes) return;
      shift.set({ days, minutes });
      scheduleOnRN(step, { days, minutes });
    })
    .onEnd((_event, isReleased) => scheduleOnRN(drop, isReleased ? shift.get() : UNMOVED));

  const moving = useAnimatedStyle(() => ({
    transform: [
      { translateX: shift.get().days * columnWidth },
      { translateY: (shift.get().minutes / DRAG_STEP_MINUTES) * STEP_HEIGHT },
    ],
  }));
  return { gesture, moving };
}
