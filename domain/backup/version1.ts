import type { Tag, UserData } from '../records';
import type { Identified } from '../records/changes';
import { USUAL_HOURS } from '../records/planningHours';
import { LIMITS } from '../validation';
import { UNIQUE, settingsFault } from '../write/integrity';

// Version 1 could write labels with no name, two labels of one name, and two checks for one day.

const BLANK_NAME = 'Unnamed';

/** Takes a file that has not been checked yet, and leaves what it does not understand for the check to refuse. */
export function nameBlankLabels<File extends Record<string, unknown>>(file: File): File {
  const named = (labels: unknown) =>
    Array.isArray(labels)
      ? labels.map((label: Partial<Tag> | null) =>
          label?.name === '' ? { ...label, name: BLANK_NAME } : label,
        )
      : labels;
  return { ...file, categories: named(file.categories), tags: named(file.tags) };
}

/** Keeps the first record of each key. `keptIdOf` leads from any record's id to the one that was kept. */
function merged<T extends Identified>(records: T[], keyOf: (record: T) => string) {
  const firsts = new Map<string, T>();
  const keptIds = new Map<string, string>();
  for (const record of records) {
    const first = firsts.get(keyOf(record));
    if (first) keptIds.set(record.id, first.id);
    else firsts.set(keyOf(record), record);
  }
  return { records: [...firsts.values()], keptIdOf: (id: string) => keptIds.get(id) ?? id };
}

export function mergeDuplicates<Stored extends UserData>(data: Stored): Stored {
  const categories = merged(data.categories, UNIQUE.categories.keyOf);
  const tags = merged(data.tags, UNIQUE.tags.keyOf);
  return {
    ...data,
    categories: categories.records,
    tags: tags.records,
    habitChecks: merged(data.habitChecks, UNIQUE.habitChecks.keyOf).records,
    tasks: data.tasks.map((task) => ({
      ...task,
      categoryId: task.categoryId && categories.keptIdOf(task.categoryId),
      tagIds: [...new Set(task.tagIds.map(tags.keptIdOf))],
    })),
  };
}

/** A store cannot be refused, so the impossible values that version 1's Restore let in are mended too. */
export function upgradeStore<Stored extends UserData>(stored: Stored): Stored {
  const data = mergeDuplicates(nameBlankLabels(stored));
  const { timerRun } = data.settings;
  return {
    ...data,
    tasks: data.tasks.map((task) => ({
      ...task,
      isDeadline: false,
      plannedOn: null,
      rank: null,
      repeat: null,
      steps: [],
    })),
    blocks: data.blocks.map((block) => ({ ...block, byPlanner: false })),
    deletedTasks: [],
    habits: data.habits.map((habit) => ({
      ...habit,
      pastSchedules: habit.pastSchedules.filter(({ days }) => days.length > 0),
      archivedFrom: null,
      pauses: [],
    })),
    focusSessions: data.focusSessions.map((session) => ({
      ...session,
      categoryId: null,
      minutes: Math.min(session.minutes, LIMITS.sessionMin.max),
    })),
    settings: {
      ...data.settings,
      ...USUAL_HOURS,
      timerRun: timerRun && !settingsFault(data.settings) ? { ...timerRun, idleSince: null } : null,
    },
  };
}
