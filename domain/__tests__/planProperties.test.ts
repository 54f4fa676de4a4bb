import fc from 'fast-check';
import {
  MINUTE,
  buildWeek,
  busyIn,
  deadlinesFit,
  freeSlots,
  lengthOf,
  limitOf,
  meet,
  someDeadline,
  someMeeting,
  someWeek,
  spanOf,
  sum,
} from '@/testing/planWeeks';
import { SEEDED, everyDay, plusDays, weekday } from '@/testing/properties';
import { at, newId } from '@/testing/records';
import { commandTimer, timerChanges, waitingRun } from '../focus/timer';
import { planChanges } from '../plan/accept';
import { agendaOf } from '../plan/agenda';
import { isLastPart, logParts } from '../plan/logging';
import { outlookOf } from '../plan/outlook';
import { planDay } from '../plan/planDay';
import { waitingChanges, waitingIn } from '../plan/waiting';
import { finishTasks } from '../tasks/edits';
import { commit } from '../write/commit';

const RUNS = 300;

const agenda = ({ data, today }) => agendaOf(data, today);
const moment = ({ now }) => ({ now, newId });
const changed = (week, changes) => ({ ...week, data: commit(week.data, changes, week.now).data });
const requestOf = ({ today, now }, { daysAhead = 0, usesSpare = false } = {}) => ({
  day: plusDays(today, daysAhead),
  now,
  usesSpare,
});
const outlook = (week) => outlookOf(agenda(week), week.now);
const proposal = (week, choice) => planDay(agenda(week), requestOf(week, choice));
const accepted = (week, choice) =>
  changed(week, planChanges(week.data, requestOf(week, choice), moment(week)));
const sittingsIn = ({ data }) =>
  data.blocks
    .filter(({ byPlanner }) => byPlanner)
    .map((block) => ({ ...spanOf(block), block, task: data.tasks.find(({ id }) => id === block.taskId) }))
    .sort((a, b) => a.start - b.start);
const shortfalls = (risks) => risks.map(({ task, needMin, shortMin }) => [task.id, needMin, shortMin]);

const isLaterWeekend = (today, day) => day > today && weekday(day) % 6 === 0;
/** A deadline that is due or starts at the weekend may be done then, which `deadlinesFit` does not count. */
const leansOnWeekend = (week) =>
  week.data.tasks.some(
    ({ isDeadline, dueAt, plannedOn }) =>
      isDeadline && [dueAt.slice(0, 10), plannedOn].some((day) => isLaterWeekend(week.today, day)),
  ) && !deadlinesFit(week);

const someChoice = fc.record({ daysAhead: fc.nat(1), usesSpare: fc.boolean() });

/** `check` says whether the case put the rule to the test, so that no property holds for want of cases. */
function holds(arbitraries, check) {
  let telling = 0;
  fc.assert(
    fc.property(...arbitraries, (...values) => void (telling += Number(check(...values)))),
    { ...SEEDED, numRuns: RUNS },
  );
  expect(telling).toBeGreaterThan(RUNS / 20);
}

describe('an accepted plan', () => {
  test('has no block past a deadline that is still ahead, or before a start day', () =>
    holds([someWeek, someChoice], (shape, choice) => {
      const week = buildWeek(shape);
      const { day } = requestOf(week, choice);
      const opens = Math.max(week.now, at(`${day}T00:00`));
      const sittings = sittingsIn(accepted(week, choice)).filter(
        ({ task }) => task.isDeadline && limitOf(task) > opens,
      );
      expect(sittings.filter(({ task, end }) => end > limitOf(task))).toEqual([]);
      expect(sittings.filter(({ task }) => (task.plannedOn ?? day) > day)).toEqual([]);
      return sittings.some(({ task, end }) => limitOf(task) - end < 5 * MINUTE);
    }));

  test('has no block in the past, outside the hours, over busy time or over another', () =>
    holds([someWeek, someChoice], (shape, choice) => {
      const week = buildWeek(shape);
      const { day } = requestOf(week, choice);
      const [sittings, busy] = [sittingsIn(accepted(week, choice)), busyIn(week.data)];
      for (const one of sittings) {
        expect(one.start).toBeGreaterThanOrEqual(Math.max(week.now, at(`${day}T09:00`)));
        expect(one.end).toBeLessThanOrEqual(at(`${day}T18:00`));
        expect([...busy, ...sittings].filter((other) => other !== one && meet(one, other))).toEqual([]);
      }
      return sittings.some(({ end }) => busy.some(({ start }) => start === end));
    }));

  test('has no sitting over two hours', () =>
    holds([someWeek, someChoice], (shape, choice) => {
      const lengths = sittingsIn(accepted(buildWeek(shape), choice)).map(lengthOf);
      expect(lengths.filter((minutes) => minutes > 120)).toEqual([]);
      return lengths.includes(120);
    }));
});

