import { forecastOf } from '@/domain/alerts/forecast';
import { type Remedy, applyRemedy } from '@/domain/alerts/remedies';
import { ownRingsOf } from '@/domain/alerts/rings';
import { type ClockTime, type Day, dayOf, minutesOf, shiftDay } from '@/domain/days';
import { type Task, latestOf } from '@/domain/records';
import { type Change, changeTasks, foresee } from '@/domain/schedule/apply';
import { hasDeadline, isSameTime } from '@/domain/schedule/schedule';
import { describeStaying } from '@/domain/schedule/wording';
import { toDay, toTimeToday } from '@/domain/tasks/edits';
import { safeRestOf } from '@/domain/today/rest';
import { selectRingConditions } from '../selectors/alerts';
import { withAllEvents } from '../selectors/events';
import { selectOutlook } from '../selectors/plan';
import { selectTodaySheet } from '../selectors/today';
import type { EventName } from '../slices/data';
import { describeLosses, describeMove, describePassed, movedOf } from '../wording/moves';
import { nameOf, placeOf } from '../wording/tasks';
import { type Saving, saveUndoable } from './saving';

interface About {
  place: string;
  note?: string;
  detail?: string;
}

/** Saves a move, and tells of the reminders that it leaves in the past. */
const saveMove =
  (name: EventName, tasks: readonly Task[], move: Change, { place, note, detail }: About): Saving =>
  (dispatch, getState, { now, format }) => {
    const conditions = { ...selectRingConditions(getState()), now: now() };
    const outcomes = foresee(getState().data.tasks, tasks, move, now());
    const passedTaskIds = outcomes.flatMap((outcome) => {
      const task = movedOf(outcome);
      const isRetimed = task && (outcome.stored.status === 'done' || !isSameTime(task, outcome.stored));
      const rings = isRetimed ? [...ownRingsOf(task, now())] : [];
      const hasPassed = rings.length > 0 && forecastOf('task', rings, conditions).status === 'passed';
      return hasPassed ? outcome.stored.id : [];
    });
    const words = describeMove(outcomes, place, now(), format);
    return dispatch(
      saveUndoable(name, (data, moment) => changeTasks(data.tasks, tasks, move, moment), {
        label: words.label,
        detail: [words.detail, detail].filter(Boolean).join('. ') || undefined,
        note: [note, describePassed(tasks, passedTaskIds.length)].filter(Boolean).join(' ') || undefined,
        passedTaskIds,
      }),
    );
  };

export const rescheduleTasks =
  (tasks: readonly Task[], day: Day | null, detail?: string): Saving =>
  (dispatch, _getState, { now, format }) =>
    dispatch(
      saveMove('tasks/moved', tasks, toDay(day), {
        place: placeOf(day, now(), format),
        note: describeLosses(tasks, day, dayOf(now())),
        detail,
      }),
    );

/** A missed deadline stays missed until the user changes that one. */
export const moveOverdueToToday =
  (overdue: readonly Task[]): Saving =>
  (dispatch, _getState, { now }) =>
    dispatch(
      rescheduleTasks(
        overdue.filter((task) => !hasDeadline(task)),
        dayOf(now()),
        describeStaying(overdue.filter(hasDeadline), dayOf(now())),
      ),
    );

export const moveRestToTomorrow = (): Saving => (dispatch, getState) => {
  const state = getState();
  const { now, today } = state.clock;
  const { movable, staying } = safeRestOf(
    withAllEvents(state.data, state),
    selectTodaySheet(state),
    selectOutlook(state),
    now,
  );
  return dispatch(rescheduleTasks(movable, shiftDay(today, 1), describeStaying(staying, today)));
};

/** For "Later today", with the time that the menu showed. */
export const postponeTask =
  (task: Task, time: ClockTime): Saving =>
  (dispatch, _getState, { format }) =>
    dispatch(saveMove('tasks/postponed', [task], toTimeToday(time), { place: format.time(minutesOf(time)) }));

export const remindAgain = (tasks: readonly Task[], remedy: Remedy): Saving =>
  saveUndoable(
    'tasks/reminderSet',
    (data, { now }) => applyRemedy(latestOf(data.tasks, tasks), remedy, now),
    {
      label: `Reminder set: ${nameOf(tasks)}`,
    },
  );
