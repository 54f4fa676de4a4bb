import fc from 'fast-check';
import {
  NOW,
  aBlock,
  aHabit,
  aReminder,
  aTask,
  at,
  committed,
  dataWith,
  format,
  momentAt,
  repeating,
  stamp,
} from '@/testing/records';
import { describeForecast, forecastOf } from '../alerts/forecast';
import { KEEP_GOING, planAlerts } from '../alerts/plan';
import { remediesFor } from '../alerts/remedies';
import { blockRings, habitRings, taskRings } from '../alerts/rings';
import { dayOf } from '../days';
import { dismiss, readEntry } from '../entry';
import { quickDays } from '../schedule/due';
import { toStamp } from '../stamps';
import { draftOfTask, taskProblems, timingOf } from '../tasks/draft';
import { updateTask } from '../tasks/save';

const now = at(NOW);
const plan = (records) => planAlerts(dataWith(records), now, format);
const many = (count, make) => Array.from({ length: count }, (_, index) => make(index));

test('a forecast says "rings" exactly when the plan holds an alert, and gives its time', () => {
  const instant = fc.integer({ min: -3000, max: 3000 }).map((minutes) => now + minutes * 60_000);
  const offset = fc.constantFrom(null, 0, 10, 1440);
  const owners = fc.record({
    dueAt: fc.oneof(fc.constant(null), instant.map(toStamp), instant.map(dayOf)),
    snoozedUntil: fc.option(instant.map(toStamp), { freq: 2 }),
    status: fc.constantFrom('open', 'open', 'done'),
    reminderOffsetMin: offset,
    start: instant,
    until: fc.option(instant.map(dayOf)),
    repeats: fc.boolean(),
    archived: fc.boolean(),
    off: fc.constantFrom('', '', 'notifyEnabled', 'notifyTasks', 'notifyBlocks', 'notifyHabits'),
  });
  const property = fc.property(owners, ({ start, until, repeats, archived, off, ...timing }) => {
    const task = aTask('Task', timing);
    const block = aBlock('Block', start, start + 600_000, {
      reminderOffsetMin: timing.reminderOffsetMin,
      ...(repeats && repeating('daily', { until })),
    });
    const habit = aHabit('Habit', { reminderTime: '09:30', archived });
    const data = dataWith({ tasks: [task], blocks: [block], habits: [habit], settings: { [off]: false } });
    const alerts = planAlerts(data, now, format);
    const rings = {
      task: taskRings(task, at(NOW)),
      block: blockRings(block, now),
      habit: habitRings(habit, () => false, now),
    };
    for (const [type, stream] of Object.entries(rings)) {
      const forecast = forecastOf(type, stream, { settings: data.settings, permission: 'granted', now });
      expect(forecast.at).toBe(alerts.find(({ ownerType }) => ownerType === type)?.fireAt);
    }
  });
  fc.assert(property, { seed: 20270310, numRuns: 200 });
});

test.each([
  ['2027-03-10T17:00', 'granted', {}, 'Rings today at 17:00'],
  ['2027-03-12T17:00', null, {}, 'Rings on Friday at 17:00'],
  ['2027-03-11T17:00', 'undetermined', {}, 'Rings tomorrow at 17:00 if you allow notifications'],
  ['2027-03-10T09:00', 'granted', {}, 'Won’t ring: that time has passed'],
  ['2027-03-10T17:00', 'denied', {}, 'Won’t ring: notifications are blocked on this device'],
  [
    '2027-03-10T17:00',
    'granted',
    { notifyTasks: false },
    'Won’t ring: these notifications are off in Settings',
  ],
])('%s, %s, %j: %s', (due, permission, settings, words) => {
  const conditions = { settings: dataWith({ settings }).settings, permission, now };
  const forecast = forecastOf('task', taskRings(aReminder('Call', due), at(NOW)), conditions);
  expect(describeForecast(forecast, now, format)).toBe(words);
});

describe('"remind me" without a time', () => {
  const contextAt = (time) => ({
    now: new Date(`2027-03-10T${time}`),
    locale: 'en-US',
    categories: [],
    defaults: {},
  });
  const typed = (text) => ({ text, literal: [], chosen: {} });

  test.each([
    ['10:15', 'remind me to ring the vet today', '2027-03-10', '11:00'],
    ['10:15', 'remind me to ring the vet', '2027-03-10', '11:00'],
    ['10:00', 'remind me to ring the vet', '2027-03-10', '11:00'],
    ['07:15', 'remind me to ring the vet today', '2027-03-10', null],
    ['10:15', 'remind me to ring the vet tomorrow', '2027-03-11', null],
    ['23:35', 'remind me to ring the vet today', '2027-03-10', '23:45'],
    ['23:35', 'remind me to ring the vet', '2027-03-11', '00:00'],
    ['10:15', 'ring the vet today', '2027-03-10', null],
  ])('at %s, "%s" is due %s %s', (clock, text, day, time) => {
    expect(readEntry(typed(text), contextAt(clock)).shared).toMatchObject({ day, time });
  });

  test('the time that it was given can be dismissed', () => {
    const context = contextAt('10:15');
    const entry = dismiss(typed('remind me to ring the vet today'), context, 'time');
    expect(readEntry(entry, context).shared).toMatchObject({ day: '2027-03-10', time: null });
  });
});

