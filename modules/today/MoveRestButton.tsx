import { Button } from '@/components/controls/Button';
import { restOf } from '@/domain/today/rest';
import { moveRestToTomorrow } from '@/store/commands/moves';
import { useAppDispatch, useAppSelector } from '@/store/hooks';
import { selectNow } from '@/store/selectors/data';
import { selectOutlook } from '@/store/selectors/plan';
import { selectTodaySheet } from '@/store/selectors/today';

export function MoveRestButton() {
  const dispatch = useAppDispatch();
  const { movable } = restOf(
    useAppSelector(selectTodaySheet),
    useAppSelector(selectOutlook),
    useAppSelector(selectNow),
  );
  if (movable.length === 0) return null;
  return (
    <Button
      kind="quiet"
      label="Move the rest to tomorrow"
      onPress={() => void dispatch(moveRestToTomorrow())}
    />
  );
}
