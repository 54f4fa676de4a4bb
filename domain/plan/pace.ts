import { roundUp, sumOf } from '../spans';

// How much of each deadline a day should hold. It looks at the day as it began, so it holds still until the next.

export interface Paced {
  /** The work that was left when the day began. */
  minutes: number;
  /** What each day can hold of it, from this one until it is due. Empty if it only takes time from the others. */
  capacities: readonly number[];
  /** Its start day has come, so it does not wait. */
  isStarted: boolean;
}

export interface PacedDay {
  freeMin: number;
  /** With lunch and breaks kept. */
  workableMin: number;
}

/**
 * Work aims to end well before its deadline, but a day gets fuller only for a smaller reserve. Each row keeps back a
 * share of the time or its last working days, whichever is more, and fills the day up to `mostOfDay`.
 */
const RESERVES = [
  { share: 1 / 3, days: 3, mostOfDay: 0.47 },
  { share: 0.1, days: 1.5, mostOfDay: 1 },
];
/** Work waits until it would be this much a day. */
const RIPE_MIN = 30;
const SHORTEST_SHARE_MIN = 60;
const STEP_MIN = 15;

/** `days` may end in a half. */
const lastDaysOf = (capacities: readonly number[], days: number) =>
  sumOf([0, 1, 2], (back) => (capacities.at(-1 - back) ?? 0) * Math.min(1, Math.max(0, days - back)));

/** What today must hold for `minutes` to be spread evenly over the days' time. */
function paceOf(minutes: number, capacities: readonly number[], { freeMin, workableMin }: PacedDay): number {
  const working = capacities.filter((capacity) => capacity > 0);
  const total = sumOf(working, Number);
  const paces = RESERVES.map(({ share, days, mostOfDay }) => {
    const reserve = Math.max(share * total, lastDaysOf(working, days));
    const even = (minutes * workableMin) / Math.max(total - reserve, workableMin, 1);
    return Math.min(even, Math.floor((mostOfDay * freeMin) / STEP_MIN) * STEP_MIN);
  });
  return Math.min(workableMin, Math.max(...paces));
}

/** A share is worth sitting down to, and leaves no scrap behind. */
export function wholeShare(minutes: number, leftMin: number): number {
  const share = Math.max(SHORTEST_SHARE_MIN, roundUp(Math.round(minutes), STEP_MIN));
  return leftMin - share < RIPE_MIN ? leftMin : share;
}

/**
 * `deadlines` are nearest first. The day holds what the most pressing of them needs along with all before it, and the
 * nearest take it. Small, distant work waits, unless enough of it has gathered to be worth a sitting.
 */
export function sharesOf(deadlines: readonly Paced[], day: PacedDay): number[] {
  const [started, ripe, waiting]: [number[], number[], number[]] = [[], [], []];
  let [demand, owed] = [0, 0];
  deadlines.forEach(({ minutes, capacities, isStarted }, index) => {
    demand += minutes;
    if (capacities.length === 0 || minutes === 0) return;
    owed = Math.max(owed, paceOf(demand, capacities, day));
    const isRipe = paceOf(minutes, capacities, day) >= Math.min(RIPE_MIN, minutes / 2);
    (isRipe ? ripe : waiting).push(index);
    if (isStarted) started.push(index);
  });

  const shares = deadlines.map(() => 0);
  let given = 0;
  function give(index: number, minutes: number) {
    const share = Math.min(
      wholeShare(minutes, deadlines[index]?.minutes ?? 0),
      Math.max(0, day.workableMin - given),
    );
    shares[index] = share;
    given += share;
  }
  for (const index of [...ripe, ...waiting]) {
    const least = ripe.includes(index) ? Math.min(RIPE_MIN, (deadlines[index]?.minutes ?? 0) / 2) : RIPE_MIN;
    if (owed - given >= least) give(index, owed - given);
  }
  for (const index of started) if (shares[index] === 0) give(index, 0);
  return shares;
}
