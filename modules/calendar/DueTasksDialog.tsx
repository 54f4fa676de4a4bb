import { useNavigation } from '@react-navigation/native';
import { View } from 'react-native';
import { Text } from '@/components/content/Text';
import { Button } from '@/components/controls/Button';
import { MenuRow } from '@/components/controls/MenuRow';
import { Dialog } from '@/components/overlay/Dialog';
import { countOf } from '@/domain/format';
import type { Task } from '@/domain/records';
import { dueOf } from '@/domain/schedule/due';
import { isUnstored } from '@/domain/schedule/series';
import { editorParams } from '@/modules/tasks/editorParams';
import { format } from '@/services/locale';
import type { CalendarDay } from './useCalendarDays';

const MOST_SHOWN = 50;

export function DueTasksDialog({ day: { day, tasks }, onClose }: { day: CalendarDay; onClose(): void }) {
  const navigation = useNavigation();
  function open(task: Task) {
    onClose();
    navigation.navigate('TaskEditor', editorParams(task));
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
              icon={isUnstored(task) ? 'repeat' : 'flag'}
              label={task.title}
              detail={detail}
              onPress={() => open(task)}
            />
          );
        })}
      </View>
      {tasks.length > MOST_SHOWN && <Text tone="muted">The rest are on the Tasks tab.</Text>}
      <Button label="Close" onPress={onClose} />
    </Dialog>
  );
}
