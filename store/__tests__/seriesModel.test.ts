import '@/testing/fakeClock';
import fc from 'fast-check';
import { patternOf } from '@/domain/repeat/pattern';
import { scheduleOf } from '@/domain/schedule/schedule';
import { BLANK_TASK, draftOfTask } from '@/domain/tasks/draft';
import { NO_LONGER_FITS } from '@/domain/write/undo';
import { memoryStorage, sharedRows } from '@/testing/memoryStorage';
import { pass, startPlanner } from '@/testing/planner';
import { SEEDED, everyDay, plusDays, weekday } from '@/testing/properties';
import { ZONES } from '@/testing/records';
import * as calendar from '@/testing/seriesCalendar';
import { postponeTask, rescheduleTasks } from '../commands/moves';
import { addTasks, completeTasks, markTask, saveTask, skipOccurrence } from '../commands/tasks';
import { undoLast } from '../commands/undo';
import { selectOpenGroups } from '../selectors/tasks';

const { today, isFixedSeries } = calendar;
const HOUR = 3_600_000;
const TIMES = ['07:15', '08:00', '13:00', '20:00', '22:30'];
/** Days for which the device has room to hold every ring. */
const DAYS_HELD = 6;
const EVENTS_IN_A_LIFE = 320;
const FAIR_NUMBER = 5;

const daily = (pattern = {}) => ({ pattern: patternOf('day', pattern), fallsOn: () => true });
const weekly = (weekdays) => ({
  pattern: patternOf('week', { weekdays }),
  fallsOn: calendar.onWeekdays(weekdays),
});
const afterDone = (every, end) => ({
  pattern: patternOf('day', { every, afterDone: true, ...end }),
  daysAfterDone: every,
});

/** Each rule is said twice: as the app's `pattern`, and in the calendar's own terms. */
const SERIES = {
  Tablets: () => ({ ...daily(), time: '20:00', offset: 0 }),
  Course: () => ({ ...daily({ count: 12 }), time: '08:00', offset: 60 }),
  Standup: () => ({ ...weekly([1, 2, 3, 4, 5]), time: '09:30', offset: 10 }),
  Run: (day) => ({
    pattern: patternOf('day', { every: 3, until: plusDays(day, 30) }),
    ...{ fallsOn: calendar.everyNthDay(day, 3), time: null, offset: 0 },
  }),
  // Dealt with on its first day, it has one more, on its very last.
  Plants: (day) => ({ ...afterDone(3, { until: plusDays(day, 3) }), time: '18:00', offset: 0 }),
  Filter: () => ({ ...afterDone(4, { count: 6 }), time: '07:15', offset: 0 }),
  Report: () => ({ ...weekly([1, 3, 5]), time: null, offset: 0, isDeadline: true }),
  Homework: () => ({ ...weekly([2]), time: null, offset: 0, isDeadline: true, isOwed: true }),
  Rent: () => ({
    isOwed: true,
    pattern: patternOf('month', { monthDay: 31 }),
    ...{ fallsOn: calendar.atMonthEnd, time: null, offset: 0, isDeadline: true, leadDays: 5 },
  }),
};

const ruleOf = (rule) => ({ ...rule, until: rule.pattern.until ?? undefined });
const pickFrom = (list, pick) => list[pick % list.length];
const iso = (instant) => instant && new Date(instant).toISOString();

const wordsFor = ({ title, status, isDeadline }, day, instant, start, repeats) =>
  [title, status, isDeadline && 'by', day, iso(instant), start && `from ${start}`, repeats && 'repeats']
    .filter(Boolean)
    .join(' ');
const entryWords = (one) => wordsFor(one, calendar.dayOf(one), calendar.instantOf(one), one.start, one.rule);
function taskWords(task) {
  const { due, start, repeat } = scheduleOf(task);
  return wordsFor(task, due?.day, due?.instant, start, repeat);
}
const stateOf = (one) =>
  one && JSON.stringify([entryWords(one), one.rule && [one.rule.pattern, one.rule.time, one.left]]);

async function startLife(seen) {
  const openTab = sharedRows(memoryStorage().rows);
  const tabs = [
    await startPlanner({ storage: openTab(), data: {} }),
    await startPlanner({ storage: openTab() }),
  ];
  return {
    tabs,
    entries: [],
    /** The id that the app gave each entry, by the entry's key. */
    ids: new Map(),
    undoSteps: new Map(tabs.map((tab) => [tab, []])),
    /** Flying west brings a day back, but not what was passed over in it. */
    furthestDay: today(),
    story: [],
    note(kind, happened = true) {
      if (happened) seen[kind] = (seen[kind] ?? 0) + 1;
    },
  };
}

