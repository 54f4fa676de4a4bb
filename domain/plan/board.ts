import { countBefore, runsOf } from '../slots';
import { type Pressure, overflowOf } from './deadlines';
import type { Job } from './workload';

/** Work of up to an hour is kept in one piece where a gap allows. */
const SHORT_SLOTS = 4;

/** A deadline, and how many of the slots before it other work may still take. */
interface Margin {
  dueSlot: number;
  slots: number;
}

/** Hands out one day's slots, and never one that a deadline needs. */
export function createBoard(slotsOfDay: readonly number[], { deadlines, later, shortOf }: Pressure) {
  let free = [...slotsOfDay];
  const given = new Map<Job, number[]>();
  const supply = free.concat(later);
  let demand = 0;
  const margins = deadlines.map((job): Margin => {
    demand += job.slots - shortOf(job);
    return { dueSlot: job.dueSlot, slots: countBefore(supply, job.dueSlot) - demand };
  });

  const slotsOf = (job: Job) => given.get(job) ?? [];
  const neededBy = (job: Job) => job.slots - shortOf(job) - slotsOf(job).length;

  /** The earliest of `offered`, up to `count`, that the job can have. */
  function allowed(job: Job, offered: readonly number[], count: number, tight: readonly Margin[]): number[] {
    const slots: number[] = [];
    for (const slot of offered) {
      if (slots.length === count || slot >= job.dueSlot) break;
      if (!tight.some((margin) => margin.dueSlot > slot && slots.length >= margin.slots)) slots.push(slot);
    }
    return slots;
  }

  /** One piece for short work, then pieces of half an hour or more, then whatever there is. Short work that can wait is not begun. */
  function choose(job: Job, count: number): number[] {
    const tight = margins.filter((margin) => margin.dueSlot < job.dueSlot && margin.slots < count);
    const earliest = allowed(job, free, count, tight);
    if (earliest.length < count) return count <= SHORT_SLOTS && job.dueSlot === Infinity ? [] : earliest;
    const runs = runsOf(free);
    const windows =
      count > SHORT_SLOTS
        ? []
        : runs.flatMap((run) => run.slice(count - 1).map((_slot, at) => run.slice(at, at + count)));
    for (const offered of [...windows, runs.filter((run) => run.length > 1).flat()]) {
      const slots = allowed(job, offered, count, tight);
      if (slots.length === count) return slots;
    }
    return earliest;
  }

  function give(job: Job, slots: number[]) {
    if (slots.length === 0) return;
    free = free.filter((slot) => !slots.includes(slot));
    given.set(
      job,
      [...slotsOf(job), ...slots].sort((a, b) => a - b),
    );
    for (const margin of margins)
      if (margin.dueSlot < job.dueSlot) margin.slots -= countBefore(slots, margin.dueSlot);
  }

  return {
    slotsOf,
    neededBy,
    freeCount: () => free.length,
    /** Gives the job up to `count` more slots. */
    place(job: Job, count: number) {
      const wanted = Math.min(count, neededBy(job));
      if (wanted > 0 && free.length > 0) give(job, choose(job, wanted));
    },
    /** Gives the deadlines what the later days cannot hold, if they lack any of it still. */
    secureDeadlines() {
      const mustOf = overflowOf(deadlines, later, neededBy);
      for (const job of deadlines) give(job, free.slice(0, mustOf(job)));
    },
  };
}
