import { type ComponentType, createContext, createElement, useContext, useState } from 'react';
import { EarlyRow } from './EarlyRow';
import type { SwipeRowProps } from './SlidingRow';

export type { SwipeAction } from './SlidingRow';

/** `SlidingRow`, once the gesture and animation libraries have loaded. */
export const SlidingRowContext = createContext<ComponentType<SwipeRowProps> | null>(null);

/** The first screen's rows show without waiting for those libraries. A row is not swapped under a finger. */
export function SwipeRow(props: SwipeRowProps) {
  const slidingRow = useContext(SlidingRowContext);
  const [isTouched, setIsTouched] = useState(false);
  return slidingRow && !isTouched ? (
    createElement(slidingRow, props)
  ) : (
    <EarlyRow {...props} onTouched={setIsTouched} />
  );
}
