import type { Day } from '@/domain/days';
import { type Format, countOf, formatDuration } from '@/domain/format';
import { isSaved, sittingsOf } from '@/domain/plan/accept';
import type { Plan, PlanItem, PlanRequest } from '@/domain/plan/planDay';
import type { Task } from '@/domain/records';
import { hasDeadline, scheduleOf } from '@/domain/schedule/schedule';
import { describeSchedule } from '@/domain/schedule/wording';

const NAMED = 3;

export function describeFit({
  workMin,
  freeMin,
  missingMin,
  atRisk,
  givesWay,
  items,
  workload,
}: Plan): string {
  const isCutOff = items.some(
    ({ job, missingMin: own }) =>
      own > 0 && job.kind === 'deadline' && job.due.day === workload.day && job.due.instant,
  );
  const reason = isCutOff ? ' before it is due' : ', with breaks';
  if (missingMin > 0) return `${formatDuration(missingMin)} does not fit${workMin <= freeMin ? reason : ''}`;
  const left = freeMin > workMin ? `${formatDuration(freeMin - workMin)} to spare` : 'nothing to spare';
  const sure = atRisk.filter(({ isInDoubt }) => !isInDoubt).length;
  if (sure > 0) return `${countOf(sure, 'deadline')} at risk`;
  if (givesWay !== 'nothing') return 'It only just fits';
  return workMin === 0 ? 'Nothing has to be done on this day' : `It fits, with ${left}`;
}

export function describeGivingWay({ givesWay, items }: Plan): string | null {
  if (givesWay === 'nothing') return null;
  const pressing = items.filter(({ job }) => job.mustMin > 0).map(({ task }) => task);
  return `${givesWay === 'lunch' ? 'Lunch and breaks' : 'Breaks'} give way to ${nameSome(pressing)}, which cannot wait.`;
}

export function nameSome(tasks: readonly Task[]): string {
  const names = tasks.slice(0, NAMED).map(({ title }) => `“${title}”`);
  const last = tasks.length > NAMED ? `${tasks.length - NAMED} more` : names.pop();
  return names.length === 0 ? (last ?? '') : `${names.join(', ')} and ${last}`;
}

export function describeIfDeadline(task: Task, today: Day, format: Format): string | null {
  return hasDeadline(task) ? describeSchedule(scheduleOf(task), today, format) : null;
}

export function describeTimes({ spans, isLeftOut }: PlanItem, format: Format): string {
  if (spans.length === 0) return isLeftOut ? 'Left out' : 'Does not fit';
  return spans.map(({ start, end }) => format.timeSpan(start, end)).join(', ');
}

/** What Accept will do, and whether that is anything at all. */
export function outcomeOf(plan: Plan, request: PlanRequest): { text: string; canAccept: boolean } {
  const [saved, replaced] = [sittingsOf(plan).length, plan.replaceable.length];
  const will = (text: string) => ({ text, canAccept: true });
  if (isSaved(plan, request)) return will('This plan is already saved');
  if (saved > 0)
    return will(
      `Saves ${countOf(saved, 'focus block')}${replaced > 0 ? ' in place of the earlier plan' : ''}`,
    );
  if (replaced > 0)
    return will(`Saves no block, and removes ${countOf(replaced, 'block')} of the earlier plan`);
  if (request.order || request.leftOut?.length || request.putBack?.length)
    return will('Saves your choices, but no block');
  return { text: 'No block to save', canAccept: false };
}