const openIn = ({ entries }) => entries.filter(({ status }) => status === 'open');
const shownIn = (tab) => Object.values(selectOpenGroups(tab.state)).flat();

function replace(life, before, after) {
  const keys = [...before, ...after].map(({ key }) => key);
  life.entries = life.entries.filter(({ key }) => !keys.includes(key)).concat(after);
}

function write(life, tab, before, changed) {
  const after = changed.map((one) =>
    before.some(({ key }) => key === one.key) ? { ...one, isTouched: true } : one,
  );
  replace(life, before, after);
  life.undoSteps.get(tab).push({ before, after });
}

/** Makes the same change to one row in the calendar and in the app. Gives the row and what became of it. */
async function onRow(life, { tab, pick }, fits, change, command) {
  const rows = openIn(life).flatMap((entry) => calendar.rowsOf(entry).map((row) => ({ entry, row })));
  const fitting = rows.filter(({ row }) => fits(row));
  if (fitting.length === 0) return null;
  // Single tasks pile up, so series get turns of their own, and so does today's row of one that is behind.
  const favoured = fitting.filter(
    pickFrom(
      [
        () => true,
        ({ row }) => row.rule,
        ({ row }) => row.rule && row.day <= today(),
        ({ entry, row }) => row !== entry,
      ],
      pick,
    ),
  );
  const { entry, row } = pickFrom(favoured.length > 0 ? favoured : fitting, Math.floor(pick / 4));
  const after = calendar.changeOn(entry, row.day, change);
  if (after.length === 1 && stateOf(after[0]) === stateOf(entry)) return null;

  life.story.push(`  on ${entryWords(row)}`);
  const task = shownIn(tab).find(
    (one) => one.id === life.ids.get(entry.key) && taskWords(one) === entryWords(row),
  );
  write(life, tab, [entry], after);
  expect(await tab.run(command(task, row))).toBeNull();
  life.note(entry.rule?.isOwed ? 'missed deadline kept' : 'missed one settled', row !== entry);
  life.note('series ended', Boolean(entry.rule) && !after.some(({ rule }) => rule));
  return { row, after };
}

const anyRow = () => true;
const isPlainSeries = (row) => isFixedSeries(row) && !row.isDeadline;

async function editRow(life, event, fits, change, fields) {
  return onRow(life, event, fits, change, (task, row) => {
    const opened = draftOfTask(task, event.tab.data);
    return saveTask(task.id, opened, { ...opened, ...fields(row) });
  });
}

/** Saving a form closes the bar, and its Undo with it. */
async function editSeries(life, event, ...edit) {
  const acted = await editRow(life, event, ...edit);
  if (acted) life.undoSteps.set(event.tab, []);
  return acted;
}

async function finishIn(life, event, fits, command) {
  return onRow(life, event, fits, calendar.finish, (task) => command([task]));
}

const ringsUpTo = (life, last) =>
  openIn(life)
    .flatMap((one) => calendar.ringsOf(one, last))
    .filter(({ fireAt }) => fireAt > Date.now());
const ringWords = (rings, end) =>
  rings
    .filter(({ fireAt }) => fireAt <= end)
    .map(({ title, fireAt }) => `${iso(fireAt)} ${title}`)
    .sort();

