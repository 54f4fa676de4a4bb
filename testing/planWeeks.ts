import fc from 'fast-check';
import { dayNearChange, everyDay, plusDays, weekday } from './properties';
import { aBlock, aSeries, aTask, at, dataWith, stamp } from './records';

// Random weeks with the usual hours, 09:00 to 18:00, and a count of their time that shares nothing with the planner's.

export const MINUTE = 60_000;
export const DAYS = 7;

const twoDigits = (value) => String(value).padStart(2, '0');
export const localAt = (day, minute) =>
  `${day}T${twoDigits(Math.floor(minute / 60))}:${twoDigits(minute % 60)}`;
export const sum = (numbers) => numbers.reduce((total, one) => total + one, 0);
export const spanOf = ({ start, end }) => ({ start: Date.parse(start), end: Date.parse(end) });
export const lengthOf = ({ start, end }) => (end - start) / MINUTE;
export const meet = (a, b) => a.start < b.end && b.start < a.end;
const isTimed = ({ dueAt }) => dueAt.length > 10;
export const limitOf = (task) => (isTimed(task) ? Date.parse(task.dueAt) : at(`${task.dueAt}T23:59`));
export const needOf = ({ estimateMin }) => Math.ceil((estimateMin ?? 15) / 5) * 5;

const soon = fc.oneof(fc.nat(1), fc.nat(DAYS - 1));
const fromYesterday = fc.oneof(fc.nat(1), fc.integer({ min: -1, max: DAYS - 1 }));
const time = fc.oneof(
  fc.integer({ min: 17, max: 35 }).map((half) => 30 * half),
  fc.integer({ min: 8 * 60, max: 18 * 60 }),
);

export const someMeeting = fc.record({ day: soon, time, minutes: fc.constantFrom(20, 30, 60, 90, 180) });
export const someDeadline = fc.record({
  day: fromYesterday,
  time: fc.option(time, { freq: 2 }),
  minutes: fc.constantFrom(null, 20, 60, 100, 150, 240, 360, 480, 720, 1200),
  leadDays: fc.option(fc.nat(3), { freq: 2 }),
  priority: fc.nat(3),
});
const choreMinutes = fc.constantFrom(null, 5, 12, 30, 60, 90, 200);

export const someWeek = fc.record({
  today: dayNearChange,
  time: fc.oneof(fc.constant(9 * 60), time),
  meetings: fc.array(someMeeting, { maxLength: 5 }),
  appointments: fc.array(someMeeting, { maxLength: 2 }),
  chores: fc.array(fc.record({ day: fromYesterday, minutes: choreMinutes, priority: fc.nat(3) }), {
    maxLength: 5,
  }),
  deadlines: fc.array(someDeadline, { minLength: 1, maxLength: 4 }),
});

/** Each of `series` is a `unit`, its first `day`, its `minutes` and whether it `isDeadline`. */
export function buildWeek({
  today,
  time,
  meetings = [],
  appointments = [],
  chores = [],
  deadlines = [],
  series = [],
}) {
  const dayAt = (index) => plusDays(today, index);
  const madeAt = stamp(localAt(dayAt(-7), 600));
  const fields = ({ minutes, priority = 0 }) => ({
    ...{ estimateMin: minutes, priority },
    ...{ createdAt: madeAt, updatedAt: madeAt },
  });
  const dated = (one) => ({
    ...fields(one),
    dueAt: one.time ? stamp(localAt(dayAt(one.day), one.time)) : dayAt(one.day),
  });
  const tasks = [
    ...appointments.map((one) => aTask('Appointment', dated(one))),
    ...chores.map((one) => aTask('Chore', dated(one))),
    ...deadlines.map(({ leadDays = null, ...one }) =>
      aTask('Deadline', {
        ...dated(one),
        isDeadline: true,
        plannedOn: leadDays === null ? null : dayAt(one.day - leadDays),
      }),
    ),
    ...series.map((one) =>
      aSeries('Series', dayAt(one.day), one.unit, {}, { ...fields(one), isDeadline: one.isDeadline }),
    ),
  ];
  const blocks = meetings.map((one) =>
    aBlock('Meeting', localAt(dayAt(one.day), one.time), localAt(dayAt(one.day), one.time + one.minutes)),
  );
  return { today, now: at(localAt(today, time)), data: dataWith({ tasks, blocks }) };
}

export const busyIn = ({ tasks, blocks }) => [
  ...blocks.filter(({ byPlanner }) => !byPlanner).map(spanOf),
  ...tasks
    .filter((task) => !task.isDeadline && isTimed(task))
    .map((task) => ({ start: limitOf(task), end: limitOf(task) + needOf(task) * MINUTE })),
];

/** The day's free five minutes from now on. Today has its hours even at the weekend. */
export function freeSlots({ today, now, data }, day) {
  if (day !== today && weekday(day) % 6 === 0) return [];
  const [opens, busy] = [at(`${day}T09:00`), busyIn(data)];
  return Array.from({ length: 9 * 12 }, (_, index) => opens + 5 * index * MINUTE)
    .map((start) => ({ start, end: start + 5 * MINUTE }))
    .filter((slot) => slot.start >= now && !busy.some((other) => meet(slot, other)));
}

/** Whether every stretch from a start to a deadline holds the work that must lie in it, if today gives only `slots`. */
export function deadlinesFit(week, slots = freeSlots(week, week.today)) {
  const { today, now, data } = week;
  const later = everyDay(plusDays(today, 1), DAYS).flatMap((day) => {
    const chores = data.tasks.filter(({ isDeadline, dueAt }) => !isDeadline && dueAt === day);
    const free = freeSlots(week, day);
    return free.slice(0, Math.max(0, free.length - sum(chores.map(needOf)) / 5));
  });
  const jobs = data.tasks
    .filter((task) => task.isDeadline && limitOf(task) > now)
    .map((task) => ({
      need: needOf(task),
      from: task.plannedOn ? at(`${task.plannedOn}T06:00`) : 0,
      limit: limitOf(task),
    }));
  const holds = (from, limit) =>
    sum(jobs.filter((job) => job.from >= from && job.limit <= limit).map(({ need }) => need)) <=
    5 * [...slots, ...later].filter(({ start, end }) => start >= from && end <= limit).length;
  return jobs.every(({ from }) => jobs.every(({ limit }) => holds(from, limit)));
}
