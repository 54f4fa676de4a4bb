import { type Day, dayOf, shiftDay, weekdayOf } from '../days';
import { type Data, type Habit, type Moment, findById } from '../records';
import { type Changes, type Edited, changedFields } from '../records/changes';
import { instantOf, toStamp } from '../stamps';
import { tidyLine, titleProblem, weekdaysProblem } from '../validation';
import { type CheckedDays, NO_CHECKS, checksByHabit, isOpenToChecks, lifespanOf } from './streaks';

export type HabitDraft = Pick<Habit, 'name' | 'days' | 'reminderTime' | 'colour' | 'archived'>;

export const NO_HISTORY = { pastSchedules: [], archivedFrom: null, pauses: [] } satisfies Partial<Habit>;

export const habitProblems = ({ name, days }: HabitDraft) => ({
  name: titleProblem(name, 'name'),
  days: weekdaysProblem(days),
});

const checkOn = ({ habitChecks }: Data, habitId: string, day: Day) =>
  habitChecks.find((check) => check.date === day && check.habitId === habitId);

/** A change applies from today, or from tomorrow once today is checked, so the past stands. */
const firstOpenDay = (checked: CheckedDays, today: Day) => (checked.has(today) ? shiftDay(today, 1) : today);

function schedulesBefore(
  habit: Habit,
  checked: CheckedDays,
  days: number[],
  today: Day,
): Habit['pastSchedules'] {
  // On the day that a habit is made, new days correct the old ones, unless a check depends on those.
  const isNew = dayOf(instantOf(habit.createdAt)) === today;
  if (isNew && [...checked].every((day) => days.includes(weekdayOf(day)))) return [];
  const until = shiftDay(firstOpenDay(checked, today), -1);
  const isUnchanged = days.join() === [...habit.days].sort().join();
  const isRecorded = habit.pastSchedules.some((past) => past.until >= until);
  return isUnchanged || isRecorded
    ? habit.pastSchedules
    : [...habit.pastSchedules, { days: habit.days, until }];
}

/** Notes when the habit is put away or brought back, so that the days between are not missed. */
function archiving(habit: Habit, checked: CheckedDays, archived: boolean, today: Day): Partial<Habit> {
  if (archived === habit.archived) return {};
  if (archived) return { archivedFrom: firstOpenDay(checked, today) };
  const first = habit.archivedFrom ?? shiftDay(lifespanOf(habit, checked, today).last, 1);
  const pause = first < today ? [{ first, last: shiftDay(today, -1) }] : [];
  return { archivedFrom: null, pauses: [...habit.pauses, ...pause] };
}

const fieldsOf = (draft: HabitDraft) => ({
  ...draft,
  name: tidyLine(draft.name),
  days: [...draft.days].sort(),
});

/** Saves what the editor changed. A habit that is not there, or no longer, is made. */
export function editHabit(
  data: Data,
  { id, opened, draft }: Edited<HabitDraft>,
  { now, newId }: Moment,
): Changes {
  const habit = findById(data.habits, id);
  if (!habit) {
    return {
      habits: {
        put: [{ id: id ?? newId(), ...fieldsOf(draft), ...NO_HISTORY, createdAt: toStamp(now) }],
      },
    };
  }
  const fields = changedFields(fieldsOf(opened), fieldsOf(draft));
  const today = dayOf(now);
  const checked = checksByHabit(data.habitChecks).get(habit.id) ?? NO_CHECKS;
  const history = {
    ...(fields.days && { pastSchedules: schedulesBefore(habit, checked, fields.days, today) }),
    ...archiving(habit, checked, fields.archived ?? habit.archived, today),
  };
  return { habits: { patch: [{ id: habit.id, ...fields, ...history }] } };
}

/** It names the wanted state, so two tabs that both tick a day leave it ticked, once. */
export function setHabitCheck(
  data: Data,
  { habitId, date, isChecked }: { habitId: string; date: Day; isChecked: boolean },
  { now, newId }: Moment,
): Changes {
  const check = checkOn(data, habitId, date);
  if (!isOpenToChecks(date, dayOf(now)) || isChecked === (check !== undefined)) return {};
  return { habitChecks: check ? { remove: [check.id] } : { put: [{ id: newId(), habitId, date }] } };
}