describe('the editor', () => {
  function edited(task, fields) {
    const data = dataWith({ tasks: [task] });
    const opened = draftOfTask(task, data);
    const draft = { ...opened, ...fields };
    const [saved] = committed(data, updateTask(data, task.id, { opened, draft }, momentAt())).tasks;
    // The field is stored only where it has been true.
    expect({ ringsAhead: false, retimedAt: undefined, ...saved }).toMatchObject(timingOf(draft, task));
    return saved;
  }

  test.each([
    [0, {}, null],
    [0, { reminderOffsetMin: 0 }, 0],
    [60, {}, 60],
  ])('making a task with offset %s all-day, with %j, leaves %s', (reminderOffsetMin, chosen, left) => {
    const task = aReminder('Call', '2027-03-11T15:00', { reminderOffsetMin });
    expect(edited(task, { time: null, ...chosen }).reminderOffsetMin).toBe(left);
  });

  test.each([
    [{ time: '16:00' }, null],
    [{ day: '2027-03-11' }, null],
    [{ reminderOffsetMin: 10 }, null],
    [{ title: 'Renamed' }, stamp('2027-03-10T10:05')],
  ])('%j leaves a snooze as %s', (fields, left) => {
    const task = aReminder('Call', '2027-03-10T09:55', { snoozedUntil: stamp('2027-03-10T10:05') });
    expect(edited(task, fields).snoozedUntil).toBe(left);
  });
});

describe('more than 60 alerts', () => {
  const habits = many(60, (index) => aHabit(`Habit ${index}`, { reminderTime: '20:00' }));

  test('a crowded minute names those that have no alert of their own', () => {
    const tasks = many(65, (index) => aReminder(`Task ${index}`, '2027-03-10T11:00'));
    const alerts = plan({ tasks });
    const [, crowd, plea] = alerts.at(-1).body.split('\n');
    const told = [...alerts.map(({ title }) => title), ...crowd.replace('Also now: ', '').split(', ')];
    expect([alerts.length, plea]).toEqual([60, KEEP_GOING]);
    expect(told.sort()).toEqual(tasks.map(({ title }) => title).sort());
  });

  test('a larger crowd is counted', () => {
    const tasks = many(100, (index) => aReminder(`Task ${index}`, '2027-03-10T11:00'));
    expect(plan({ tasks }).at(-1).body).toMatch(/Also now: (Task \d+,? ){5}and 35 more/);
  });

  test.each(['2027-03-10T20:00', '2027-03-10T21:00', '2027-04-01T09:00'])(
    '60 habits leave room for a task at %s',
    (due) => {
      const alerts = plan({ habits, tasks: [aReminder('Pay rent', due)] });
      expect(alerts).toHaveLength(60);
      expect(alerts.filter(({ title }) => title === 'Pay rent')).toHaveLength(1);
      expect(alerts.filter(({ body }) => /Also now: Habit \d+\n/.test(body))).toHaveLength(1);
    },
  );

  test('distant tasks do not starve a habit that is due tonight', () => {
    const tasks = many(80, (index) => aReminder(`Task ${index}`, at('2027-06-01T09:00') + index * 60_000));
    expect(plan({ tasks, habits: habits.slice(0, 1) })[0].title).toBe('Habit 0');
  });
});

test('a habit that is never scheduled, and a series at the end of time, end their streams', () => {
  const habit = aHabit('Never', {
    reminderTime: '20:00',
    pastSchedules: [{ days: [], until: '9999-12-31' }],
  });
  const block = aBlock('Someday', '9999-12-31T09:00', '9999-12-31T10:00', {
    ...repeating('daily'),
    reminderOffsetMin: 0,
  });
  expect([...habitRings(habit, () => false, now)]).toEqual([]);
  expect(plan({ blocks: [block] }).length).toBeLessThanOrEqual(60);
});

test('the remedies for a passed reminder all ring', () => {
  expect(remediesFor([aReminder('Soon', '2027-03-10T10:30')], now)).toEqual([
    { offsetMin: 10 },
    { offsetMin: 0 },
  ]);
  expect(remediesFor([aReminder('Late', '2027-03-10T09:00')], now)).toEqual(
    ['11:00', '12:00', '14:00'].map((time) => ({ at: at(`2027-03-10T${time}`) })),
  );
});

test('a date past the last year is refused, unless the task already has it', () => {
  const context = { now: new Date(NOW), locale: 'en-US', categories: [], defaults: {} };
  const { shared, problem } = readEntry({ text: 'Someday 12/31/9999', literal: [], chosen: {} }, context);
  expect(problem).toMatch(/^Choose a date in the years/);
  expect(taskProblems(shared, '9999-12-31').day).toBeNull();
});

test('on a Sunday, this weekend is today', () => {
  expect(quickDays('2027-03-14').slice(2)).toEqual([
    { label: 'This weekend', day: '2027-03-14' },
    { label: 'Next week', day: '2027-03-15' },
  ]);
});

test.each([
  ['10T20:30', ['10T21:00', '10T22:00', '11T09:00']],
  ['10T22:00', ['11T08:00', '11T09:00', '11T11:00']],
  ['11T03:00', ['11T08:00', '11T09:00', '11T11:00']],
  // The clocks change in this night.
  ['13T23:00', ['14T08:00', '14T09:00', '14T11:00']],
])('the times offered at %s for a passed reminder are in waking hours', (now, times) => {
  expect(remediesFor([aReminder('Late', '2027-03-10T09:00')], at(`2027-03-${now}`))).toEqual(
    times.map((time) => ({ at: at(`2027-03-${time}`) })),
  );
});
