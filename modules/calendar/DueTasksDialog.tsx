import { useNavigation } from '@react-navigation/native';
import { View } from 'react-native';
import { Button } from '@/components/controls/Button';
import { Dialog } from '@/components/overlay/Dialog';
import { MenuRow } from '@/components/controls/MenuRow';
import { Text } from '@/components/content/Text';
import { countOf } from '@/domain/format';
import { dueOf } from '@/domain/schedule/due';
import { format } from '@/services/locale';
import type { CalendarDay } from './useCalendarDays';

const MOST_SHOWN = 50;

export function DueTasksDialog({ day: { day, tasks }, onClose }: { day: CalendarDay; onClose(): void }) {
  const navigation = useNavigation();
  function open(taskId: string) {
    onClose();
    navigation.navigate('TaskEditor', { taskId });
  }
  return (
    <Dialog title={format.longDate(day)} message={`${countOf(tasks.length, 'task')} due`} onClose={onClose}>
      <View>
        {tasks.slice(0, MOST_SHOWN).map((task) => {
          const instant = dueOf(task)?.instant;
          const detail = instant == null ? 'All day' : format.timeAt(instant);
          return (
            <MenuRow
              key={task.id}
              icon="flag"
              label={task.title}
              detail={detail}
              onPress={() => open(task.id)}
            />
          );
        })}
      </View>
      {tasks.length > MOST_SHOWN && <Text tone="muted">The rest are on the Tasks tab.</Text>}
      <Button label="Close" onPress={onClose} />
    </Dialog>
  );
}
