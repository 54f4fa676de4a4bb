import { MINUTE_MS } from '../days';
import {
  type Span,
  between,
  lastOnGrid,
  lengthMinOf,
  minutesIn,
  roundUp,
  soonestDueFirst,
  spanFrom,
  without,
} from '../spans';
import { BREAK_MIN, LONGEST_SITTING_MIN } from './freeTime';

// Lays a day's work into its free time.

export interface Piece {
  minutes: number;
  /** The part that has to fit, by `endsBy`. */
  mustMin: number;
  endsBy: number;
  /** Short work that can wait is not begun unless it fits. */
  isWholeOrNothing: boolean;
}

export interface Room {
  free: readonly Span[];
  lunch: Span | null;
  /** Sittings that are done or under way, which the first break goes by. */
  worked: readonly Span[];
}

export interface Arrangement {
  /** For each piece. */
  spans: Span[][];
  givesWay: 'nothing' | 'breaks' | 'lunch';
}

/** Sittings are at least this long where the work and a gap allow, and then have a break after them. */
const LONG_MIN = 60;
const SHORTEST_PART_MIN = 30;
const QUARTER_MIN = 15;

function createBoard({ free, lunch, worked }: Room, pieces: readonly Piece[]) {
  const taken = [...worked];
  const spans = pieces.map((): Span[] => []);
  const gapsNow = () => ({
    all: without(free, taken),
    outsideLunch: without(free, lunch ? [...taken, lunch] : taken),
  });
  let gaps = gapsNow();

  /** How long the user will have worked without a break by `start`. */
  function runBefore(start: number): { minutes: number; end: number; wasLong: boolean } {
    const last = taken.find(({ end }) => end <= start && start - end < BREAK_MIN * MINUTE_MS);
    if (!last) return { minutes: 0, end: start, wasLong: false };
    return {
      minutes: lengthMinOf(last) + runBefore(last.start).minutes,
      end: last.end,
      wasLong: lengthMinOf(last) >= LONG_MIN,
    };
  }

  function runAfter(end: number): number {
    const next = taken.find(({ start }) => start >= end && start - end < BREAK_MIN * MINUTE_MS);
    return next ? lengthMinOf(next) + runAfter(next.end) : 0;
  }

  /** The gap, less the break that is due before `minutes` more, and the one before a long sitting that follows it. */
  function rested(gap: Span, minutes: number): Span {
    const run = runBefore(gap.start);
    const isDue =
      run.wasLong || (run.minutes >= SHORTEST_PART_MIN && run.minutes + minutes > LONGEST_SITTING_MIN);
    const after = runAfter(gap.end);
    const runsOn =
      after > 0 && (minutes >= LONG_MIN || (isDue ? 0 : run.minutes) + minutes + after > LONGEST_SITTING_MIN);
    return {
      start: isDue ? run.end + BREAK_MIN * MINUTE_MS : gap.start,
      end: gap.end - (runsOn ? BREAK_MIN * MINUTE_MS : 0),
    };
  }

  /** The next sitting for `left` minutes of work, which is cut into even parts. */
  function nextSitting(
    left: number,
    endsBy: number,
    givesWay: Arrangement['givesWay'],
    shortest: number,
  ): Span | undefined {
    const wanted = Math.min(left, roundUp(left / Math.ceil(left / LONGEST_SITTING_MIN), QUARTER_MIN));
    const open = givesWay === 'lunch' ? gaps.all : gaps.outsideLunch;
    for (const whole of endsBy === Infinity ? open : between(open, -Infinity, lastOnGrid(endsBy))) {
      const gap = givesWay === 'nothing' ? rested(whole, Math.min(wanted, lengthMinOf(whole))) : whole;
      const minutes = Math.min(wanted, lengthMinOf(gap));
      if (minutes >= Math.min(shortest, wanted)) return spanFrom(gap.start, minutes);
    }
    return undefined;
  }

  /** Gives the piece sittings until it has `minutes` in all, or no more fit. */
  function place(index: number, minutes: number, givesWay: Arrangement['givesWay']) {
    const [{ endsBy, isWholeOrNothing }, own] = [pieces[index] as Piece, spans[index] as Span[]];
    const isEasy = givesWay === 'nothing';
    for (let left = minutes - minutesIn(own); left > 0; left = minutes - minutesIn(own)) {
      const next =
        (isEasy ? nextSitting(left, endsBy, givesWay, LONG_MIN) : undefined) ??
        nextSitting(left, endsBy, givesWay, isEasy ? SHORTEST_PART_MIN : 1);
      if (!next) break;
      own.push(next);
      taken.push(next);
      gaps = gapsNow();
    }
    if (isWholeOrNothing && minutes <= LONG_MIN && own.length > 0 && minutesIn(own) < minutes) {
      taken.length -= own.splice(0).length;
      gaps = gapsNow();
    }
    own.sort((a, b) => a.start - b.start);
  }
  return { spans, place };
}

/**
 * `pieces` are in the order asked for, and get their time in that order if the work that has to fit still does.
 * Otherwise that work goes first, and takes the breaks, and then lunch, only if it needs them.
 */
export function arrange(pieces: readonly Piece[], room: Room): Arrangement {
  const musts = [...pieces.entries()]
    .filter(([, { mustMin }]) => mustMin > 0)
    .sort(([, a], [, b]) => soonestDueFirst(a, b));
  function attempt(givesWay: Arrangement['givesWay'], mustsGoFirst: boolean): Arrangement {
    const board = createBoard(room, pieces);
    for (const [index, { mustMin }] of mustsGoFirst ? musts : []) board.place(index, mustMin, givesWay);
    pieces.forEach(({ minutes }, index) => board.place(index, minutes, 'nothing'));
    return { spans: board.spans, givesWay };
  }
  const isSafe = ({ spans }: Arrangement) =>
    musts.every(([index, { mustMin }]) => minutesIn(spans[index] ?? []) >= mustMin);
  for (const [givesWay, mustsGoFirst] of [
    ['nothing', false],
    ['nothing', true],
    ['breaks', true],
  ] as const) {
    const arrangement = attempt(givesWay, mustsGoFirst);
    if (isSafe(arrangement)) return arrangement;
  }
  return attempt('lunch', true);
}
