import { useContext } from 'react';
import { haptics } from '@/services/haptics';
import { useAppDispatch, useAppSelector } from '@/store/hooks';
import { isSelected, tasksDeselected, tasksSelected } from '@/store/slices/selection';
import { SelectableContext } from './SelectableContext';

/** `isSelected` is null outside a selection. A row hears only of its own state, so a toggle redraws one row. */
export function useRowSelection(id: string) {
  const dispatch = useAppDispatch();
  const isOffered = useContext(SelectableContext);
  const state = useAppSelector(({ selection }) =>
    isOffered && selection.isActive ? isSelected(selection, id) : null,
  );
  function toggle() {
    if (state === null) haptics.tick();
    dispatch(state ? tasksDeselected([id]) : tasksSelected([id]));
  }
  return { isSelected: state, toggleSelected: isOffered ? toggle : undefined };
}
