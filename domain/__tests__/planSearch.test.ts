import fc from 'fast-check';
import { SLOT_MS, canMeet } from '@/testing/planSearch';
import { SEEDED, dayNearChange, everyDay, weekday } from '@/testing/properties';
import { ZONES, aBlock, aTask, at, dataWith, stamp } from '@/testing/records';
import { agendaOf } from '../plan/agenda';
import { planDay } from '../plan/planDay';

const DAYS = 5;
const SLOTS = 7;
const WEEKS = 600;
const clock = (minute) => `09:${String(minute).padStart(2, '0')}`;
const someDay = fc.nat(DAYS - 1);
const work = { minutes: fc.constantFrom(null, 5, 7, 10, 20, 30, 45, 70), priority: fc.nat(3) };

/** Five days of 35 planning minutes, small enough to search. Times and lengths need not lie on the grid. */
const week = fc.record({
  first: dayNearChange,
  nowMinute: fc.constantFrom('08:00', '09:00', '09:03', '09:20'),
  lunchAt: fc.constantFrom(null, '12:30', '09:20'),
  meetings: fc.array(fc.record({ day: someDay, minute: fc.nat(30), length: fc.constantFrom(15, 18) }), {
    maxLength: 3,
  }),
  chores: fc.array(fc.record({ ...work, day: fc.nat(3) }), { maxLength: 3 }),
  deadlines: fc.array(
    fc.record({
      ...work,
      day: someDay,
      minute: fc.option(fc.integer({ min: 5, max: 40 }), { freq: 2 }),
      leadDays: fc.option(fc.nat(3), { freq: 3 }),
    }),
    { minLength: 1, maxLength: 4 },
  ),
});

function build({ first, nowMinute, lunchAt, meetings, chores, deadlines }) {
  const days = everyDay(first, DAYS);
  const local = (day, minute) => `${days[day]}T${clock(minute)}`;
  const fields = ({ minutes, priority }) => ({ estimateMin: minutes, priority });
  const now = at(`${first}T${nowMinute}`);
  const tasks = [
    ...chores.map((one) => aTask('Chore', { ...fields(one), dueAt: days[one.day] })),
    ...deadlines.map((one) =>
      aTask('Deadline', {
        ...fields(one),
        isDeadline: true,
        dueAt: one.minute === null ? days[one.day] : stamp(local(one.day, one.minute)),
        plannedOn: one.leadDays === null ? null : days[Math.max(0, one.day - one.leadDays)],
      }),
    ),
  ];
  const blocks = meetings.map(({ day, minute, length }) =>
    aBlock('Meeting', local(day, minute), local(day, minute + length)),
  );
  const isBusy = (slot) =>
    blocks.some(({ start, end }) => Date.parse(start) < slot + SLOT_MS && slot < Date.parse(end));
  // The day that is being planned has its hours even at the weekend.
  const slotsWith = (hasWeekends) =>
    days.map((day, index) =>
      Array.from({ length: SLOTS }, (_, slot) => at(local(index, 5 * slot)))
        .filter(() => hasWeekends || index === 0 || weekday(day) % 6 !== 0)
        .filter((slot) => slot >= now && !isBusy(slot)),
    );
  const data = dataWith({ tasks, blocks, settings: { planUntil: clock(5 * SLOTS), lunchAt } });
  return { days, now, slotsByDay: slotsWith(false), allSlots: slotsWith(true), data };
}

const slotsOf = (task) => Math.ceil((task.estimateMin ?? 15) / 5);
const limitOf = ({ dueAt }) => (dueAt.length > 10 ? Date.parse(dueAt) : at(`${dueAt}T23:59`));
const jobOf = (task, done = 0) => ({
  need: slotsOf(task) - done,
  from: task.plannedOn ? at(`${task.plannedOn}T06:00`) : 0,
  limit: limitOf(task),
});

/** A later day's chores get their share of that day, anywhere in it. */
const laterChores = ({ days, slotsByDay, data }) =>
  days.slice(1).map((day, index) => {
    const need = data.tasks
      .filter((task) => !task.isDeadline && task.dueAt === day)
      .reduce((sum, task) => sum + slotsOf(task), 0);
    return {
      need: Math.min(need, slotsByDay[index + 1].length),
      from: at(`${day}T06:00`),
      limit: at(`${day}T23:59`),
    };
  });