describe('rest', () => {
  const usualLunch = ({ today }) => ({ start: at(`${today}T12:30`), end: at(`${today}T13:00`) });
  const freeAtLunch = someWeek.filter((shape) => {
    const week = buildWeek(shape);
    return !busyIn(week.data).some((one) => meet(one, usualLunch(week)));
  });
  const outsideLunch = (week) => freeSlots(week, week.today).filter((slot) => !meet(slot, usualLunch(week)));

  /** An hour on and a quarter off, which keeps the breaks however the work is cut. */
  function restedSlots(week) {
    let [began, ended] = [0, 0];
    return outsideLunch(week).filter(({ start, end }) => {
      if (start - ended >= 15 * MINUTE) began = start;
      if (end - began > 60 * MINUTE) return false;
      ended = end;
      return true;
    });
  }

  test('lunch gives way only to a deadline that needs the time, and the plan says so', () =>
    holds([freeAtLunch, fc.boolean()], (shape, usesSpare) => {
      const week = buildWeek(shape);
      const inLunch = sittingsIn(accepted(week, { usesSpare })).filter((one) => meet(one, usualLunch(week)));
      expect(proposal(week, { usesSpare }).givesWay === 'lunch').toBe(inLunch.length > 0);
      if (inLunch.length === 0) return false;
      expect(inLunch.filter(({ task }) => !task.isDeadline)).toEqual([]);
      expect(deadlinesFit(week, outsideLunch(week))).toBe(false);
      return true;
    }));

  test('a break between long sittings gives way only to a deadline that needs the time, and the plan says so', () =>
    holds([freeAtLunch, fc.boolean()], (shape, usesSpare) => {
      const week = buildWeek(shape);
      const long = sittingsIn(accepted(week, { usesSpare })).filter((one) => lengthOf(one) >= 60);
      const unrested = long.slice(1).filter(({ start }, index) => start - long[index].end < 15 * MINUTE);
      if (unrested.length === 0) return false;
      expect(proposal(week, { usesSpare }).givesWay).not.toBe('nothing');
      expect(unrested.filter(({ task }) => !task.isDeadline)).toEqual([]);
      expect(deadlinesFit(week, restedSlots(week))).toBe(false);
      return true;
    }));

  // A few small tasks may lead straight into a full sitting.
  test('a plan that says it keeps the breaks has one within two and a half hours', () =>
    holds([someWeek, someChoice], (shape, choice) => {
      const { items, givesWay } = proposal(buildWeek(shape), choice);
      if (givesWay !== 'nothing') return false;
      const sittings = items.flatMap(({ spans }) => spans).sort((a, b) => a.start - b.start);
      let [workedMin, ended] = [0, 0];
      for (const one of sittings) {
        workedMin = (one.start - ended < 15 * MINUTE ? workedMin : 0) + lengthOf(one);
        ended = one.end;
        expect(workedMin).toBeLessThanOrEqual(150);
      }
      return sum(sittings.map(lengthOf)) > 150;
    }));
});

