import { readFileSync } from 'node:fs';
import { sampleData } from '@/bench/sampleData';
import { NOW, asUpgraded, at } from '@/testing/records';
import { readExport } from '../backup/readExport';
import { exportSizeProblem, writeExport } from '../backup/writeExport';
import { isDay, twoDigits } from '../days';
import { waitingRun } from '../focus/timer';
import { recordsFault } from '../write/integrity';

const TEXT = readFileSync(`${__dirname}/fixtures/export-v1.json`, 'utf8');
const { version, exportedAt, ...DATA } = asUpgraded(JSON.parse(TEXT));

function edited(edit) {
  const file = JSON.parse(writeExport(readExport(TEXT).data, at(NOW)).text);
  edit(file);
  return JSON.stringify(file);
}

test('the released version 1 export opens whole', () => {
  expect(readExport(TEXT)).toEqual({ data: DATA });
});

test('export then restore gives back the same data, in another zone too', () => {
  const data = sampleData(90, at(NOW));
  const { text, name } = writeExport(data, at(NOW));
  setTimeZone('Pacific/Auckland');
  expect(name).toBe('planner-2027-03-10.json');
  expect(readExport(text)).toEqual({ data });
});

test('what belongs to the device is not exported', () => {
  const { text } = writeExport({ ...DATA, scheduledAlerts: [], device: {} }, at(NOW));
  expect(Object.keys(JSON.parse(text)).sort()).toEqual(
    ['version', 'exportedAt', ...Object.keys(DATA)].sort(),
  );
});

test.each([
  ['a byte-order mark', `\uFEFF${TEXT}`],
  ['CRLF', TEXT.replaceAll('\n', '\r\n')],
  ['tabs and blank lines', `\n\n${JSON.stringify(JSON.parse(TEXT), null, '\t')}\n\n`],
  ['optional fields left out', JSON.stringify(JSON.parse(TEXT), (_key, value) => value ?? undefined)],
  ['fields that the planner does not know', edited((file) => (file.tasks[0].mood = 'calm'))],
])('a file with %s gives the same data', (_what, text) => {
  expect(readExport(text)).toEqual({ data: DATA });
});

test.each([
  ['', /empty/],
  [TEXT.slice(0, -20), /cut off/],
  ['title,due\nMilk,today', /not an export/],
  ['{"todos":[]}', /not an export/],
  ['[1]', /not an export/],
  [edited((file) => (file.version = 4)), /newer version/],
  [edited((file) => delete file.habits), /habits: it is missing/],
  [edited((file) => (file.tasks[1].title = ' ')), /tasks, item 2, title/],
  [edited((file) => (file.tasks[0].dueAt = '2027-02-30')), /tasks, item 1, dueAt/],
  [edited((file) => (file.tasks[0].dueAt = '2027-02-30T10:00:00Z')), /tasks, item 1, dueAt/],
  [
    edited((file) => (file.tasks[0].createdAt = '2027-02-10T10:00')),
    /createdAt: Expected a date and time with an offset/,
  ],
  [edited((file) => (file.tasks[1].id = file.tasks[0].id)), /item 2: an earlier item has the same id/],
  [
    edited((file) => file.tags.push({ id: 'other', name: 'ÉTUDES' })),
    /tags, item 2: A tag named .* already exists/,
  ],
  [edited((file) => file.habitChecks.push({ ...file.habitChecks[0], id: 'other' })), /already checked/],
  [edited((file) => (file.blocks[1].end = file.blocks[1].start)), /blocks, item 2: The end must be later/],
  [edited((file) => (file.habits[0].days = [])), /at least one day/],
  [
    edited((file) => (file.habits[0].pastSchedules = [{ days: [], until: '2027-01-01' }])),
    /pastSchedules, item 1, days: Choose/,
  ],
  [
    edited((file) => (file.settings.timerRun = { ...waitingRun(), lengthMs: 1e300 })),
    /timerRun, lengthMs: .* whole number/,
  ],
  [
    edited((file) => (file.focusSessions[0].minutes = 1e308)),
    /focusSessions, item 1, minutes: .* whole number/,
  ],
  [edited((file) => (file.tasks = Array(1e6).fill({}))), /tasks, item 1, id: it is missing/],
  [
    edited((file) => (file.tasks[0].priority = 7)),
    /priority: Expected a number from 0 for none to 3 for high/,
  ],
  [edited((file) => (file.settings.workMin = 0)), /Expected a whole number from 1 to 120/],
  [edited((file) => (file.tasks[0].status = 'later')), /status: Expected "open" or "done"/],
  [edited((file) => (file.blocks[0].kind = 'nap')), /kind: Expected ("\w+", )+"\w+" or "\w+"/],
  [edited((file) => (file.tasks[0].title = 7)), /title: Expected text/],
  [edited((file) => (file.habits[0].archived = 'no')), /archived: Expected true or false/],
  [edited((file) => (file.tasks = {})), /tasks: Expected a list/],
  [edited((file) => (file.settings.workMin = 121)), /settings, workMin/],
])('bad file %# is refused with its cause', (text, message) => {
  expect(readExport(text)).toEqual({ problem: expect.stringMatching(message) });
});

test('exactly the real days are taken as dates', () => {
  const candidates = [2000, 2027, 2028, 2100].flatMap((year) =>
    Array.from(
      { length: 14 * 33 },
      (_, index) => `${year}-${twoDigits(Math.floor(index / 33))}-${twoDigits(index % 33)}`,
    ),
  );
  const taken = candidates.filter((date) => !recordsFault('habitChecks', [{ id: 'a', habitId: 'b', date }]));
  expect(taken).toEqual(candidates.filter(isDay));
  expect(taken).toHaveLength(366 + 365 + 366 + 365);
});

test('the size limit is 200 MB', () => {
  expect(exportSizeProblem(200 * 2 ** 20)).toBeNull();
  expect(exportSizeProblem(200 * 2 ** 20 + 1)).toBe(
    'This file is 201 MB. Restore takes files of up to 200 MB.',
  );
});
