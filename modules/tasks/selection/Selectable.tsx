import { type ReactNode, useContext, useEffect } from 'react';
import { ExtraClearanceContext } from '@/hooks/useClearance';
import { ScreenFocusContext } from '@/hooks/useCloseWithScreen';
import { useAppDispatch, useAppSelector } from '@/store/hooks';
import { selectIsSelecting, selectionEnded } from '@/store/slices/selection';
import { SelectableContext } from './SelectableContext';
import { SelectionBar } from './SelectionBar';

/** The selection's bar, and the undo bar that is lifted over it. */
const BARS_HEIGHT = 130;

/** Offers "Select several" in the list inside it, whose parent must reach the foot of the screen. */
export function Selectable({ children }: { children: ReactNode }) {
  const dispatch = useAppDispatch();
  const isFocused = useContext(ScreenFocusContext);
  const isSelecting = useAppSelector((state) => isFocused && selectIsSelecting(state));
  useEffect(() => {
    if (isSelecting) return () => void dispatch(selectionEnded());
  }, [isSelecting, dispatch]);
  return (
    <SelectableContext value>
      {/* First, so that a keyboard reaches it without passing every row below. */}
      {isSelecting && <SelectionBar />}
      <ExtraClearanceContext value={isSelecting ? BARS_HEIGHT : 0}>{children}</ExtraClearanceContext>
    </SelectableContext>
  );
}
