import { createContext, useContext } from 'react';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { FLOATING_CLEARANCE } from '@/constants/layout';

/** For a bar that floats higher than those, for a while. */
export const ExtraClearanceContext = createContext(0);

/** The padding that lets a list's end scroll clear of the tab bar, the + and the undo bar. */
export const useClearance = () =>
  useSafeAreaInsets().bottom + FLOATING_CLEARANCE + useContext(ExtraClearanceContext);
