// Most records have empty lists, and making them is a fifth of the time that parsing takes. So a page has null for
// them, and once read they are all one list.

interface StoredRecord {
  id?: unknown;
  tagIds?: readonly unknown[] | null;
  steps?: readonly unknown[] | null;
  exceptions?: readonly unknown[] | null;
}

const LISTS = ['tagIds', 'steps', 'exceptions'] as const;
const EMPTY = Object.freeze([]);

export function textOfRecord(record: StoredRecord): string {
  const stored = { ...record };
  for (const name of LISTS) if (stored[name]?.length === 0) stored[name] = null;
  return JSON.stringify(stored);
}

function revive(record: StoredRecord | null): boolean {
  if (typeof record?.id !== 'string') return false;
  if (record.tagIds === null) record.tagIds = EMPTY;
  if (record.steps === null) record.steps = EMPTY;
  if (record.exceptions === null) record.exceptions = EMPTY;
  return true;
}

/** Gives freshly parsed records their lists. False if one of them is no record. */
export const reviveRecords = (parsed: (StoredRecord | null)[]) => parsed.every(revive);
