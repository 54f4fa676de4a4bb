import * as v from 'valibot';
import type { RecordTypes, Task, UserCollectionName } from '../records';
import { labelKey, nameTaken } from '../records/labels';
import { RECORD_SCHEMAS } from '../records/schemas/records';
import { settingsSchema } from '../records/schemas/settings';
import { scheduleProblem } from '../schedule/schedule';

// The rules that all data obeys. The commit step applies them to what a write touches, and Restore to a whole file.

export interface Fault {
  /** Field names, and indexes from 0. */
  path: (string | number)[];
  message: string;
}

const PLAIN_NAMES: Record<string, string> = {
  string: 'text',
  number: 'a number',
  boolean: 'true or false',
  Array: 'a list',
  Object: 'a record',
};

/** The library writes choices as `(0 | 1)`. */
const inPlainWords = (expected: string) =>
  PLAIN_NAMES[expected] ??
  expected
    .replace(/^\(|\)$/g, '')
    .replace(/ \| (?=[^|]*$)/, ' or ')
    .replaceAll(' |', ',');

const FIRST_FAULT = {
  abortEarly: true,
  // The library's own message would quote the whole of a wrong value.
  message: ({ input, expected }: v.BaseIssue<unknown>) =>
    input === undefined ? 'it is missing' : `Expected ${inPlainWords(expected ?? 'another value')}`,
};

/** Gives `input` with absent fields filled in and unknown ones dropped, or its first fault. */
export function read<Schema extends v.GenericSchema>(
  schema: Schema,
  input: unknown,
): { value: v.InferOutput<Schema>; fault?: undefined } | { fault: Fault } {
  const result = v.safeParse(schema, input, FIRST_FAULT);
  if (result.success) return { value: result.output };
  const [{ path = [], message }] = result.issues;
  return { fault: { path: path.map(({ key }) => key as string | number), message } };
}

export function scheduleFault(tasks: readonly Task[]): Fault | null {
  const index = tasks.findIndex(scheduleProblem);
  return index === -1 ? null : { path: [index], message: scheduleProblem(tasks[index] as Task) ?? '' };
}

export const holdsTasks = (name: UserCollectionName) => name === 'tasks' || name === 'deletedTasks';

export const recordsFault = (name: UserCollectionName, records: readonly unknown[]) =>
  read(v.array(RECORD_SCHEMAS[name]), records).fault ??
  (holdsTasks(name) ? scheduleFault(records as Task[]) : null);

export const settingsFault = (settings: unknown) => read(settingsSchema, settings).fault ?? null;

interface Uniqueness<T> {
  keyOf(record: T): string;
  describe(record: T): string;
}

/** What no two records of a collection share, besides their id. */
export const UNIQUE = {
  categories: { keyOf: ({ name }) => labelKey(name), describe: ({ name }) => nameTaken('categories', name) },
  tags: { keyOf: ({ name }) => labelKey(name), describe: ({ name }) => nameTaken('tags', name) },
  habitChecks: {
    keyOf: ({ habitId, date }) => date + habitId,
    describe: ({ date }) => `That habit is already checked on ${date}`,
  },
} satisfies { [Name in UserCollectionName]?: Uniqueness<RecordTypes[Name]> };

export function firstDuplicate<T>(records: readonly T[], { keyOf, describe }: Uniqueness<T>): Fault | null {
  const seen = new Set<string>();
  const index = records.findIndex((record) => seen.size === seen.add(keyOf(record)).size);
  const duplicate = records[index];
  return duplicate === undefined ? null : { path: [index], message: describe(duplicate) };
}

export function duplicateFault(name: UserCollectionName, records: readonly object[]): Fault | null {
  const rule = (UNIQUE as Partial<Record<UserCollectionName, Uniqueness<object>>>)[name];
  return rule ? firstDuplicate(records, rule) : null;
}
