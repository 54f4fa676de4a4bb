import { SEPARATOR } from '@/constants/typography';
import type { Day } from '@/domain/days';
import { type Format, countOf, formatDuration } from '@/domain/format';
import { isSaved, sittingsOf } from '@/domain/plan/accept';
import type { DeadlineWarning } from '@/domain/plan/outlook';
import type { Plan, PlanItem, PlanRequest } from '@/domain/plan/planDay';
import type { Task } from '@/domain/records';
import { hasDeadline, scheduleOf } from '@/domain/schedule/schedule';
import { describeSchedule } from '@/domain/schedule/wording';

const NAMED = 3;

export const joinFacts = (...facts: (string | false | null)[]) => facts.filter(Boolean).join(SEPARATOR);

export function describeLoad({ items, workMin, freeMin }: Plan): string {
  const isRough = items.some(({ task, isLeftOut }) => !isLeftOut && !task.estimateMin);
  const work = workMin === 0 ? 'No work' : `${isRough ? 'About ' : ''}${formatDuration(workMin)} of work`;
  return `${work}, ${freeMin === 0 ? 'no time' : formatDuration(freeMin)} free`;
}

export function describeFit({ workMin, freeMin, missingMin, atRisk }: Plan): string {
  if (missingMin > 0) return `${formatDuration(missingMin)} does not fit`;
  const left = freeMin > workMin ? `${formatDuration(freeMin - workMin)} to spare` : 'nothing to spare';
  if (atRisk.length > 0) return `${countOf(atRisk.length, 'deadline')} at risk`;
  return workMin === 0 ? 'Nothing has to be done on this day' : `It fits, with ${left}`;
}

export function nameSome(tasks: readonly Task[]): string {
  const names = tasks.slice(0, NAMED).map(({ title }) => `“${title}”`);
  const last = tasks.length > NAMED ? `${tasks.length - NAMED} more` : names.pop();
  return names.length === 0 ? (last ?? '') : `${names.join(', ')} and ${last}`;
}

export function describeIfDeadline(task: Task, today: Day, format: Format): string | null {
  return hasDeadline(task) ? describeSchedule(scheduleOf(task), today, format) : null;
}

export function describeRisk({ workMin, shortMin }: DeadlineWarning): string {
  const room = workMin > shortMin ? `only ${formatDuration(workMin - shortMin)}` : 'no time';
  return `It needs ${formatDuration(workMin)}, and ${room} is free for it before then.`;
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
  if (request.order) return will('Saves your order, but no block');
  const lacksLength = plan.items.some(({ spans }) => spans.length > 0);
  return { text: `No block to save${lacksLength ? ': give a task a length' : ''}`, canAccept: false };
}
