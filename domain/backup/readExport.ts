import * as v from 'valibot';
import { type Task, USER_COLLECTIONS, type UserData, latestOf } from '../records';
import type { Identified } from '../records/changes';
import { RECORD_SCHEMAS } from '../records/schemas/records';
import { settingsSchema } from '../records/schemas/settings';
import { type Pause, type Sliced, atOnce, inSlices } from '../sliced';
import {
  type Fault,
  duplicateFault,
  firstDuplicate,
  holdsTasks,
  read,
  scheduleFault,
} from '../write/integrity';
import { mergeDuplicates, nameBlankLabels } from './version1';
import { fromVersion2 } from './version2';
import { EXPORT_VERSION } from './writeExport';

export type ReadResult = { data: UserData } | { problem: string };

const NOT_AN_EXPORT = 'This file is not an export from this planner.';
/** Few enough to check between two frames of a progress bar. */
const SLICE_RECORDS = 1000;
/** Parsing cannot be sliced, so a file this long pauses before it, to show that work has begun. */
const LARGE_FILE_LENGTH = 1_000_000;
/** Earlier exports lack these. */
const LATER_COLLECTIONS = ['deletedTasks', 'calendars', 'events'];
const SAME_ID = { keyOf: ({ id }: Identified) => id, describe: () => 'an earlier item has the same id' };

const headerSchema = v.looseObject({
  version: v.pipe(v.number(), v.integer(), v.minValue(1)),
  exportedAt: v.string(),
});
// Unlike `v.array`, this does not walk the items.
const listSchema = v.custom<unknown[]>(Array.isArray, ({ input }) =>
  input === undefined ? 'it is missing' : 'Expected a list',
);

function refusal({ path, message }: Fault): ReadResult {
  const place = path.map((step) => (typeof step === 'number' ? `item ${step + 1}` : step)).join(', ');
  // The rules are worded for forms, and a file has nothing to enter.
  return { problem: `This export has a fault in ${place}: ${message.replace(/^Enter /, 'Expected ')}.` };
}

const within = (name: string, fault: Fault): Fault => ({ ...fault, path: [name, ...fault.path] });

function* readContent(
  file: Record<string, unknown>,
): Sliced<{ value: UserData; fault?: undefined } | { fault: Fault }> {
  const lists = USER_COLLECTIONS.map((name) => ({
    name,
    list: LATER_COLLECTIONS.includes(name) ? (file[name] ?? []) : file[name],
  }));
  const total = lists.reduce((sum, { list }) => sum + (Array.isArray(list) ? list.length : 0), 0);
  const content: Record<string, unknown> = {};
  let done = 0;
  for (const { name, list } of lists) {
    const outline = read(listSchema, list);
    if (outline.fault) return { fault: within(name, outline.fault) };
    const sliceSchema = v.array(RECORD_SCHEMAS[name]);
    const records: unknown[] = [];
    while (records.length < outline.value.length) {
      const slice = read(sliceSchema, outline.value.slice(records.length, records.length + SLICE_RECORDS));
      if (slice.fault) {
        const [index, ...fields] = slice.fault.path;
        return { fault: { ...slice.fault, path: [name, records.length + Number(index), ...fields] } };
      }
      records.push(...slice.value);
      done += slice.value.length;
      if (slice.value.length === SLICE_RECORDS) yield done / total;
    }
    content[name] = records;
  }
  const settings = read(settingsSchema, file.settings);
  if (settings.fault) return { fault: within('settings', settings.fault) };
  return { value: { ...content, settings: settings.value } as UserData };
}

function* firstFaultAcross(data: UserData): Sliced<Fault | null> {
  for (const name of USER_COLLECTIONS) {
    if (data[name].length > SLICE_RECORDS) yield 1;
    const fault =
      firstDuplicate<Identified>(data[name], SAME_ID) ??
      duplicateFault(name, data[name]) ??
      (holdsTasks(name) ? scheduleFault(data[name] as Task[]) : null);
    if (fault) return within(name, fault);
  }
  const [both] = latestOf(data.tasks, data.deletedTasks);
  return both
    ? { path: ['tasks', data.tasks.indexOf(both)], message: 'a deleted task has the same id' }
    : null;
}

/** An event without its calendar could never be removed. */
function withoutStrayEvents(data: UserData): UserData {
  const calendarIds = new Set(data.calendars.map(({ id }) => id));
  return { ...data, events: data.events.filter(({ calendarId }) => calendarIds.has(calendarId)) };
}

function syntaxProblem(text: string): string {
  if (text === '') return 'This file is empty.';
  if (!text.startsWith('{')) return `${NOT_AN_EXPORT} An export is JSON text, saved as UTF-8.`;
  return 'This file is cut off or damaged: it is not complete JSON.';
}

function* checkExport(fileText: string): Sliced<ReadResult> {
  if (fileText.length > LARGE_FILE_LENGTH) yield 0;
  // Trimming also drops a byte-order mark.
  const text = fileText.trim();
  let json: unknown;
  try {
    json = JSON.parse(text);
  } catch {
    return { problem: syntaxProblem(text) };
  }

  const header = read(headerSchema, json);
  if (header.fault) return { problem: NOT_AN_EXPORT };
  if (header.value.version > EXPORT_VERSION) {
    return {
      problem: 'This export comes from a newer version of the planner. Update the app, then restore it.',
    };
  }

  const isVersion1 = header.value.version === 1;
  const content = yield* readContent(isVersion1 ? nameBlankLabels(header.value) : header.value);
  if (content.fault) return refusal(content.fault);
  const merged = isVersion1 ? mergeDuplicates(content.value) : content.value;
  const data = header.value.version < 3 ? fromVersion2(merged) : merged;
  const fault = yield* firstFaultAcross(data);
  return fault ? refusal(fault) : { data: withoutStrayEvents(data) };
}

/** Checks the whole of an export. It gives all of the data or none. */
export const readExport = (fileText: string) => atOnce(checkExport(fileText));

/** The same check, which waits on `pause` between slices. A small file never pauses. */
export const readExportInSlices = (fileText: string, pause: Pause) => inSlices(checkExport(fileText), pause);
