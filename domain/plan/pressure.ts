import { type Span, between, lastOnGrid, minutesIn } from '../spans';

// Work can be split at any minute, so earliest-deadline-first says exactly what cannot be met, and the same run
// backwards what cannot wait. Days are numbered from the one being planned, and breaks count as free.

export interface Demand {
  minutes: number;
  firstDay: number;
  lastDay: number;
  /** Infinity where the whole of its last day will do. */
  endsBy: number;
}

export interface Supply {
  free: readonly Span[];
  /** Less than `free` holds where the day's own tasks take the end of it. */
  minutes: number;
}

export interface Pressure {
  /** For each demand, what no plan can fit in time. */
  short: number[];
  /** For each demand, what cannot wait for a later day. */
  must: number[];
  /** For each later day, what other work can take without adding to either. */
  idle: number[];
}

/** How much of a day's time the demand can reach. */
function reachOf({ lastDay, endsBy }: Demand, day: number, { free, minutes }: Supply): number {
  return day < lastDay || endsBy === Infinity
    ? minutes
    : Math.min(minutes, minutesIn(between(free, -Infinity, lastOnGrid(endsBy))));
}

/** `demands` are in order of their deadlines. */
export function shortfallsOf(demands: readonly Demand[], days: readonly Supply[]): number[] {
  const used = days.map(() => 0);
  return demands.map((demand) => {
    let left = demand.minutes;
    for (let day = demand.firstDay; day <= demand.lastDay && left > 0; day += 1) {
      const supply = days[day] as Supply;
      if (used[day] === supply.minutes) continue;
      const given = Math.max(0, Math.min(left, reachOf(demand, day, supply) - (used[day] ?? 0)));
      used[day] = (used[day] ?? 0) + given;
      left -= given;
    }
    return left;
  });
}

export function pressureOf(demands: readonly Demand[], days: readonly Supply[]): Pressure {
  const short = shortfallsOf(demands, days);
  const must = demands.map(({ minutes }, index) => minutes - (short[index] ?? 0));
  // For each day and each reach into it, how much of the time up to there is still free.
  const rooms = days.map(({ minutes }) => [{ reach: minutes, free: minutes }]);
  const latestFirst = demands
    .map((_demand, index) => index)
    .filter((index) => must[index])
    .sort((a, b) => (demands[b]?.firstDay ?? 0) - (demands[a]?.firstDay ?? 0) || b - a);
  for (const index of latestFirst) {
    const demand = demands[index] as Demand;
    let left = must[index] ?? 0;
    for (let day = demand.lastDay; day >= Math.max(1, demand.firstDay) && left > 0; day -= 1)
      left -= takeLatest(rooms[day] ?? [], reachOf(demand, day, days[day] as Supply), left);
    must[index] = left;
  }
  return { short, must, idle: rooms.map((room) => room.at(-1)?.free ?? 0) };
}

/** `room` is in order of reach, and ends with the whole day. */
function takeLatest(room: { reach: number; free: number }[], reach: number, wanted: number): number {
  const at = room.findIndex((one) => one.reach >= reach);
  const nearer = room[at - 1] ?? { reach: 0, free: 0 };
  if (room[at]?.reach !== reach) room.splice(at, 0, { reach, free: nearer.free + reach - nearer.reach });
  const affected = room.slice(at);
  const given = Math.min(wanted, ...affected.map(({ free }) => free));
  for (const one of affected) one.free -= given;
  return given;
}
