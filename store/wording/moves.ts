import { type Day, dayOf } from '@/domain/days';
import { type Format, countOf } from '@/domain/format';
import type { Task } from '@/domain/records';
import { type Outcome, seriesAfter } from '@/domain/schedule/apply';
import { changesDeadline } from '@/domain/schedule/change';
import { scheduleOf, startDayOf } from '@/domain/schedule/schedule';
import { describeStart, dueInPhrase, lostByMove } from '@/domain/schedule/wording';
import { describeNext, nameOf } from './tasks';

export function describePassed(tasks: readonly Task[], passedCount: number): string | undefined {
  if (passedCount === 0) return undefined;
  return `Too late for ${tasks.length === 1 ? 'its reminder' : countOf(passedCount, 'reminder')}. Ring instead:`;
}

export function describeLosses(tasks: readonly Task[], day: Day | null, today: Day): string | undefined {
  const count = tasks.filter((task) => changesDeadline(task, day)).length;
  const deadlines = tasks.length === 1 ? 'its deadline' : countOf(count, 'deadline');
  const lost = day === null ? lostByMove(tasks, today) : '';
  const notes = [
    count > 0 && `This ${day === null ? 'removed' : 'changed'} ${deadlines}.`,
    lost !== '' && `Removed the ${lost}.`,
  ];
  return notes.filter(Boolean).join(' ') || undefined;
}

/** The task that was moved, as it will be. Undefined if it landed on another occurrence, and so is skipped. */
export const movedOf = ({ stored, tasks }: Outcome) => tasks.find(({ id }) => id === stored.id);

/** What a move to `place` did: to one task, whether it moved, only starts then, left its series or was skipped. */
export function describeMove(outcomes: readonly Outcome[], place: string, now: number, format: Format) {
  const tasks = outcomes.map(({ stored }) => stored);
  const skips = outcomes.filter((outcome) => !movedOf(outcome)).length;
  const next = describeNext(outcomes, now, format);
  const today = dayOf(now);
  if (skips > 0 && skips === tasks.length)
    return {
      label: `Skipped: ${nameOf(tasks)}`,
      detail: outcomes.every((outcome) => seriesAfter(outcome)?.repeat?.start === today)
        ? `Only what was missed. Today’s ${skips === 1 ? 'is' : 'are'} still open`
        : [`${place} has ${skips === 1 ? 'one' : 'them'} already`, next].filter(Boolean).join('. '),
    };

  const verb = tasks.some(({ status }) => status === 'done') ? 'Reopened, and moved to' : 'Moved to';
  const label = `${verb} ${place}: ${nameOf(outcomes.filter(movedOf).map(({ stored }) => stored))}`;
  if (skips > 0)
    return { label, detail: `${place} has ${countOf(skips, 'repeating task')} already: skipped` };
  const [only, another] = outcomes;
  const after = only && !another ? movedOf(only) : undefined;
  if (!only || !after) {
    const starting = outcomes.flatMap((one) => movedOf(one) ?? []).filter(startDayOf).length;
    if (starting === 0) return { label };
    const when = place.replace(/^To/, 'to');
    const starts = `${countOf(starting, 'deadline starts', 'deadlines start')} ${when}`;
    if (starting === tasks.length)
      return { label: `Start ${when}: ${nameOf(tasks)}`, detail: 'Still due as before' };
    return {
      label: `${verb} ${place}: ${countOf(tasks.length - starting, 'task')}`,
      detail: `${starts}, still due as before`,
    };
  }
  if (only.tasks.some((task) => task !== after && task.repeat))
    return { label, detail: `Only this one. ${next}` };
  const schedule = scheduleOf(after);
  if (schedule.kind !== 'by' || schedule.start === null) return { label };
  return {
    label: `${describeStart(schedule.start, today, format)}: ${nameOf([after])}`,
    detail: `Still ${dueInPhrase(schedule.due, today, format)}`,
  };
}
