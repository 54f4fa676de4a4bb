// Start-up is mostly parsing pages, and null is far cheaper to parse than a list or a text. So a page has it for an
// empty list, and for the `updatedAt` of a task that was last changed by being finished.

interface StoredRecord {
  id?: unknown;
  updatedAt?: string | null;
  completedAt?: string | null;
  tagIds?: readonly unknown[] | null;
  steps?: readonly unknown[] | null;
  exceptions?: readonly unknown[] | null;
}

const LISTS = ['tagIds', 'steps', 'exceptions'] as const;
const EMPTY = Object.freeze([]);

export function textOfRecord(record: StoredRecord): string {
  const stored = { ...record };
  for (const name of LISTS) if (stored[name]?.length === 0) stored[name] = null;
  if (stored.completedAt && stored.updatedAt === stored.completedAt) stored.updatedAt = null;
  return JSON.stringify(stored);
}

type Parsed = StoredRecord | null;

const isRecord = (record: Parsed) => typeof record?.id === 'string';

function reviveTask(task: Parsed): boolean {
  if (typeof task?.id !== 'string') return false;
  task.tagIds ??= EMPTY;
  task.steps ??= EMPTY;
  task.updatedAt ??= task.completedAt;
  return true;
}

function reviveBlock(block: Parsed): boolean {
  if (typeof block?.id !== 'string') return false;
  block.exceptions ??= EMPTY;
  return true;
}

const REVIVERS = new Map([
  ['tasks', reviveTask],
  ['deletedTasks', reviveTask],
  ['blocks', reviveBlock],
]);

/** Gives a collection's freshly parsed records their lists. False if one of them is no record. */
export const reviveRecords = (name: string, parsed: Parsed[]) => parsed.every(REVIVERS.get(name) ?? isRecord);
