import type { Day } from '../days';
import { type Format, formatDuration } from '../format';
import { dueInPhrase } from '../schedule/wording';
import type { Progress } from './progress';
import type { Risk } from './risks';
import type { Load } from './workload';

export const describeWork = ({ workMin, isRough }: Load) =>
  workMin === 0 ? 'No work' : `${isRough ? 'About ' : ''}${formatDuration(workMin)} of work`;

export const describeLoad = (load: Load) =>
  `${describeWork(load)}, ${load.freeMin === 0 ? 'no time' : formatDuration(load.freeMin)} free`;

/** "4 h left of 6". */
export function describeLeft({ leftMin, doneMin }: Pick<Progress, 'leftMin' | 'doneMin'>): string {
  const wholeMin = leftMin + doneMin;
  const isInHours = wholeMin % 60 === 0 && leftMin % 60 === 0;
  return `${formatDuration(leftMin)} left of ${isInHours ? wholeMin / 60 : formatDuration(wholeMin)}`;
}

/** Where a sitting has not been ticked, it says only what holds if that was not done. */
export function describeRisk(
  { task, due, needMin, shortMin, isInDoubt, hasDoubts }: Risk,
  today: Day,
  format: Format,
) {
  const room = shortMin < needMin ? `only ${formatDuration(needMin - shortMin)} is` : 'no time is';
  const need = `${task.estimateMin ? '' : 'about '}${formatDuration(needMin)} left, ${dueInPhrase(due, today, format)}, and ${room} free for it.`;
  if (isInDoubt)
    return {
      headline: `Still on track? ${task.title}`,
      reason: `If the unticked sittings were not done: ${need}`,
    };
  return {
    headline: `At risk: ${task.title}`,
    reason: hasDoubts ? `Up to ${need}` : need.replace(/^a/, 'A'),
  };
}
