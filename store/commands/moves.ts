import { forecastOf } from '@/domain/alerts/forecast';
import type { Remedy } from '@/domain/alerts/remedies';
import { taskRings } from '@/domain/alerts/rings';
import { withPlanTidied } from '@/domain/blocks/released';
import { type Changes, joinChanges } from '@/domain/records/changes';
import { type ClockTime, type Day, dayOf, minutesOf } from '@/domain/days';
import { countOf } from '@/domain/format';
import { type Task, latestOf } from '@/domain/records';
import { describeDue, dueOf, lostWithDate } from '@/domain/schedule/due';
import { applyRemedy, changesDeadline, moveTasks, moveToTimeToday } from '@/domain/tasks/edits';
import type { EventName } from '../slices/data';
import { type Saving, saveUndoable } from './saving';
import { selectRingConditions } from '../selectors/alerts';
import { nameOf, placeOf } from '../wording/tasks';

type Move = (tasks: readonly Task[], now: number) => Changes;

function describePassed(tasks: readonly Task[], passedCount: number): string | undefined {
  if (passedCount === 0) return undefined;
  return `Too late for ${tasks.length === 1 ? 'its reminder' : countOf(passedCount, 'reminder')}. Ring instead:`;
}

/** Saves a move, and tells of the reminders that it leaves in the past. */
const saveMove =
  (
    name: EventName,
    tasks: readonly Task[],
    move: Move,
    { place, note, detail }: { place: string; note?: string; detail?: string },
  ): Saving =>
  (dispatch, getState, { now }) => {
    const conditions = { ...selectRingConditions(getState()), now: now() };
    const patches = move(tasks, now()).tasks?.patch ?? [];
    const passedTaskIds = tasks
      .flatMap((task, index) => (patches[index]?.dueAt ? { ...task, ...patches[index], repeat: null } : []))
      .filter(
        (task) =>
          task.reminderOffsetMin !== null &&
          forecastOf('task', taskRings(task, now()), conditions).status === 'passed',
      )
      .map(({ id }) => id);
    const verb = tasks.some(({ status }) => status === 'done') ? 'Reopened, and moved to' : 'Moved to';
    return dispatch(
      saveUndoable(
        name,
        (data, moment) => withPlanTidied(data, move(latestOf(data.tasks, tasks), moment.now), moment.now),
        {
          label: `${verb} ${place}: ${nameOf(tasks)}`,
          note: [note, describePassed(tasks, passedTaskIds.length)].filter(Boolean).join(' ') || undefined,
          detail,
          passedTaskIds,
        },
      ),
    );
  };

function describeLosses(tasks: readonly Task[], day: Day | null): string | undefined {
  const count = tasks.filter((task) => changesDeadline(task, day)).length;
  const deadlines = tasks.length === 1 ? 'its deadline' : countOf(count, 'deadline');
  const lost = day === null ? lostWithDate(tasks) : '';
  const notes = [
    count > 0 && `This ${day === null ? 'removed' : 'changed'} ${deadlines}.`,
    lost !== '' && `Removed the ${lost}.`,
  ];
  return notes.filter(Boolean).join(' ') || undefined;
}

export const rescheduleTasks =
  (tasks: readonly Task[], day: Day | null, detail?: string): Saving =>
  (dispatch, _getState, { now, format }) => {
    const only = tasks.length === 1 ? tasks[0] : undefined;
    const kept = only?.isDeadline && !changesDeadline(only, day) ? dueOf(only) : null;
    return dispatch(
      saveMove('tasks/moved', tasks, (latest, at) => moveTasks(latest, day, at), {
        place: placeOf(day, now(), format),
        note: describeLosses(tasks, day),
        detail: detail ?? (kept ? `Still due: ${describeDue(kept, dayOf(now()), format)}` : undefined),
      }),
    );
  };

/** For "Later today", with the time that the menu showed. */
export const postponeTask =
  (task: Task, time: ClockTime): Saving =>
  (dispatch, _getState, { format }) => {
    const move: Move = (latest, now) => joinChanges(...latest.map((one) => moveToTimeToday(one, time, now)));
    return dispatch(saveMove('tasks/postponed', [task], move, { place: format.time(minutesOf(time)) }));
  };

export const remindAgain = (tasks: readonly Task[], remedy: Remedy): Saving =>
  saveUndoable(
    'tasks/reminderSet',
    (data, { now }) => applyRemedy(latestOf(data.tasks, tasks), remedy, now),
    {
      label: `Reminder set: ${nameOf(tasks)}`,
    },
  );