describe('the day’s share', () => {
  /** Ticks one of Today's rows, as its circle does. */
  function ticked(week, pick) {
    const { tasks, progressOf } = agenda(week);
    const rows = [
      ...tasks.flatMap((task) => progressOf(task).sittings.map((sitting) => ({ task, part: { sitting } }))),
      ...[...outlook(week).shares].map(([task, shareMin]) => ({ task, part: { shareMin } })),
    ];
    if (rows.length === 0) return { week };
    const { task, part } = rows[pick % rows.length];
    const changes = isLastPart(progressOf(task), part)
      ? finishTasks(week.data, [task], moment(week))
      : logParts(task, progressOf(task), [part], week.now);
    return { week: changed(week, changes), id: task.id, minutes: part.shareMin ?? lengthOf(part.sitting) };
  }
  const askedOf = ({ jobs }, { id }) => jobs.get(id)?.minutes ?? 0;
  const step = fc.record({ waitMin: fc.constantFrom(0, 0, 20, 90), pick: fc.option(fc.nat(9), { freq: 3 }) });

  test('never grows by doing it, accepting or planning again', () =>
    holds([someWeek, fc.array(step, { minLength: 1, maxLength: 8 })], (shape, steps) => {
      let week = buildWeek(shape);
      const deadlines = week.data.tasks.filter(({ isDeadline }) => isDeadline);
      for (const { waitMin, pick } of steps) {
        const [before, { atRisk }] = [outlook(week), proposal(week)];
        const later = { ...week, now: Math.min(week.now + waitMin * MINUTE, at(`${week.today}T23:00`)) };
        const done = pick === null ? { week: accepted(later) } : ticked(later, pick);
        week = done.week;
        // Time that a tick sets free may spare the weekend.
        if (done.id && leansOnWeekend(later)) continue;
        const after = outlook(week);
        for (const task of deadlines) {
          const leftMin = askedOf(before, task) - (done.id === task.id ? done.minutes : 0);
          // Time that a tick sets free may go to deadlines that were short of it.
          const shortMin = done.id ? sum(atRisk.map((risk) => risk.shortMin)) : 0;
          expect(askedOf(after, task)).toBeLessThanOrEqual(Math.max(0, leftMin) + shortMin);
        }
      }
      return week.data.tasks.some(({ isDeadline, workLog }) => isDeadline && workLog?.length > 0);
    }));

  // Random weeks come on these too seldom.
  test.each([
    ['another deadline of the same day', { day: 2, minutes: 60, priority: 1 }],
    ['a deadline with no estimate', { day: 0, minutes: null }],
  ])('holds still when %s is finished', (_name, finished) => {
    const deadlines = [finished, { day: 2, minutes: 360 }, { day: -1, minutes: 600 }];
    const week = buildWeek({ today: '2027-03-10', time: 9 * 60, deadlines });
    const [task, ...others] = week.data.tasks;
    const sharesIn = (one) => others.map((other) => askedOf(outlook(one), other));
    expect(sharesIn(changed(week, finishTasks(week.data, [task], moment(week))))).toEqual(sharesIn(week));
  });
});

describe('Today and the proposal', () => {
  const figuresOf = ({ workMin, freeMin, isRough }) => ({ workMin, freeMin, isRough });

  test('give the same figures and risks, and the work is what is booked and what does not fit', () =>
    holds([someWeek], (shape) => {
      const week = buildWeek(shape);
      const [today, plan] = [outlook(week), proposal(week)];
      expect(figuresOf(today)).toEqual(figuresOf(plan));
      expect(shortfalls(today.risks)).toEqual(shortfalls(plan.atRisk));
      expect(today.workMin).toBe(sum(sittingsIn(accepted(week)).map(lengthOf)) + plan.missingMin);
      return today.workMin > 0;
    }));

  test('still do once the plan is accepted, with spare time or without', () =>
    holds([someWeek], (shape) => {
      const week = buildWeek(shape);
      for (const usesSpare of [false, true]) {
        const [shown, after] = [figuresOf(proposal(week, { usesSpare })), accepted(week, { usesSpare })];
        expect(figuresOf(outlook(after))).toEqual(shown);
        expect(figuresOf(proposal(after))).toEqual(shown);
      }
      return proposal(week).spare !== null;
    }));

  test('leave the blocks alone when the plan is accepted twice', () =>
    holds([someWeek, someChoice], (shape, choice) => {
      const once = accepted(buildWeek(shape), choice);
      expect(accepted(once, { ...choice, usesSpare: false }).data.blocks).toEqual(once.data.blocks);
      return sittingsIn(once).length > 0;
    }));
});

