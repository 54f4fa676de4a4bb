import type { Priority, Task } from '../records';

export interface TaskFilters {
  priorities: Priority[];
  categoryIds: string[];
  tagIds: string[];
  goalIds: string[];
}

export const NO_FILTERS: TaskFilters = { priorities: [], categoryIds: [], tagIds: [], goalIds: [] };

export const hasFilters = (filters: TaskFilters) =>
  Object.values(filters).some((chosen) => chosen.length > 0);

/** A task needs one of the priorities, one of the categories, one of the goals, and all of the tags. */
export function filterTasks<One extends Task>(tasks: One[], filters: TaskFilters): One[] {
  if (!hasFilters(filters)) return tasks;
  const { priorities, categoryIds, tagIds, goalIds } = filters;
  const allows = <T>(chosen: T[], value: T) => chosen.length === 0 || chosen.includes(value);
  return tasks.filter(
    (task) =>
      allows(priorities, task.priority) &&
      allows<string | null>(categoryIds, task.categoryId) &&
      allows<string | null>(goalIds, task.goalId) &&
      tagIds.every((id) => task.tagIds.includes(id)),
  );
}

const VALUES_OF = {
  priorities: (task) => [task.priority],
  categoryIds: (task) => [task.categoryId],
  goalIds: (task) => [task.goalId],
  tagIds: (task) => task.tagIds,
} satisfies Record<keyof TaskFilters, (task: Task) => unknown[]>;

/** For each choice of one kind, how many of the tasks it would show along with the other filters. */
export function countsFor(
  kind: keyof TaskFilters,
  tasks: Task[],
  filters: TaskFilters,
): Map<unknown, number> {
  const counts = new Map<unknown, number>();
  for (const task of filterTasks(tasks, kind === 'tagIds' ? filters : { ...filters, [kind]: [] }))
    for (const value of VALUES_OF[kind](task)) counts.set(value, (counts.get(value) ?? 0) + 1);
  return counts;
}
