import { Confirm } from '@/components/overlay/Confirm';
import { workedTaskId } from '@/domain/focus/links';
import { findById } from '@/domain/records';
import { switchFocusTo } from '@/store/commands/timer';
import { useAppDispatch, useAppSelector } from '@/store/hooks';
import { focusRequested } from '@/store/slices/focusRequest';

/** Over the timer, when one task was chosen during a round on another. */
export function FocusSwitchQuestion() {
  const dispatch = useAppDispatch();
  const link = useAppSelector(({ focusRequest }) => focusRequest.link);
  const wanted = useAppSelector(
    ({ data }) => findById(data.tasks, link?.taskId) ?? findById(data.blocks, link?.blockId),
  );
  const current = useAppSelector(({ data }) =>
    findById(data.tasks, data.settings.timerRun && workedTaskId(data, data.settings.timerRun)),
  );
  if (!link) return null;
  return (
    <Confirm
      title={wanted ? `Switch to “${wanted.title}”?` : 'Switch to no task?'}
      message={
        current
          ? `A round is under way on “${current.title}”. Its minutes so far stay with that task.`
          : 'A round is under way. Its minutes so far will not go to this one.'
      }
      answers={[{ label: 'Stop and switch', kind: 'primary', perform: () => dispatch(switchFocusTo(link)) }]}
      cancelLabel="Keep this round"
      onClose={() => dispatch(focusRequested(null))}
    />
  );
}
