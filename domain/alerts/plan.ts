import type { Format } from '../format';
import type { UserData } from '../records';
import { nextRing } from './rings';
import { type Candidate, alertStreams } from './sources';
import type { Alert } from './types';

/** iOS keeps 64 pending notifications for an app. */
const ALERT_WINDOW = 60;
/** Places that the timer and tasks keep however many blocks and habits come sooner. */
const RESERVED = 30;
/** Android shows 50 for an app, so a warning on the last alone may never be seen. */
const EARLY_WARNING = 40;
const MOST_NAMED = 5;
export const KEEP_GOING = 'Open the planner to keep your reminders coming.';

const RANKS = { timer: 0, task: 1, block: 2, habit: 3 };

const inOrder = (a: Candidate, b: Candidate) =>
  a.fireAt - b.fireAt || RANKS[a.ownerType] - RANKS[b.ownerType] || (a.id < b.id ? -1 : 1);

/** One more than the window holds, which shows whether any are left out. */
function soonest(streams: Iterable<Candidate>[], after: number): Candidate[] {
  const kept: Candidate[] = [];
  for (const stream of streams) {
    for (const one of stream) {
      if (!(one.fireAt > after)) continue;
      const latest = kept[ALERT_WINDOW];
      if (latest && inOrder(one, latest) > 0) break;
      const place = kept.findIndex((other) => inOrder(one, other) < 0);
      kept.splice(place === -1 ? kept.length : place, 0, one);
      kept.length = Math.min(kept.length, ALERT_WINDOW + 1);
    }
  }
  return kept;
}

/** Names what should ring at this same instant but has no place of its own. */
function describeCrowd(data: UserData, fireAt: number, heldIds: ReadonlySet<string>): string {
  const crowd = Object.values(alertStreams(data, fireAt - 1))
    .flat()
    .flatMap((stream) => nextRing(stream, fireAt - 1) ?? [])
    .filter((one) => one.fireAt === fireAt && !heldIds.has(one.id));
  const names = crowd.slice(0, MOST_NAMED).map(({ title }) => title);
  const rest = crowd.length > MOST_NAMED ? ` and ${crowd.length - MOST_NAMED} more` : '';
  return `Also now: ${names.join(', ')}${rest}`;
}

/**
 * The alerts that the device should hold, soonest first. Where some are left out, the last alert before
 * the gap names those that share its time, and asks for the app, which refills the window.
 */
export function planAlerts(data: UserData, now: number, format: Format): Alert[] {
  const { timer, task, block, habit } = alertStreams(data, now);
  const foremost = soonest([...timer, ...task], now);
  const rivals = [...foremost.slice(RESERVED), ...soonest([...block, ...habit], now)].sort(inOrder);
  const reserved = foremost.slice(0, RESERVED);
  const held = [...reserved, ...rivals.slice(0, ALERT_WINDOW - reserved.length)].sort(inOrder);
  const heldIds = new Set(held.map(({ id }) => id));

  const notes = new Map<Candidate | undefined, string[]>();
  for (const candidates of [foremost, rivals]) {
    const gap = candidates.find(({ id }) => !heldIds.has(id))?.fireAt;
    if (gap === undefined) continue;
    const herald = held.filter(({ fireAt }) => fireAt <= gap).at(-1);
    if (herald?.fireAt === gap) notes.set(herald, [describeCrowd(data, gap, heldIds), KEEP_GOING]);
    else if (!notes.has(herald)) notes.set(herald, [KEEP_GOING]);
  }
  const early = held[EARLY_WARNING - 1];
  if (notes.size > 0 && !notes.has(early)) notes.set(early, [KEEP_GOING]);
  return held.map((one) => {
    const { describe, ...alert } = one;
    return { ...alert, body: [describe(format), ...(notes.get(one) ?? [])].join('\n') };
  });
}
