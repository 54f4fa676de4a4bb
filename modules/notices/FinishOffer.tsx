import { StyleSheet } from 'react-native';
import { Button } from '@/components/controls/Button';
import { markTask } from '@/store/commands/tasks';
import { useAppDispatch, useAppSelector } from '@/store/hooks';
import { selectToday } from '@/store/selectors/data';

/** After a part is ticked off, in case that was all of it. */
export function FinishOffer({ taskId }: { taskId: string }) {
  const dispatch = useAppDispatch();
  const today = useAppSelector(selectToday);
  return (
    <Button
      kind="quiet"
      label="Finish the whole task"
      onPress={() => void dispatch(markTask(taskId, true, today))}
      style={styles.button}
    />
  );
}

const styles = StyleSheet.create({ button: { alignSelf: 'flex-start', paddingHorizontal: 0 } });
