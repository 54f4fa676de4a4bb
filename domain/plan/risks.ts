import type { Task } from '../records';
import type { Due } from '../schedule/due';
import { between, minutesIn, nextOnGrid, sumOf } from '../spans';
import type { Agenda } from './agenda';
import type { Sitting } from './progress';
import type { Want } from './wants';
import type { Workload } from './workload';

/** A deadline that no plan can meet. */
export interface Risk {
  task: Task;
  /** Later than the task's own for an occurrence that its series will bring. */
  due: Due;
  needMin: number;
  shortMin: number;
  /** It is safe if the sittings that nobody has ticked were done. */
  isInDoubt: boolean;
  /** Some of `needMin` may be done already. */
  hasDoubts: boolean;
  /** The user has left it out of the day, or asked for less. */
  isHeldBack: boolean;
}

/** `trustsSitting` takes the sitting that is on now to be under way, as Today does. A new plan does not. */
export function risksOf(
  agenda: Agenda,
  { shortfalls }: Workload,
  now: number,
  trustsSitting: boolean,
): Risk[] {
  const gone = (one: Sitting) => Math.min(one.openMin, minutesIn(between([one], -Infinity, nextOnGrid(now))));
  const assuming = (counts: (one: Sitting) => boolean) => (want: Want) =>
    want.kind === 'coming'
      ? 0
      : sumOf(
          agenda.progressOf(want.task).sittings.filter((one) => one.start <= now && counts(one)),
          gone,
        );
  // The user's own block counts whole while it is on.
  const onNow = assuming((one) => one.end > now && one.block.byPlanner && trustsSitting);
  const unknown = assuming((one) => one.end <= now || one.block.byPlanner);
  const [feared, hoped] = [shortfalls(onNow), shortfalls(unknown)];
  const named = new Set<string>();
  return [...feared]
    .filter(([{ task }]) => named.size < named.add(task.id).size)
    .map(([want, shortMin]) => ({
      task: want.task,
      due: want.due,
      needMin: want.needMin - onNow(want),
      shortMin,
      isInDoubt: !hoped.has(want),
      isHeldBack: want.share?.isLimit === true,
      hasDoubts: unknown(want) > onNow(want),
    }));
}