const slotsGiven = ({ items }, task) =>
  (items.find((item) => item.task === task)?.spans ?? []).flatMap(({ start, end }) =>
    Array.from({ length: Math.ceil((end - start) / SLOT_MS) }, (_, slot) => start + slot * SLOT_MS),
  );

test.each(ZONES)(`against exhaustive search on ${WEEKS} small weeks in %s`, (zone) => {
  setTimeZone(zone);
  const seen = { possible: 0, impossible: 0, decidedByStartDay: 0 };
  const property = fc.property(week, fc.boolean(), fc.boolean(), (shape, usesSpare, isReordered) => {
    const world = build(shape);
    const { data, now, days, slotsByDay } = world;
    const fits = (jobs) => canMeet([...jobs, ...laterChores(world)], slotsByDay.flat());
    // This order puts the chores first.
    const order = isReordered ? data.tasks.map(({ id }) => id) : undefined;
    const plan = planDay(agendaOf(data, days[0]), { day: days[0], now, usesSpare, order });
    const given = (task) => slotsGiven(plan, task);

    const used = data.tasks.flatMap(given);
    expect(new Set(used).size).toBe(used.length);
    expect(used.filter((slot) => !slotsByDay[0].includes(slot))).toEqual([]);
    const isForLater = (task) => ((task.isDeadline ? task.plannedOn : task.dueAt) ?? days[0]) > days[0];
    expect(data.tasks.filter(isForLater).flatMap(given)).toEqual([]);

    const deadlines = data.tasks.filter((task) => task.isDeadline && limitOf(task) > now);
    const isPossible = fits(deadlines.map((task) => jobOf(task)));
    // A deadline that is due or starts at the weekend may be done then.
    const usesWeekend = deadlines.some(({ dueAt, plannedOn }) =>
      [dueAt.slice(0, 10), plannedOn].some((day) => day > days[0] && weekday(day) % 6 === 0),
    );
    if (isPossible || !usesWeekend) expect(plan.atRisk.length === 0).toBe(isPossible);

    // After today's plan, the later days can still hold all that was called safe.
    const safe = deadlines.filter((task) => !plan.atRisk.some((risk) => risk.task === task));
    const inTime = (task) => given(task).filter((slot) => slot + SLOT_MS <= limitOf(task)).length;
    const rest = safe.map((task) => jobOf(task, inTime(task)));
    const later = usesWeekend ? world.allSlots : slotsByDay;
    expect(canMeet([...rest, ...laterChores({ ...world, slotsByDay: later })], later.slice(1).flat())).toBe(
      true,
    );

    seen[isPossible ? 'possible' : 'impossible'] += 1;
    if (!isPossible && fits(deadlines.map((task) => ({ ...jobOf(task), from: 0 }))))
      seen.decidedByStartDay += 1;
  });
  fc.assert(property, { seed: SEEDED.seed + ZONES.indexOf(zone), numRuns: WEEKS });
  expect(Math.min(seen.possible, seen.impossible)).toBeGreaterThan(100);
  expect(seen.decidedByStartDay).toBeGreaterThan(20);
});

test('a user who follows each day’s plan meets every deadline, whenever any plan can', () => {
  const property = fc.property(week, (shape) => {
    const world = build(shape);
    const { data, now, days, slotsByDay } = world;
    const deadlines = data.tasks.filter((task) => task.isDeadline && limitOf(task) > now);
    fc.pre(canMeet([...deadlines.map((task) => jobOf(task)), ...laterChores(world)], slotsByDay.flat()));

    const left = new Map(deadlines.map((task) => [task.id, slotsOf(task)]));
    for (const day of days.filter((one, index) => index === 0 || weekday(one) % 6 !== 0)) {
      const open = deadlines
        .map((task) => ({ ...task, estimateMin: 5 * left.get(task.id) }))
        .filter(({ estimateMin }) => estimateMin > 0);
      const tasks = [...data.tasks.filter(({ id }) => !left.has(id)), ...open];
      const request = { day, now: Math.max(now, at(`${day}T08:00`)) };
      const plan = planDay(agendaOf({ ...data, tasks }, day), request);
      expect(plan.atRisk).toEqual([]);
      for (const task of open) {
        const inTime = slotsGiven(plan, task).filter((slot) => slot + SLOT_MS <= limitOf(task));
        left.set(task.id, left.get(task.id) - inTime.length);
      }
    }
    expect([...left.values()]).toEqual(deadlines.map(() => 0));
  });
  fc.assert(property, { ...SEEDED, numRuns: 400 });
});
