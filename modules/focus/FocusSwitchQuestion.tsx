import { Confirm } from '@/components/overlay/Confirm';
import { findById } from '@/domain/records';
import { switchFocusTo } from '@/store/commands/timer';
import { useAppDispatch, useAppSelector } from '@/store/hooks';
import { focusRequested } from '@/store/slices/focusRequest';

/** Over the timer, when Start focus was chosen for one task during a round on another. */
export function FocusSwitchQuestion() {
  const dispatch = useAppDispatch();
  const wanted = useAppSelector(({ data, focusRequest }) => findById(data.tasks, focusRequest.taskId));
  const current = useAppSelector(({ data }) => findById(data.tasks, data.settings.timerRun?.taskId ?? null));
  if (!wanted) return null;
  return (
    <Confirm
      title={`Switch to “${wanted.title}”?`}
      message={
        current && `A round is under way on “${current.title}”. Its minutes so far stay with that task.`
      }
      answers={[
        { label: 'Stop and switch', kind: 'primary', perform: () => dispatch(switchFocusTo(wanted.id)) },
      ]}
      cancelLabel="Keep this round"
      onClose={() => dispatch(focusRequested(null))}
    />
  );
}
