import { useState } from 'react';
import { View } from 'react-native';
import { Text } from '@/components/content/Text';
import { Button } from '@/components/controls/Button';
import { Chip } from '@/components/controls/Chip';
import { MenuRow } from '@/components/controls/MenuRow';
import { Dialog } from '@/components/overlay/Dialog';
import { layout } from '@/components/page/layout';
import { type Task, findById } from '@/domain/records';
import { searchTasks } from '@/domain/tasks/search';
import { useAppSelector } from '@/store/hooks';
import { selectOpenGroups } from '@/store/selectors/tasks';
import { SearchField } from '../list/SearchField';

const MOST_SHOWN = 7;

function TaskChooser({ onChoose, onClose }: { onChoose(task: Task): void; onClose(): void }) {
  const { today, overdue, upcoming, undated } = useAppSelector(selectOpenGroups);
  const [query, setQuery] = useState('');
  const matches = searchTasks(
    [...new Map(today.concat(overdue, upcoming, undated).map((task) => [task.id, task])).values()],
    query,
  );
  return (
    <Dialog title="Link a task" onClose={onClose}>
      <SearchField label="Find a task" query={query} onChange={setQuery} />
      <View>
        {matches.slice(0, MOST_SHOWN).map((task) => (
          <MenuRow key={task.id} icon="circle" label={task.title} onPress={() => onChoose(task)} />
        ))}
      </View>
      {(matches.length === 0 || matches.length > MOST_SHOWN) && (
        <Text variant="caption" tone="muted">
          {matches.length === 0
            ? 'No open task to show.'
            : `Type to search ${matches.length - MOST_SHOWN} more.`}
        </Text>
      )}
      <Button label="Cancel" onPress={onClose} />
    </Dialog>
  );
}

/** Links a block or a focus session to an open task. */
export function TaskLink({ taskId, onChange }: { taskId: string | null; onChange(task: Task | null): void }) {
  const linked = useAppSelector(({ data }) => findById(data.tasks, taskId));
  const [isChoosing, setIsChoosing] = useState(false);
  function choose(task: Task) {
    setIsChoosing(false);
    onChange(task);
  }
  return (
    <View style={layout.wrap}>
      <Chip
        icon="link"
        label={linked?.title ?? 'Link a task'}
        isSelected={linked !== undefined}
        removal={linked && { label: 'Unlink the task', onPress: () => onChange(null) }}
        onPress={() => setIsChoosing(true)}
      />
      {isChoosing && <TaskChooser onChoose={choose} onClose={() => setIsChoosing(false)} />}
    </View>
  );
}
