import type { Day } from '../days';
import { type Format, formatDuration } from '../format';
import { dueInPhrase } from '../schedule/wording';
import type { Progress } from './progress';
import type { Risk } from './risks';
import type { DayLoad } from './week';
import type { Load } from './workload';

export const describeWork = ({ workMin, isRough }: Load) =>
  workMin === 0 ? 'No work' : `${isRough ? 'About ' : ''}${formatDuration(workMin)} of work`;

export const describeLoad = (load: Load) =>
  `${describeWork(load)}, ${load.freeMin === 0 ? 'no time' : formatDuration(load.freeMin)} free`;

/** The second of two lengths, without its unit where both are whole hours. */
const alongside = (first: number, second: number) =>
  first % 60 === 0 && second % 60 === 0 && second > 0 ? second / 60 : formatDuration(second);

/** "4 h left of 6". */
export const describeLeft = ({ leftMin, doneMin }: Pick<Progress, 'leftMin' | 'doneMin'>) =>
  `${formatDuration(leftMin)} left${doneMin > 0 ? ` of ${alongside(leftMin, leftMin + doneMin)}` : ''}`;

/** "3 h of 6 free". A day off has no free time to speak of. */
export function describeDayLoad({ workMin, freeMin, isPlanningDay }: DayLoad): string {
  if (!isPlanningDay) return workMin === 0 ? 'Day off' : `${formatDuration(workMin)} on a day off`;
  if (freeMin === 0) return workMin === 0 ? 'No time free' : `${formatDuration(workMin)}, and no time free`;
  return workMin === 0
    ? `${formatDuration(freeMin)} free`
    : `${formatDuration(workMin)} of ${alongside(workMin, freeMin)} free`;
}

/** Where a sitting has not been ticked, it says only what holds if that was not done. */
export function describeRisk(
  { task, due, needMin, shortMin, isInDoubt, hasDoubts, isHeldBack }: Risk,
  today: Day,
  format: Format,
) {
  const room = shortMin < needMin ? `only ${formatDuration(needMin - shortMin)} is` : 'no time is';
  const need = `${task.estimateMin ? '' : 'about '}${formatDuration(needMin)} left, ${dueInPhrase(due, today, format)}, and ${room} ${isHeldBack ? 'kept for it, as you chose' : 'free for it'}.`;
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
