import { Button } from '@/components/controls/Button';
import { shiftDay } from '@/domain/days';
import { describeStaying } from '@/domain/schedule/wording';
import { restOf } from '@/domain/today/rest';
import { rescheduleTasks } from '@/store/commands/moves';
import { useAppDispatch, useAppSelector } from '@/store/hooks';
import { selectNow, selectToday } from '@/store/selectors/data';
import { selectOutlook } from '@/store/selectors/plan';
import { selectTodaySheet } from '@/store/selectors/today';

export function MoveRestButton() {
  const dispatch = useAppDispatch();
  const today = useAppSelector(selectToday);
  const { movable, staying } = restOf(
    useAppSelector(selectTodaySheet),
    useAppSelector(selectOutlook),
    useAppSelector(selectNow),
  );
  if (movable.length === 0) return null;
  return (
    <Button
      kind="quiet"
      label="Move the rest to tomorrow"
      onPress={() => void dispatch(rescheduleTasks(movable, shiftDay(today, 1), describeStaying(staying)))}
    />
  );
}
