import { type ComponentType, createContext, createElement, useContext, useState } from 'react';
import { Button } from '@/components/controls/Button';
import type { OrderProps } from '@/components/sortable/OrderView';
import { formatDuration } from '@/domain/format';
import type { Task } from '@/domain/records';
import type { Problem } from '@/domain/validation';
import { orderTasks } from '@/store/commands/order';
import { useAppDispatch } from '@/store/hooks';

/** `OrderView`, once the drag library has loaded. */
export const OrderViewContext = createContext<ComponentType<OrderProps<Task>> | null>(null);

/** Opens the tasks to be put in the user's own order. Each move is saved at once. */
export function ReorderButton({ tasks }: { tasks: readonly Task[] }) {
  const dispatch = useAppDispatch();
  const orderView = useContext(OrderViewContext);
  const [isOpen, setIsOpen] = useState(false);
  const [failure, setFailure] = useState<Problem>(null);
  if (tasks.length < 2) return null;
  function close() {
    setIsOpen(false);
    setFailure(null);
  }
  return (
    <>
      <Button kind="quiet" label="Reorder" onPress={() => setIsOpen(true)} />
      {isOpen &&
        orderView &&
        createElement(orderView, {
          items: tasks,
          detailOf: ({ estimateMin }) => (estimateMin ? formatDuration(estimateMin) : ''),
          failure,
          onOrder: (ordered) => void dispatch(orderTasks(ordered)).then(setFailure),
          onClose: close,
        })}
    </>
  );
}
