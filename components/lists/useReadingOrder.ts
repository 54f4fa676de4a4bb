import type { RefObject } from 'react';
import type { View } from 'react-native';

/** A phone's screen reader goes by where rows are drawn. */
export function useReadingOrder(_cell: RefObject<View | null>, _index: number): void {}
