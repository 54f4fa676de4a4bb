import { StyleSheet, View } from 'react-native';
import type { Task } from '@/domain/records';
import { ReorderButton } from '@/modules/tasks/order/ReorderButton';
import { SelectGroupButton } from '@/modules/tasks/selection/SelectGroupButton';
import { MoveRestButton } from './MoveRestButton';

/** Under the day's rows. */
export function ListActions({ open, untimed }: { open: Task[]; untimed: Task[] }) {
  return (
    <View style={styles.actions}>
      <SelectGroupButton name="Today" tasks={open}>
        <MoveRestButton />
        <ReorderButton tasks={untimed} />
      </SelectGroupButton>
    </View>
  );
}

const styles = StyleSheet.create({
  actions: { flexDirection: 'row', flexWrap: 'wrap', justifyContent: 'space-between' },
});
