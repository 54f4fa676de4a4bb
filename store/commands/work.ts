import { dayOf } from '@/domain/days';
import { formatDuration } from '@/domain/format';
import { setLeft } from '@/domain/plan/correction';
import {
  type Part,
  isLastPart,
  logParts,
  minutesOfPart,
  passSittings,
  unlogDay,
  withShare,
} from '@/domain/plan/logging';
import { type Progress, type Sitting, progressReader } from '@/domain/plan/progress';
import { describeLeft } from '@/domain/plan/wording';
import { type Data, type Moment, type Task, findById } from '@/domain/records';
import { type Changes, joinChanges } from '@/domain/records/changes';
import { isUnstored, occurrenceFor } from '@/domain/schedule/series';
import { sumOf } from '@/domain/spans';
import { finishTasks } from '@/domain/tasks/edits';
import { selectOutlook, selectProgressOf } from '../selectors/plan';
import { nameOf } from '../wording/tasks';
import { type Edit, type Saving, saveUndoable } from './saving';
import { completeTasks } from './tasks';

// What the user says of a task's work, short of finishing it.

function latestOpen({ tasks }: Data, shown: Task): Task | null {
  const stored = findById(tasks, shown.id);
  return stored?.status === 'open' ? occurrenceFor(stored, shown.repeat?.start) : null;
}

/** The rule sees the task and its progress as they are when it runs. */
const onOpenTask =
  (shown: Task, rule: (task: Task, progress: Progress, now: number) => Changes) =>
  (data: Data, { now }: Moment): Changes => {
    const task = latestOpen(data, shown);
    return task ? rule(task, progressReader(data.focusSessions, data.blocks, dayOf(now))(task), now) : {};
  };

const stillOpen = ({ sittings }: Progress, { block, day }: Sitting) =>
  sittings.find((one) => one.block.id === block.id && one.day === day);

/** It leaves out what another tab has ticked already. */
const ticking = (shown: Task, parts: readonly Part[]) =>
  onOpenTask(shown, (task, progress, now) => {
    const open = parts.flatMap((part): Part[] => {
      if (!('sitting' in part)) return task.workLog?.length === shown.workLog?.length ? [part] : [];
      const sitting = stillOpen(progress, part.sitting);
      return sitting ? [{ sitting }] : [];
    });
    return open.length > 0 ? logParts(task, progress, open, now) : {};
  });

/** Ticks off a sitting or a share. The last one finishes the task. */
export const logWork =
  (shown: Task, part: Part): Saving =>
  (dispatch, getState, { haptics }) => {
    const before = selectProgressOf(getState())(shown);
    if (isLastPart(before, part)) return dispatch(completeTasks([shown]));
    haptics.success();
    const minutes = minutesOfPart(part);
    return dispatch(
      saveUndoable('work/logged', ticking(shown, [part]), {
        label: `${minutes > 0 ? `Did ${formatDuration(minutes)}` : 'Sitting done'}: ${nameOf([shown])}`,
        detail: describeLeft({ leftMin: before.leftMin - minutes, doneMin: before.doneMin + minutes }),
        unfinishedId: shown.id,
      }),
    );
  };

/** For a selection on Today: what ticking each of its rows would do. */
export const finishTodaysRows =
  (shown: readonly Task[]): Saving =>
  (dispatch, getState, { haptics }) => {
    const state = getState();
    const { today } = state.clock;
    const [progressOf, { shares }] = [selectProgressOf(state), selectOutlook(state)];
    function partsOf(task: Task): Part[] {
      const shareMin = shares.get(task);
      const sittings = progressOf(task).sittings.filter(({ day }) => day === today);
      return [...sittings.map((sitting) => ({ sitting })), ...(shareMin ? [{ shareMin }] : [])];
    }
    const open = shown.filter(({ status }) => status === 'open');
    const partial = open.filter(
      (task) => partsOf(task).length > 0 && !isLastPart(progressOf(task), ...partsOf(task)),
    );
    if (partial.length === 0) return dispatch(completeTasks(shown));

    haptics.success();
    // Work on a series' row for today is logged on the missed one, which must stay open to hold it.
    const whole = open.filter(
      (task) => !partial.some((one) => one === task || (one.id === task.id && isUnstored(one))),
    );
    const did = `Did ${formatDuration(sumOf(partial.flatMap(partsOf), minutesOfPart))}: ${nameOf(partial)}`;
    const edit: Edit = (data, moment) =>
      joinChanges(
        finishTasks(data, whole, moment),
        ...partial.map((task) => ticking(task, partsOf(task))(data, moment)),
      );
    return dispatch(
      saveUndoable('work/logged', edit, {
        ...(whole.length > 0 ? { label: `Done: ${nameOf(whole)}`, detail: did } : { label: did }),
        unfinishedId: open.length === 1 ? partial[0]?.id : undefined,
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
    (data, moment) => {
      const task = latestOpen(data, shown);
      return task ? setLeft(data, task, leftMin, moment) : {};
    },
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
