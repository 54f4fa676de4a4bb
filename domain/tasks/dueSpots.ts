import { minuteOfDay } from '../days';
import type { Task } from '../records';
import { dueOf } from '../schedule/due';

export interface DueSpot {
  minute: number;
  tasks: Task[];
}

const SPOT_MINUTES = 30;

/** One day's timed tasks, in order, gathered so that their marks do not cover each other. */
export function dueSpots(tasks: readonly Task[]): DueSpot[] {
  const spots: DueSpot[] = [];
  for (const task of tasks) {
    const instant = dueOf(task)?.instant;
    if (instant == null) continue;
    const minute = minuteOfDay(instant);
    const last = spots.at(-1);
    if (last && minute - last.minute < SPOT_MINUTES) last.tasks.push(task);
    else spots.push({ minute, tasks: [task] });
  }
  return spots;
}
