import { rememberingFor } from '../remembering';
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

/** The time before each of the reserves. */
const roomsIn = rememberingFor((capacities: readonly number[]) => {
  const working = capacities.filter((capacity) => capacity > 0);
  const total = sumOf(working, Number);
  return RESERVES.map(({ share, days, mostOfDay }) => ({
    mostOfDay,
    roomMin: total - Math.max(share * total, lastDaysOf(working, days)),
  }));
});

/** What today must hold for `minutes` to be spread evenly over the days' time. */
const paceOf = (minutes: number, capacities: readonly number[], { freeMin, workableMin }: PacedDay) =>
  roomsIn(capacities).reduce((most, { roomMin, mostOfDay }) => {
    const even = (minutes * workableMin) / Math.max(roomMin, workableMin, 1);
    return Math.max(
      most,
      Math.min(even, workableMin, Math.floor((mostOfDay * freeMin) / STEP_MIN) * STEP_MIN),
    );
  }, 0);

/** A share is worth sitting down to, and leaves no scrap behind. */
export function wholeShare(minutes: number, leftMin: number): number {
  const share = Math.max(SHORTEST_SHARE_MIN, roundUp(Math.round(minutes), STEP_MIN));
  return leftMin - share < RIPE_MIN ? leftMin : share;
}

/**
 * `deadlines` are nearest first. The day holds what the most pressing of them needs along with all before it. The
 * nearest take most of that, and leave each of the others a sitting where they can spare it. Small, distant work
 * waits, unless enough of it has gathered to be worth a sitting.
 */
export function sharesOf(deadlines: readonly Paced[], day: PacedDay): number[] {
  let demand = 0;
  const open = deadlines.flatMap(({ minutes, capacities, isStarted }, index) => {
    demand += minutes;
    if (capacities.length === 0 || minutes === 0) return [];
    const [owed, ripeMin] = [paceOf(demand, capacities, day), Math.min(RIPE_MIN, minutes / 2)];
    return { index, minutes, owed, isStarted, ripeMin, isRipe: paceOf(minutes, capacities, day) >= ripeMin };
  });
  const owed = Math.max(0, ...open.map((one) => one.owed));

  const shares = deadlines.map(() => 0);
  let given = 0;
  function give({ index, minutes }: (typeof open)[number], wanted: number) {
    const [whole, roomMin] = [wholeShare(wanted, minutes), Math.max(0, day.workableMin - given)];
    // One that the day cuts short leaves no scrap either.
    shares[index] = whole <= roomMin ? whole : Math.min(roomMin, Math.max(RIPE_MIN, minutes - RIPE_MIN));
    given += shares[index];
  }
  const ripe = open.filter(({ isRipe }) => isRipe);
  let keptMin = sumOf(ripe, ({ minutes }) => wholeShare(0, minutes));
  for (const one of ripe) {
    keptMin -= wholeShare(0, one.minutes);
    const spare = owed - one.owed;
    const kept = Math.min(keptMin, Math.floor(spare / SHORTEST_SHARE_MIN) * SHORTEST_SHARE_MIN);
    if (owed - given >= one.ripeMin) give(one, owed - given - kept);
  }
  for (const one of open) if (!one.isRipe && owed - given >= RIPE_MIN) give(one, owed - given);
  for (const one of open) if (one.isStarted && shares[one.index] === 0) give(one, 0);
  return shares;
}