describe('risk', () => {
  const news = fc.record({
    meetings: fc.array(someMeeting, { maxLength: 2 }),
    deadlines: fc.array(someDeadline, { maxLength: 1 }),
  });

  test('is the same with the planner’s blocks as without, whatever is added afterwards', () =>
    holds([someWeek, fc.array(someChoice, { minLength: 1, maxLength: 2 }), news], (shape, choices, added) => {
      const week = buildWeek(shape);
      const { tasks, blocks } = buildWeek({ today: shape.today, time: shape.time, ...added }).data;
      const withNews = (one) => changed(one, { tasks: { put: tasks }, blocks: { put: blocks } });
      const [unplanned, planned] = [withNews(week), withNews(choices.reduce(accepted, week))];
      const expected = shortfalls(outlook(unplanned).risks);
      if (!leansOnWeekend(unplanned)) expect(expected.length === 0).toBe(deadlinesFit(unplanned));
      expect(shortfalls(outlook(planned).risks)).toEqual(expected);
      expect(shortfalls(proposal(planned).atRisk)).toEqual(expected);
      return sittingsIn(planned).length > 0;
    }));

  test('does not grow by moving what can wait, which goes to a later planning day', () =>
    holds([someWeek, fc.nat(1)], (shape, daysAhead) => {
      const week = buildWeek(shape);
      const waiting = waitingIn(proposal(week, { daysAhead }));
      const after = changed(week, waitingChanges(week.data, waiting, moment(week)));
      expect(
        shortfalls(outlook(after).risks).filter(
          ([id, , shortMin]) =>
            shortMin > (outlook(week).risks.find(({ task }) => task.id === id)?.shortMin ?? 0),
        ),
      ).toEqual([]);
      if (deadlinesFit(week)) expect(deadlinesFit(after)).toBe(true);
      const moved = after.data.tasks.filter(
        ({ id, dueAt }) => dueAt !== week.data.tasks.find((task) => task.id === id).dueAt,
      );
      expect(
        moved.filter(
          ({ isDeadline, dueAt }) => isDeadline || dueAt <= waiting.day || weekday(dueAt) % 6 === 0,
        ),
      ).toEqual([]);
      return moved.length > 0;
    }));

  const overBy = fc.constantFrom(0, 5, 60);
  const freeMinutes = (week, lastDay) =>
    everyDay(week.today, lastDay + 1).map((day) => 5 * freeSlots(week, day).length);

  test('counts the time that future untimed repeats will take', () =>
    holds(
      [someWeek, fc.integer({ min: 2, max: 20 }), fc.constantFrom(null, 30, 120), overBy],
      ({ today, time, meetings }, day, minutes, overMin) => {
        if (isLaterWeekend(today, plusDays(today, day))) return false;
        const shape = {
          today,
          time,
          meetings,
          series: [{ unit: 'day', day: 1, minutes, isDeadline: false }],
        };
        const [first, ...later] = freeMinutes(buildWeek(shape), day);
        const roomMin = first + sum(later.map((free) => Math.max(0, free - (minutes ?? 15))));
        if (roomMin === 0) return false;
        const { risks } = outlook(buildWeek({ ...shape, deadlines: [{ day, minutes: roomMin + overMin }] }));
        expect(sum(risks.map(({ shortMin }) => shortMin))).toBe(overMin);
        return true;
      },
    ));

  test('counts each later occurrence of a repeating deadline in full', () =>
    holds(
      [someWeek, fc.integer({ min: 12, max: 27 }), fc.constantFrom(30, 120, 300), overBy],
      ({ today, time, meetings }, day, minutes, overMin) => {
        if (isLaterWeekend(today, plusDays(today, day))) return false;
        const shape = {
          today,
          time,
          meetings,
          series: [{ unit: 'week', day: 5, minutes, isDeadline: true }],
        };
        const dueByThen = [5, 12, 19, 26].filter((due) => due <= day).length;
        const roomMin = sum(freeMinutes(buildWeek(shape), day)) - dueByThen * minutes;
        const { risks } = outlook(buildWeek({ ...shape, deadlines: [{ day, minutes: roomMin + overMin }] }));
        expect(sum(risks.map(({ shortMin }) => shortMin))).toBe(overMin);
        return true;
      },
    ));
});

test('a block with the timer running is never replaced, nor planned over', () =>
  holds([someWeek, fc.nat(9), fc.nat(119), fc.boolean()], (shape, pick, lateMin, isLinkedToBlock) => {
    const planned = accepted(buildWeek(shape));
    const sittings = sittingsIn(planned);
    if (sittings.length === 0) return false;
    const sitting = sittings[pick % sittings.length];
    const { block } = sitting;
    const late = { ...planned, now: sitting.start + (lateMin % lengthOf(sitting)) * MINUTE };
    const link = isLinkedToBlock
      ? { taskId: null, blockId: block.id }
      : { taskId: block.taskId, blockId: null };
    const started = commandTimer(
      { ...late.data.settings, timerRun: waitingRun(0, link) },
      'start',
      moment(late),
    );
    const after = sittingsIn(accepted(changed(late, timerChanges(late.data, started))));
    expect(after.filter((one) => meet(one, sitting)).map((one) => one.block)).toEqual([block]);
    // Without the timer it would have gone.
    return !accepted(late).data.blocks.some(({ id }) => id === block.id);
  }));
