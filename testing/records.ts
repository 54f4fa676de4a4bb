import { createFormat } from '@/domain/format';
import { EMPTY_DATA } from '@/domain/records';
import { patternOf } from '@/domain/repeat/pattern';
import { repeatFrom } from '@/domain/repeat/series';
import { toStamp } from '@/domain/stamps';
import { commit } from '@/domain/write/commit';

/** Wednesday; New York's clocks change on the 14th. */
export const NOW = '2027-03-10T10:00';
export const ZONES = [
  'America/New_York',
  'Europe/London',
  'Australia/Lord_Howe',
  'America/Santiago',
  'Asia/Kathmandu',
];
export const format = createFormat({ locale: 'en-US', uses24HourClock: true });

/** Local time, as `YYYY-MM-DDTHH:mm`. */
export const at = (local: string) => new Date(local).getTime();
export const stamp = (local: string) => toStamp(at(local));

let count = 0;
export const newId = () => `id-${(count += 1)}`;
export const momentAt = (local = NOW) => ({ now: at(local), newId });

const createdAt = '2027-03-01T09:00:00-05:00';

export const aTask = (title, fields = {}) => ({
  id: newId(),
  title,
  ...{ notes: null, dueAt: null, priority: 0, categoryId: null, tagIds: [], goalId: null, estimateMin: null },
  ...{
    reminderOffsetMin: null,
    snoozedUntil: null,
    isDeadline: false,
    plannedOn: null,
    rank: null,
    rankedOn: null,
    repeat: null,
    followsId: null,
    steps: [],
    status: 'open',
    completedAt: null,
    createdAt,
    updatedAt: createdAt,
  },
  ...fields,
});
export const aReminder = (title, local, fields = {}) =>
  aTask(title, { dueAt: stamp(local), reminderOffsetMin: 0, ...fields });

/** `local` is a day, or a day and time. A timed one rings at its time. */
export function aSeries(title, local, unit, pattern = {}, fields = {}) {
  const [day, time = null] = local.split('T');
  const repeat = repeatFrom(patternOf(unit, pattern), day, time);
  return time
    ? aReminder(title, local, { repeat, ...fields })
    : aTask(title, { dueAt: day, repeat, ...fields });
}

export const aBlock = (title, start, end, fields = {}) => ({
  ...{ id: newId(), title, kind: 'focus', start: stamp(start), end: stamp(end) },
  ...{ taskId: null, recurrence: null, exceptions: [], reminderOffsetMin: null, byPlanner: false },
  ...fields,
});
export const repeating = (freq, fields = {}) => ({ recurrence: { freq, days: [], until: null, ...fields } });

export const aHabit = (name, fields = {}) => ({
  ...{ id: newId(), name, days: [0, 1, 2, 3, 4, 5, 6], pastSchedules: [], reminderTime: null },
  ...{ colour: '#6366F1', archived: false, archivedFrom: null, pauses: [], createdAt },
  ...fields,
});
export const checksOf = (habit, dates) => dates.map((date) => ({ id: newId(), habitId: habit.id, date }));

export const aGoal = (title, fields = {}) => ({
  id: newId(),
  title,
  description: null,
  targetDate: null,
  status: 'active',
  createdAt,
  ...fields,
});

export const aSession = (start, minutes, fields = {}) => ({
  ...{
    id: newId(),
    taskId: null,
    blockId: null,
    categoryId: null,
    start: stamp(start),
    end: toStamp(at(start) + minutes * 60_000),
  },
  ...{ minutes, completed: true },
  ...fields,
});

export const dataWith = ({ settings = {}, ...records } = {}) => ({
  ...EMPTY_DATA,
  device: { ...EMPTY_DATA.device, welcomeSeen: true },
  ...records,
  settings: { ...EMPTY_DATA.settings, ...settings },
});

export const committed = (data, changes) => commit(data, changes, at(NOW)).data;

/** Version 1 data with what later versions add to it. */
export const asUpgraded = (data) => ({
  ...data,
  tasks: data.tasks.map((task) => ({
    ...task,
    isDeadline: false,
    plannedOn: null,
    rank: null,
    rankedOn: null,
    repeat: null,
    followsId: null,
    steps: [],
  })),
  blocks: data.blocks.map((block) => ({ ...block, byPlanner: false })),
  habits: data.habits.map((habit) => ({ ...habit, archivedFrom: null, pauses: [] })),
  focusSessions: data.focusSessions.map((session) => ({ ...session, categoryId: null })),
  settings: {
    ...data.settings,
    timerRun: data.settings.timerRun && { ...data.settings.timerRun, idleSince: null },
    planFrom: '09:00',
    planUntil: '18:00',
    planDays: [1, 2, 3, 4, 5],
    weekendHours: null,
    lunchAt: '12:30',
  },
  deletedTasks: [],
  calendars: [],
  events: [],
});