/** Each gives something if it took place. */
const EVENTS = {
  finish: (life, event) => finishIn(life, event, anyRow, completeTasks),

  async finishInBothTabs(life, event) {
    const other = life.tabs.find((tab) => tab !== event.tab);
    const acted = await finishIn(life, event, anyRow, (tasks) => async (dispatch) => {
      const [first, second] = await Promise.all([
        dispatch(completeTasks(tasks)),
        other.store.dispatch(completeTasks(tasks)),
      ]);
      return first ?? second;
    });
    // The later one finds nothing left to do.
    if (acted) life.undoSteps.get(other).push({ before: [], after: [] });
    return acted;
  },

  async notificationDone(life, { tab, pick }) {
    const alert = pickFrom(tab.alerts.onScreen().slice(-4), pick);
    if (!alert) return null;
    const entry = openIn(life).find(({ key }) => life.ids.get(key) === alert.ownerId);
    life.story.push(`  on ${entryWords(entry)}, rung ${iso(alert.fireAt)}`);
    write(life, tab, [entry], calendar.changeOn(entry, calendar.localDay(alert.fireAt), calendar.finish));
    tab.alerts.tap(alert, 'done');
    return alert;
  },

  async untick(life, { tab, pick }, amongLast = 3) {
    const done = pickFrom(life.entries.filter(({ status }) => status === 'done').slice(-amongLast), pick);
    if (!done) return null;
    life.story.push(`  on ${entryWords(done)}`);
    const next = life.entries.find(({ key }) => key === done.nextKey);
    const after = calendar.untick(done, next);
    life.note(after[0].rule ? 'rejoined' : 'reopened alone');
    write(life, tab, after[0].rule ? [done, next] : [done], after);
    expect(await tab.run(markTask(life.ids.get(done.key), false))).toBeNull();
    return done;
  },

  async tickByMistake(life, event) {
    const fits = (row) => row.rule && row.day <= today() && (event.size % 2 === 0 || row.isDeadline);
    if (!(await finishIn(life, event, fits, completeTasks))) return null;
    await expectAgreement(life);
    return EVENTS.untick(life, event, 1);
  },

  skip: (life, event) => onRow(life, event, ({ rule }) => rule, calendar.skip, skipOccurrence),

  async move(life, event, fits = anyRow, daysOn = Math.max(0, (event.size % 9) - 2)) {
    const day = plusDays(today(), daysOn);
    const acted = await onRow(
      life,
      event,
      fits,
      (one) => calendar.move(one, day),
      (task) => rescheduleTasks([task], day),
    );
    if (!acted) return null;
    const { row, after } = acted;
    life.note('landed on an occurrence', after[0].status === 'skipped');
    life.note(
      'daily moved past several',
      row.title.startsWith('Tablets') && calendar.laterOnes(row, day).length > 2,
    );
    life.note('moved earlier', isPlainSeries(row) && day < row.day);
    life.note('after-done moved', Boolean(row.rule?.daysAfterDone));
    life.note('deadline given a start', Boolean(row.isDeadline) && day < row.day);
    return acted;
  },

  moveToToday: (life, event) =>
    EVENTS.move(life, event, (row) => row.day > today() && (row.rule || row.isDeadline), 0),

  moveDailyFar: (life, event) =>
    EVENTS.move(life, event, (row) => row.rule && row.title.startsWith('Tablets'), 3 + (event.size % 4)),

  /** One tab acts on a series, the other finishes what that left, and the first then tries Undo. */
  async undoTooLate(life, event) {
    const acted = await onRow(
      life,
      event,
      ({ rule }) => rule,
      calendar.finish,
      (task) => completeTasks([task]),
    );
    if (!acted) return null;
    await expectAgreement(life);
    const other = { ...event, tab: life.tabs.find((tab) => tab !== event.tab) };
    await finishIn(life, other, ({ key }) => key === acted.after.at(-1).key, completeTasks);
    await expectAgreement(life);
    return EVENTS.undo(life, event);
  },

  laterToday(life, event) {
    const time = pickFrom(
      TIMES.filter((one) => one > calendar.localTime(Date.now())),
      event.size,
    );
    const fits = (row) => time && !row.isDeadline && row.offset !== null;
    return onRow(
      life,
      event,
      fits,
      (one) => calendar.move(one, today(), time),
      (task) => postponeTask(task, time),
    );
  },

  noDate: (life, event) =>
    onRow(
      life,
      event,
      ({ rule }) => rule,
      calendar.undate,
      (task) => rescheduleTasks([task], null),
    ),

  async editDayAndTime(life, event) {
    const [day, time] = [plusDays(today(), 1 + (event.size % 7)), pickFrom(TIMES, event.size)];
    const isWanted = ({ title }) => event.size % 2 === 0 || title.startsWith('Tablets');
    const fits = (row) => isPlainSeries(row) && isWanted(row) && row.time && row.day !== day;
    const acted = await editRow(
      life,
      event,
      fits,
      (one) => calendar.move(one, day, time),
      () => ({ day, time }),
    );
    if (acted?.after[0].status === 'open' && acted.row.title.startsWith('Tablets'))
      life.note('daily left past several', calendar.laterOnes(acted.row, day).length > 2);
    return acted;
  },

  editTime(life, event) {
    const time = pickFrom(TIMES, event.size);
    const fits = (row) => isPlainSeries(row) && row.time && row.time !== time;
    return editSeries(
      life,
      event,
      fits,
      (one) => [{ ...one, time, rule: { ...one.rule, time } }],
      () => ({ time }),
    );
  },

  editRule(life, event) {
    const day = plusDays(today(), 1 + (event.size % 7));
    const rule = weekly([weekday(day), weekday(plusDays(day, 2))].sort());
    const fits = (row) => isPlainSeries(row) && row.title.startsWith('Standup');
    const change = (one) => [calendar.beginning(one, { ...rule, time: one.time }, day)];
    return editSeries(life, event, fits, change, () => ({ day, repeat: rule.pattern }));
  },

  async undo(life, { tab }) {
    const step = life.undoSteps.get(tab).pop();
    if (!step) return null;
    const fits = step.after.every(
      (one) => stateOf(one) === stateOf(life.entries.find(({ key }) => key === one.key)),
    );
    if (fits) replace(life, step.after, step.before);
    life.note(fits ? 'undone' : 'undo refused');
    expect(await tab.run(undoLast())).toBe(fits ? null : NO_LONGER_FITS);
    return step;
  },

  /** Leaves a weekly deadline until its next one is due, and finishes that one. */
  async fallBehind(life, event) {
    const isOwedToday = (row) => row.rule?.isOwed && row.day === today();
    const isBehind = () => openIn(life).some((one) => calendar.rowsOf(one).slice(1).some(isOwedToday));
    for (let days = 0; days < 3 && !isBehind(); days += 1) await EVENTS.wait(life, { size: 23 });
    await expectAgreement(life);
    return isBehind() && finishIn(life, event, isOwedToday, completeTasks);
  },

  async travel(life, { pick }) {
    life.story.push(`  to ${pickFrom(ZONES, pick)}`);
    life.tabs.forEach((tab) => tab.kill());
    setTimeZone(pickFrom(ZONES, pick));
    for (const tab of life.tabs) {
      await tab.relaunch();
      life.undoSteps.set(tab, []);
    }
    return true;
  },

  async wait(life, { size }) {
    const end = Date.now() + (1 + (size % 60)) * HOUR;
    const expected = ringWords(ringsUpTo(life, calendar.localDay(end + HOUR)), end);
    life.tabs.forEach(({ alerts }) => (alerts.rung = []));
    for (const tab of life.tabs) await tab.awayUntil(end);
    for (const { alerts } of life.tabs) expect(ringWords(alerts.rung, Infinity)).toEqual(expected);
    return true;
  },
};

