import type { Day } from '../days';
import { type Format, formatDuration } from '../format';
import type { DeadlineWarning, Outlook } from '../plan/outlook';
import { dueOf } from '../schedule/due';
import { dueInPhrase } from '../schedule/wording';

const workOf = (minutes: number, isRough: boolean) =>
  `${isRough ? 'About ' : ''}${formatDuration(minutes)} of work`;

/** Work left against free time left. Null when no work is left to fit. */
export function describeLoad({ workMin, freeMin, isRough }: Outlook, isAfterHours: boolean): string | null {
  if (workMin === 0) return null;
  const work = workOf(workMin, isRough);
  if (freeMin === null || isAfterHours) return `${work} left`;
  return `${work}, ${freeMin === 0 ? 'no free time' : `${formatDuration(freeMin)} free`}`;
}

export function describeWarning(
  { task, workMin, todayMin, shortMin }: DeadlineWarning,
  today: Day,
  format: Format,
) {
  const due = dueOf(task);
  const work = `${[workOf(workMin, !task.estimateMin), due && dueInPhrase(due, today, format)].join(', ')}.`;
  if (shortMin === 0)
    return {
      headline: `Start today: ${task.title}`,
      reason: `${work} Later days have ${todayMin < workMin ? `room for only ${formatDuration(workMin - todayMin)}` : 'no room for it'}.`,
    };
  return {
    headline: `At risk: ${task.title}`,
    reason: `${work} ${shortMin < workMin ? `Only ${formatDuration(workMin - shortMin)} is` : 'No planning time is'} free for it.`,
  };
}
