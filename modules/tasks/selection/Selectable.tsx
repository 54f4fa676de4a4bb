import { type ReactNode, useContext, useEffect } from 'react';
import type { Task } from '@/domain/records';
import { ScreenFocusContext } from '@/hooks/useCloseWithScreen';
import { useAppDispatch, useAppSelector } from '@/store/hooks';
import { selectIsSelecting, selectionEnded } from '@/store/slices/selection';
import { SelectableContext } from './SelectableContext';
import { SelectionBar } from './SelectionBar';

interface Props {
  /** The list's tasks, in groups, so that nothing is joined until something is selected. */
  shown: readonly (readonly Task[])[];
  children: ReactNode;
}

/** Offers "Select several" in the list inside it, whose parent must reach the foot of the screen. */
export function Selectable({ shown, children }: Props) {
  const dispatch = useAppDispatch();
  const isFocused = useContext(ScreenFocusContext);
  const isSelecting = useAppSelector((state) => isFocused && selectIsSelecting(state));
  useEffect(() => {
    if (isSelecting) return () => void dispatch(selectionEnded());
  }, [isSelecting, dispatch]);
  return (
    <SelectableContext value>
      {/* First, so that a keyboard reaches it without passing every row below. */}
      {isSelecting && <SelectionBar shown={shown} />}
      {children}
    </SelectableContext>
  );
}