const WEIGHTS = {
  finish: 6,
  fallBehind: 2,
  wait: 10,
  move: 4,
  moveToToday: 3,
  finishInBothTabs: 2,
  undo: 5,
  untick: 2,
  tickByMistake: 2,
  notificationDone: 3,
  skip: 2,
  laterToday: 2,
  editDayAndTime: 2,
};
const OUTCOMES = [
  ...['missed one settled', 'missed deadline kept', 'series ended', 'rejoined', 'reopened alone'],
  ...['landed on an occurrence', 'daily moved past several', 'daily left past several', 'moved earlier'],
  ...['after-done moved', 'deadline given a start', 'undone', 'undo refused'],
];
const anEvent = fc.record({
  name: fc.constantFrom(...Object.keys(EVENTS).flatMap((name) => Array(WEIGHTS[name] ?? 1).fill(name))),
  ...{ tab: fc.nat(1), pick: fc.nat(9999), size: fc.nat(9999) },
});

/** Starts a series of each kind that has none running. */
async function addMissingSeries(life, tab) {
  for (const [name, make] of Object.entries(SERIES)) {
    if (life.entries.some(({ title, rule }) => rule && title.startsWith(name))) continue;
    const rule = ruleOf(make(today()));
    const day = rule.fallsOn ? calendar.firstDayOf(rule.fallsOn, today()) : today();
    const [key, { pattern, time, offset, isDeadline = false }] = [calendar.newKey(), rule];
    const blank = { key, title: `${name} ${key}`, status: 'open', offset, isDeadline };
    const entry = calendar.beginning(blank, rule, day, pattern.count ?? Infinity);
    const draft = {
      title: entry.title,
      day,
      time,
      isDeadline,
      plannedOn: entry.start,
      reminderOffsetMin: offset,
    };
    write(life, tab, [], [entry]);
    expect(await tab.run(addTasks([{ ...BLANK_TASK, ...draft, repeat: pattern }]))).toBeNull();
  }
}

