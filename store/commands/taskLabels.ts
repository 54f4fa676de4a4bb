import { type Data, type Priority, type Task, latestOf } from '@/domain/records';
import { findLabel, labelResolver } from '@/domain/records/labels';
import { toStamp } from '@/domain/stamps';
import { PRIORITY_NAMES } from '@/domain/tasks/draft';
import { nameOf } from '../wording/tasks';
import { saveUndoable } from './saving';

// Commands for several tasks at once. A label goes by name, and is made if it is new.

type Labelling = (task: Task, labels: ReturnType<typeof labelResolver>, data: Data) => Partial<Task>;

const relabel = (tasks: readonly Task[], what: string, fieldsFor: Labelling) =>
  saveUndoable(
    'tasks/labelled',
    (data, { now, newId }) => {
      const [labels, updatedAt] = [labelResolver(data, newId), toStamp(now)];
      const patch = latestOf(data.tasks, tasks).map((task) => ({
        id: task.id,
        ...fieldsFor(task, labels, data),
        updatedAt,
      }));
      return { ...labels.changes(), tasks: { patch } };
    },
    { label: `${what}: ${nameOf(tasks)}` },
  );

export const setPriority = (tasks: readonly Task[], priority: Priority) =>
  relabel(tasks, priority === 0 ? 'No priority' : `${PRIORITY_NAMES[priority]} priority`, () => ({
    priority,
  }));

export const setCategory = (tasks: readonly Task[], name: string | null) =>
  relabel(tasks, name === null ? 'No category' : `Put in ${name}`, (_task, labels) => ({
    categoryId: name === null ? null : labels.categoryId(name),
  }));

export const addTag = (tasks: readonly Task[], name: string) =>
  relabel(tasks, `Tagged #${name}`, ({ tagIds }, labels) => ({
    tagIds: [...new Set([...tagIds, labels.tagId(name)])],
  }));

export const removeTag = (tasks: readonly Task[], name: string) =>
  relabel(tasks, `Took #${name} off`, ({ tagIds }, _labels, { tags }) => ({
    tagIds: tagIds.filter((id) => id !== findLabel(tags, name)?.id),
  }));
