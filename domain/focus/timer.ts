import { HOUR_MS, MINUTE_MS, dayOf } from '../days';
import { type Data, type FocusSession, type Moment, type Settings, type TimerRun } from '../records';
import type { Changes } from '../records/changes';
import { instantOf, toStamp } from '../stamps';
import { withCategories } from './categories';
import { NO_LINK, type TimerLink, isForFinishedTask, workedTaskId } from './links';

export type TimerPhase = TimerRun['phase'];
export type TimerCommand = 'start' | 'pause' | 'skip' | 'stop';

/** The run after some step, and the session that the step finished, if any. */
export interface TimerStep {
  run: TimerRun | null;
  session: FocusSession | null;
}

export const PHASE_NAMES: Record<TimerPhase, string> = {
  work: 'Focus',
  shortBreak: 'Break',
  longBreak: 'Long break',
};

const LENGTH_SETTINGS = { work: 'workMin', shortBreak: 'shortBreakMin', longBreak: 'longBreakMin' } as const;
const usualLengthMs = (phase: TimerPhase, settings: Settings) => settings[LENGTH_SETTINGS[phase]] * MINUTE_MS;

/** A work interval that the user has not begun. It follows the settings until it starts. */
export function waitingRun(index = 0, { taskId, blockId }: TimerLink = NO_LINK): TimerRun {
  const unstarted = { endsAt: null, remainingMs: 0, lengthMs: null, startedAt: null, sessionId: null };
  return { phase: 'work', index, paused: true, ...unstarted, idleSince: null, taskId, blockId };
}

export const idleFrom = (run: TimerRun, at: number): TimerRun =>
  run.paused ? { ...run, idleSince: toStamp(at) } : run;

export const isWaiting = (run: TimerRun) => run.paused && run.startedAt === null && run.remainingMs === 0;
const isInRound = (run: TimerRun) => run.phase === 'work' && !isWaiting(run);
export const lengthMsOf = (run: TimerRun, settings: Settings) =>
  run.lengthMs ?? usualLengthMs(run.phase, settings);
export const endInstantOf = (run: TimerRun | null) =>
  run?.endsAt && !run.paused ? instantOf(run.endsAt) : null;

export function remainingMsOf(run: TimerRun, settings: Settings, now: number): number {
  const length = lengthMsOf(run, settings);
  if (isWaiting(run)) return length;
  const end = endInstantOf(run);
  return Math.min(length, end === null ? run.remainingMs : Math.max(0, end - now));
}

const running = (run: TimerRun, remainingMs: number, from: number): TimerRun => ({
  ...run,
  paused: false,
  idleSince: null,
  remainingMs,
  endsAt: toStamp(from + remainingMs),
});

/** A break starts by itself; the work after it waits for the user. */
export function nextInterval(run: TimerRun, settings: Settings, at: number): TimerRun {
  if (run.phase !== 'work') return idleFrom(waitingRun(run.index + 1, run), at);
  const phase = (run.index + 1) % settings.longEvery === 0 ? 'longBreak' : 'shortBreak';
  const lengthMs = usualLengthMs(phase, settings);
  return running({ ...run, phase, lengthMs, startedAt: toStamp(at) }, lengthMs, at);
}

/** Paused time is not focus time, and less than a minute is not worth a record. */
export const hasMinutes = (run: TimerRun, settings: Settings, now: number) =>
  run.phase === 'work' && lengthMsOf(run, settings) - remainingMsOf(run, settings, now) >= MINUTE_MS;

function sessionOf(run: TimerRun, settings: Settings, { now, newId }: Moment): FocusSession | null {
  const remaining = remainingMsOf(run, settings, now);
  const focusedMs = lengthMsOf(run, settings) - remaining;
  if (!hasMinutes(run, settings, now)) return null;
  return {
    id: run.sessionId ?? newId(),
    taskId: run.taskId,
    blockId: run.blockId,
    categoryId: null,
    // A clock that was set back leaves the noted start too late.
    start:
      run.startedAt && instantOf(run.startedAt) <= now - focusedMs ? run.startedAt : toStamp(now - focusedMs),
    end: toStamp(now),
    minutes: Math.floor(focusedMs / MINUTE_MS),
    completed: remaining === 0,
  };
}

/** How long an idle timer keeps its round count and links. Working through midnight does not end that. */
const LAPSES_AFTER_MS = { sameDay: 8 * HOUR_MS, overMidnight: HOUR_MS };

/** A paused round is never over, since it holds minutes that are not saved yet. */
export function hasLapsed(run: TimerRun | null, now: number): boolean {
  if (!run?.idleSince || isInRound(run)) return false;
  const since = instantOf(run.idleSince);
  return now - since >= LAPSES_AFTER_MS[dayOf(since) === dayOf(now) ? 'sameDay' : 'overMidnight'];
}

/** Notes that at most `leftMs` remain, whatever the clock says, so that setting it back loses no work. */
export function withProgress(run: TimerRun | null, leftMs: number, now: number): TimerRun | null {
  const end = endInstantOf(run);
  if (run === null || end === null || end <= now) return run;
  return running(run, Math.max(0, Math.min(end - now, leftMs)), now);
}

/** Brings the stored run up to the clock, however long the app was away. */
export function catchUp(settings: Settings, { now, newId }: Moment): TimerStep {
  let run = settings.timerRun;
  let session: FocusSession | null = null;
  for (let end = endInstantOf(run); run !== null && end !== null && end <= now; end = endInstantOf(run)) {
    session ??= sessionOf(run, settings, { now: end, newId });
    run = nextInterval(run, settings, end);
  }
  return { run: hasLapsed(run, now) ? null : run, session };
}

export function commandTimer(settings: Settings, command: TimerCommand, moment: Moment): TimerStep {
  const { now, newId } = moment;
  const caughtUp = catchUp(settings, moment);
  const run = caughtUp.run ?? waitingRun();
  const remainingMs = remainingMsOf(run, settings, now);
  const ending = () => caughtUp.session ?? sessionOf(run, settings, moment);
  switch (command) {
    case 'start': {
      const begun = isWaiting(run)
        ? { ...run, lengthMs: remainingMs, startedAt: toStamp(now), sessionId: newId() }
        : run;
      return { ...caughtUp, run: running(begun, remainingMs, now) };
    }
    case 'pause':
      return run.paused
        ? caughtUp
        : { ...caughtUp, run: idleFrom({ ...run, paused: true, endsAt: null, remainingMs }, now) };
    case 'skip':
      return isWaiting(run) ? caughtUp : { run: nextInterval(run, settings, now), session: ending() };
    case 'stop':
      return { run: null, session: ending() };
  }
}

export const timerChanges = (data: Data, { run, session }: TimerStep): Changes => ({
  settings: { timerRun: run },
  focusSessions: {
    put: session ? withCategories(data, [{ ...session, taskId: workedTaskId(data, session) }]) : [],
  },
});

/** Between rounds, the timer lets go of a task that has been finished. */
export function runOf(data: Data): TimerRun | null {
  const run = data.settings.timerRun;
  return run && !isInRound(run) && isForFinishedTask(data, run) ? { ...run, ...NO_LINK } : run;
}
