import { createAction } from '@reduxjs/toolkit';
import { NO_LINK, type TimerLink, relinked, workedTaskId } from '@/domain/focus/links';
import {
  type TimerCommand,
  catchUp,
  commandTimer,
  hasMinutes,
  idleFrom,
  runOf,
  timerChanges,
  waitingRun,
  withProgress,
} from '@/domain/focus/timer';
import type { Stamp } from '@/domain/stamps';
import { focusRequested } from '../slices/focusRequest';
import { type Saving, saveForm, saveQuietly, saveTap } from './saving';

const EVENTS = { start: 'started', pause: 'paused', skip: 'skipped', stop: 'stopped' } as const;

/** Has the timer's saga look for a clock that was set back, before a command reads the time. */
export const timerConsulted = createAction('timer/consulted');

export const controlTimer =
  (command: TimerCommand): Saving =>
  (dispatch) => {
    dispatch(timerConsulted());
    return dispatch(
      saveTap(`timer/${EVENTS[command]}`, (data, moment) =>
        timerChanges(data, commandTimer({ ...data.settings, timerRun: runOf(data) }, command, moment)),
      ),
    );
  };

const saveLink = (link: Partial<TimerLink>) =>
  saveTap('timer/linked', (data, moment) => {
    const { run, session } = catchUp(data.settings, moment);
    const linked = { ...(run ?? waitingRun()), ...relinked(data, run ?? NO_LINK, link) };
    return timerChanges(data, { run: idleFrom(linked, moment.now), session });
  });

export const endInterval = () =>
  saveQuietly('timer/intervalEnded', (data, moment) => timerChanges(data, catchUp(data.settings, moment)));

/** It names the interval by its end, so it leaves alone a run that another tab has changed since. */
export const noteProgress = (endsAt: Stamp | null, leftMs: number) =>
  saveQuietly('timer/progressed', ({ settings: { timerRun } }, { now }) =>
    timerRun?.endsAt === endsAt ? { settings: { timerRun: withProgress(timerRun, leftMs, now) } } : {},
  );

/** It asks first where that would take a round's minutes from the task that they were worked on. */
export const linkTimer =
  (link: Partial<TimerLink>): Saving =>
  async (dispatch, getState, { now, newId }) => {
    const { data } = getState();
    const { run } = catchUp(data.settings, { now: now(), newId });
    const worked = run && hasMinutes(run, data.settings, now()) ? workedTaskId(data, run) : null;
    if (!run || worked === null || worked === workedTaskId(data, relinked(data, run, link)))
      return dispatch(saveLink(link));
    dispatch(focusRequested({ ...NO_LINK, ...link }));
    return null;
  };

export const focusOn = (taskId: string) => linkTimer({ taskId });

/** Stops the round, whose minutes stay with its own task, and readies a new one. */
export const switchFocusTo = (link: TimerLink) =>
  saveForm('timer/switched', (data, moment) =>
    timerChanges(data, {
      ...commandTimer(data.settings, 'stop', moment),
      run: idleFrom(waitingRun(data.settings.timerRun?.index, link), moment.now),
    }),
  );
