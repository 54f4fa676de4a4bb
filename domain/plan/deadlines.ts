import { countBefore } from '../slots';
import { byPriority } from '../tasks/order';
import type { Job, Workload } from './workload';

// All work can start now and can be split by the slot, so earliest-deadline-first is exact.

export const byDeadline = (jobs: readonly Job[]) =>
  jobs
    .filter(({ dueSlot }) => dueSlot < Infinity)
    .sort((a, b) => a.dueSlot - b.dueSlot || byPriority(a.task, b.task));

/** For each job of `byDeadline`, the slots that `supply` cannot give it in time. */
export function overflowOf(jobs: readonly Job[], supply: readonly number[], needOf: (job: Job) => number) {
  const overflow = new Map<Job, number>();
  let used = 0;
  for (const job of jobs) {
    const given = Math.min(needOf(job), countBefore(supply, job.dueSlot) - used);
    overflow.set(job, needOf(job) - given);
    used += given;
  }
  return (job: Job) => overflow.get(job) ?? 0;
}

export interface Pressure {
  /** In order of deadline, without those that were left out. */
  deadlines: Job[];
  later: number[];
  /** What no plan can fit before its deadline. */
  shortOf(job: Job): number;
  /** What cannot wait for a later day. */
  mustOf(job: Job): number;
}

/** A job that is left out of the day takes the last slots before its deadline, where it is least in the way. */
export function pressureOf(
  { jobs, free, later: supply }: Workload,
  isLeftOut = (_job: Job) => false,
): Pressure {
  const all = byDeadline(jobs);
  const [deadlines, leftOut] = [all.filter((job) => !isLeftOut(job)), all.filter(isLeftOut)];
  const shortIfLeft = overflowOf(leftOut, supply, ({ slots }) => slots);
  const later = [...supply];
  for (const job of leftOut) {
    const given = job.slots - shortIfLeft(job);
    later.splice(countBefore(later, job.dueSlot) - given, given);
  }
  const short = overflowOf(deadlines, free.concat(later), ({ slots }) => slots);
  const mustOf = overflowOf(deadlines, later, (job) => job.slots - short(job));
  return { deadlines, later, shortOf: (job) => short(job) + shortIfLeft(job), mustOf };
}
