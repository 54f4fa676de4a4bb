import { dayOf } from '@/domain/days';
import { formatDuration } from '@/domain/format';
import {
  type Part,
  isLastPart,
  logPart,
  minutesOfPart,
  passSittings,
  setLeft,
  unlogDay,
  withShare,
} from '@/domain/plan/logging';
import { type Progress, type Sitting, progressReader } from '@/domain/plan/progress';
import { describeLeft } from '@/domain/plan/wording';
import { type Task, findById } from '@/domain/records';
import type { Changes } from '@/domain/records/changes';
import { occurrenceFor } from '@/domain/schedule/series';
import { selectOutlook, selectProgressOf } from '../selectors/plan';
import { nameOf } from '../wording/tasks';
import { type Edit, type Saving, saveUndoable } from './saving';
import { completeTasks } from './tasks';

// What the user says of a task's work, short of finishing it.

/** The rule sees the task and its progress as they are when it runs. */
const onOpenTask =
  (shown: Task, rule: (task: Task, progress: Progress, now: number) => Changes): Edit =>
  ({ tasks, focusSessions, blocks }, { now }) => {
    const stored = findById(tasks, shown.id);
    const task = stored?.status === 'open' && occurrenceFor(stored, shown.repeat?.start);
    return task ? rule(task, progressReader(focusSessions, blocks, dayOf(now))(task), now) : {};
  };

const stillOpen = ({ sittings }: Progress, { block, day }: Sitting) =>
  sittings.find((one) => one.block.id === block.id && one.day === day);

/** Ticks off a sitting or a share. The last one finishes the task. */
export const logWork =
  (shown: Task, part: Part): Saving =>
  (dispatch, getState, { haptics }) => {
    const before = selectProgressOf(getState())(shown);
    if (isLastPart(before, part)) return dispatch(completeTasks([shown]));
    haptics.success();
    const minutes = minutesOfPart(part);
    const edit = onOpenTask(shown, (task, progress, now) => {
      // Another tab may have ticked it already.
      if (!('sitting' in part))
        return task.workLog?.length === shown.workLog?.length ? logPart(task, progress, part, now) : {};
      const sitting = stillOpen(progress, part.sitting);
      return sitting ? logPart(task, progress, { sitting }, now) : {};
    });
    return dispatch(
      saveUndoable('work/logged', edit, {
        label: `${minutes > 0 ? `Did ${formatDuration(minutes)}` : 'Sitting done'}: ${nameOf([shown])}`,
        detail: describeLeft({ leftMin: before.leftMin - minutes, doneMin: before.doneMin + minutes }),
        unfinishedId: shown.id,
      }),
    );
  };

export const markNotDone = (shown: Task, sitting: Sitting): Saving =>
  saveUndoable(
    'work/notDone',
    onOpenTask(shown, (task, progress, now) => {
      const open = stillOpen(progress, sitting);
      return open ? passSittings([{ ...open, task }], now) : {};
    }),
    { label: `Not done: ${nameOf([shown])}` },
  );

export const unlogToday = (shown: Task): Saving =>
  saveUndoable(
    'work/unlogged',
    onOpenTask(shown, (task, _progress, now) => unlogDay(task, dayOf(now), now)),
    {
      label: `Unticked: ${nameOf([shown])}`,
    },
  );

export const correctLeft = (shown: Task, leftMin: number): Saving =>
  saveUndoable(
    'work/corrected',
    onOpenTask(shown, (task, progress, now) => setLeft(task, progress, leftMin, now)),
    {
      label: `${formatDuration(leftMin)} left: ${nameOf([shown])}`,
    },
  );

/** `minutes` more of it today. Asking for less than it needs holds all the same, and Today then warns. */
export const setTodaysShare =
  (shown: Task, minutes: number): Saving =>
  (dispatch, getState) => {
    const job = selectOutlook(getState()).jobs.get(shown.id);
    const edit = onOpenTask(shown, (task, _progress, now) => {
      const day = dayOf(now);
      return {
        tasks: {
          patch: withShare(task, day, { day, minutes: (job?.coveredMin ?? 0) + minutes, isLimit: true }, now),
        },
      };
    });
    return dispatch(
      saveUndoable('work/shareSet', edit, {
        label: `${minutes > 0 ? formatDuration(minutes) : 'No more'} today: ${nameOf([shown])}`,
      }),
    );
  };
