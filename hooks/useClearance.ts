import { createContext, useContext } from 'react';
import { useWindowDimensions } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { ABOVE_TAB_BAR, SPACE, TALLEST_UNDO_BAR } from '@/constants/layout';

/** For a bar that floats higher than those, for a while. */
export const ExtraClearanceContext = createContext(0);

/** The padding that lets a list's end scroll clear of the tab bar, the + and the undo bar. */
export function useClearance() {
  const undoBar = TALLEST_UNDO_BAR * Math.max(1, useWindowDimensions().fontScale);
  return useSafeAreaInsets().bottom + ABOVE_TAB_BAR + undoBar + SPACE.sm + useContext(ExtraClearanceContext);
}
