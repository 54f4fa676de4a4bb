import { useNavigation } from '@react-navigation/native';
import type { Task } from '@/domain/records';
import { focusOn } from '@/store/commands/timer';
import { useAppDispatch } from '@/store/hooks';

/** Opens the timer on a task. If a round is under way on another, `FocusSwitchQuestion` asks there first. */
export function useStartFocus() {
  const dispatch = useAppDispatch();
  const navigation = useNavigation();
  return function startFocus(task: Pick<Task, 'id'>) {
    dispatch(focusOn(task.id));
    navigation.navigate('Focus');
  };
}