/** An entry keeps its id, and a new one has an id that nothing has had. */
function expectSameTasks(life, { data }) {
  const kept = life.entries.filter(({ status }) => status !== 'skipped');
  const known = new Set(life.ids.values());
  const fresh = data.tasks.filter(({ id }) => !known.has(id));
  for (const one of kept.filter(({ key }) => !life.ids.has(key)))
    life.ids.set(one.key, fresh.find((task) => taskWords(task) === entryWords(one))?.id);
  expect(data.tasks.map((task) => `${taskWords(task)} ${task.id}`).sort()).toEqual(
    kept.map((one) => `${entryWords(one)} ${life.ids.get(one.key)}`).sort(),
  );
}

function expectSameRows(life, tab) {
  const groupOf = (day) =>
    !day ? 'undated' : day < today() ? 'overdue' : day > today() ? 'upcoming' : 'today';
  const shown = Object.entries(selectOpenGroups(tab.state)).flatMap(([group, tasks]) =>
    tasks.map((task) => `${group}: ${taskWords(task)}`),
  );
  const rows = openIn(life).flatMap(calendar.rowsOf);
  expect(shown.sort()).toEqual(
    rows.map((row) => `${groupOf(calendar.dayOf(row))}: ${entryWords(row)}`).sort(),
  );
}

/** Each coming day of a rule is exactly one of: still in its series, a task of its own, or skipped by the user. */
function expectNoneLostOrDoubled(life, { data }) {
  const stored = new Set(data.tasks.map(({ id }) => id));
  const accounted = life.entries.filter(
    (one) => !one.rule && (one.status === 'skipped' || stored.has(life.ids.get(one.key))),
  );
  const faults = life.entries.filter(isFixedSeries).flatMap(({ title, rule }) => {
    const starts = data.tasks
      .filter((task) => task.title === title)
      .flatMap(({ repeat }) => repeat?.start ?? []);
    return everyDay(life.furthestDay, 2 * DAYS_HELD)
      .filter((day) => day >= rule.run.from && rule.fallsOn(day))
      .flatMap((day) => {
        const left = accounted.filter(({ origin }) => origin === calendar.originOf(rule, day));
        const times = left.length + starts.filter((start) => start <= day).length;
        return times === 1 ? [] : `${title} has ${day} ${times} times`;
      });
  });
  expect(faults).toEqual([]);
}

async function expectAgreement(life) {
  await pass(1000);
  if (today() > life.furthestDay) life.furthestDay = today();
  const end = Date.now() + DAYS_HELD * 24 * HOUR;
  const rings = ringWords(ringsUpTo(life, plusDays(today(), DAYS_HELD + 2)), end);
  for (const tab of life.tabs) {
    expectSameTasks(life, tab);
    expectSameRows(life, tab);
    expect(ringWords(tab.alerts.held(), end)).toEqual(rings);
  }
  expectNoneLostOrDoubled(life, life.tabs[0]);
}

async function live(events, seen) {
  const life = await startLife(seen);
  try {
    for (const [index, { name, ...event }] of events.entries()) {
      const tab = life.tabs[event.tab];
      if (index % 20 === 0) {
        await addMissingSeries(life, tab);
        await expectAgreement(life);
      }
      life.story.push(`${today()} ${calendar.localTime(Date.now())}, tab ${event.tab}: ${name}`);
      life.note(name, Boolean(await EVENTS[name](life, { ...event, tab })));
      await expectAgreement(life);
    }
  } catch (error) {
    error.message += `\n\nAfter:\n${life.story.slice(-16).join('\n')}`;
    throw error;
  } finally {
    life.tabs.forEach((tab) => tab.kill());
  }
}

test('over months of use in two tabs, no occurrence is lost or doubled unless it was skipped', async () => {
  const seen = {};
  for (const [index, firstDay] of ['2027-02-20', '2027-09-01', '2027-12-20'].entries()) {
    setTimeZone();
    jest.setSystemTime(new Date(`${firstDay}T10:00`));
    await live(
      fc.sample(anEvent, { seed: SEEDED.seed + index, numRuns: EVENTS_IN_A_LIFE, unbiased: true }),
      seen,
    );
    expect(today() > plusDays(firstDay, 40)).toBe(true);
  }
  expect([...Object.keys(EVENTS), ...OUTCOMES].filter((kind) => !(seen[kind] >= FAIR_NUMBER))).toEqual([]);
});
