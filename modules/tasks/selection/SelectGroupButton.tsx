import type { ReactNode } from 'react';
import { Button } from '@/components/controls/Button';
import type { Task } from '@/domain/records';
import { rowKeyOf } from '@/domain/schedule/series';
import { useAppDispatch, useAppSelector } from '@/store/hooks';
import { isSelected, selectIsSelecting, tasksDeselected, tasksSelected } from '@/store/slices/selection';

interface Props {
  name: string;
  tasks: readonly Task[];
  /** The header's usual action, which gives way while selecting. */
  children?: ReactNode;
}

/** Shows only while selecting. */
export function SelectGroupButton({ name, tasks, children }: Props) {
  const dispatch = useAppDispatch();
  const isSelecting = useAppSelector(selectIsSelecting);
  const isWhole = useAppSelector(({ selection }) =>
    tasks.every((task) => isSelected(selection, rowKeyOf(task))),
  );
  if (!isSelecting || tasks.length === 0) return children;
  const [label, change] = isWhole ? ['Deselect all', tasksDeselected] : ['Select all', tasksSelected];
  return (
    <Button
      kind="quiet"
      label={label}
      aria-label={`${label} in ${name}`}
      onPress={() => dispatch(change(tasks.map(rowKeyOf)))}
    />
  );
}
