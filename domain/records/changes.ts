import { rememberingFor } from '../remembering';
import {
  COLLECTIONS,
  type CollectionName,
  type Collections,
  type Data,
  type DeviceFacts,
  type RecordTypes,
  type Settings,
  type TimerRun,
  indexesOf,
} from './index';

export interface Identified {
  id: string;
}
export type Patch<T> = Partial<T> & Identified;

export interface CollectionChange<T> {
  /** Adds records, or replaces those with the same id. */
  put?: T[];
  /** Brings removed records back to their places, lowest index first. */
  reinsert?: { record: T; index: number }[];
  /** Sets fields of records that exist. Several patches of one record add up. */
  patch?: Patch<T>[];
  remove?: string[];
}

/** One edit, saved whole or not at all. Being plain data, it can be inverted. */
export type Changes = { [Name in CollectionName]?: CollectionChange<RecordTypes[Name]> } & {
  settings?: Partial<Settings>;
  /** Sets fields of the timer's run, if there is one, and leaves its clock alone. */
  timerRun?: Partial<TimerRun>;
  device?: Partial<DeviceFacts>;
  /** Data that has been checked whole. */
  replace?: Partial<Data>;
};

export interface Applied {
  data: Data;
  /** The records that were added or changed, as they now are. */
  written: Partial<Collections>;
  /** Those that were changed or removed, as they were. */
  replaced: Partial<Collections>;
  /** Takes the edit back, and leaves alone what was edited since. What the device noted, or `replace` did, stays. */
  inverse: Changes;
}

/** The values that `source` has for the fields named in `fields`. */
function sameFieldsOf<T extends object>(source: T, fields: Partial<T>): Partial<T> {
  return Object.fromEntries(Object.keys(fields).map((key) => [key, source[key as keyof T]])) as Partial<T>;
}

/** A commit lays its changes on the same list several times, and only a whole pass shows that an id is new. */
const absentFrom = rememberingFor((_records: readonly Identified[]) => new Set<string>());

function applyToCollection<T extends Identified>(before: T[], change: CollectionChange<T>) {
  const { put = [], reinsert = [], patch = [], remove = [] } = change;
  const additions = new Map([...put, ...reinsert.map(({ record }) => record)].map((one) => [one.id, one]));
  const patches = new Map<string, Patch<T>>();
  for (const fields of patch) patches.set(fields.id, { ...patches.get(fields.id), ...fields });
  const removed = new Set(remove);
  const touched = new Set([...additions.keys(), ...patches.keys(), ...removed]);

  const [written, replaced]: [T[], T[]] = [[], []];
  const inverse: Required<CollectionChange<T>> = { put: [], reinsert: [], patch: [], remove: [] };
  if (touched.size === 0) return { records: before, written, replaced, inverse };
  function write(base: T) {
    const record = { ...base, ...patches.get(base.id) };
    written.push(record);
    return record;
  }

  let records = before.slice();
  for (const index of indexesOf(before, new Set([...touched].filter((id) => !absentFrom(before).has(id))))) {
    const record = before[index] as T;
    const [replacement, fields] = [additions.get(record.id), patches.get(record.id)];
    additions.delete(record.id);
    replaced.push(record);
    if (removed.has(record.id)) inverse.reinsert.push({ record, index });
    else {
      if (replacement) inverse.put.push(record);
      else if (fields) inverse.patch.push({ ...sameFieldsOf(record, fields), id: record.id });
      records[index] = write(replacement ?? record);
    }
  }
  for (const id of additions.keys()) absentFrom(before).add(id);
  if (inverse.reinsert.length > 0) records = records.filter(({ id }) => !removed.has(id));

  const merged: T[] = [];
  let kept = 0;
  const keepUpTo = (index: number) => {
    while (merged.length < index && kept < records.length) merged.push(records[kept++] as T);
  };
  for (const { record, index } of [...reinsert, ...put.map((record) => ({ record, index: Infinity }))]) {
    if (!additions.delete(record.id) || removed.has(record.id)) continue;
    if (index === Infinity && merged.length === 0) records.push(write(record));
    else {
      keepUpTo(index);
      merged.push(write(record));
    }
    inverse.remove.push(record.id);
  }
  return {
    records: merged.length === 0 ? records : merged.concat(records.slice(kept)),
    written,
    replaced,
    inverse,
  };
}

/** Lays `changes` on `before`, unchecked. Writes go through `commit`. */
export function applyChanges(before: Data, changes: Changes): Applied {
  const applied: Applied = {
    data: { ...before, ...changes.replace },
    written: {},
    replaced: {},
    inverse: {},
  };
  const { data } = applied;
  for (const name of COLLECTIONS) {
    const change = changes[name];
    if (!change) continue;
    const { records, written, replaced, inverse } = applyToCollection<Identified>(data[name], change);
    Object.assign(data, { [name]: records });
    Object.assign(applied.written, { [name]: written });
    Object.assign(applied.replaced, { [name]: replaced });
    Object.assign(applied.inverse, { [name]: inverse });
  }
  if (changes.settings) {
    applied.inverse.settings = sameFieldsOf(data.settings, changes.settings);
    data.settings = { ...data.settings, ...changes.settings };
  }
  const run = data.settings.timerRun;
  if (changes.timerRun && run) {
    applied.inverse.timerRun = sameFieldsOf(run, changes.timerRun);
    data.settings = { ...data.settings, timerRun: { ...run, ...changes.timerRun } };
  }
  if (changes.device) data.device = { ...data.device, ...changes.device };
  return applied;
}

/** Several edits as one. */
export function joinChanges(...edits: Changes[]): Changes {
  const joined: Record<string, Record<string, unknown>> = {};
  for (const [name, part] of edits.flatMap((edit) => Object.entries(edit))) {
    const sum = (joined[name] ??= {});
    const isCollection = COLLECTIONS.some((collection) => collection === name);
    for (const [key, value] of Object.entries(part ?? {}))
      sum[key] = isCollection ? [sum[key] ?? [], value ?? []].flat() : value;
  }
  return joined;
}

/** For small, plain values whose keys are in the same order. */
export const isSameValue = (a: unknown, b: unknown) => JSON.stringify(a) === JSON.stringify(b);

/** The fields of `after` that differ from `before`, so that a form saves only what the user changed. */
export function changedFields<T extends object>(before: T, after: Partial<T>): Partial<T> {
  const differs = ([key, value]: [string, unknown]) => !isSameValue(value, before[key as keyof T]);
  return Object.fromEntries(Object.entries(after).filter(differs)) as Partial<T>;
}

/** What an editor opened with and what it holds now. `id` is undefined for a new record. */
export interface Edited<Draft> {
  id: string | undefined;
  opened: Draft;
  draft: Draft;
}
