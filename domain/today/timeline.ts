import type { Occurrence } from '../blocks/recurrence';
import { type Day, MINUTE_MS, dayOf, instantAt, minuteOfDay } from '../days';
import { isAllDay, takesTime } from '../events/occurrences';
import type { Need, Outlook } from '../plan/outlook';
import type { Task } from '../records';
import { isSameName } from '../records/labels';
import { dueOf, isLate } from '../schedule/due';
import { dueDayOf, hasDeadline } from '../schedule/schedule';
import { occurrenceInHand, rowKeyOf } from '../schedule/series';
import { type Span, lengthMinOf, minutesIn, nextOnGrid, startOfMinute, without } from '../spans';
import { mostPressingFirst } from '../tasks/order';
import { isOldErrand, isPile } from './pile';
import { type DaySheet, type Entry, timedTasksOf, titleOf } from './sheet';

// Today as one list, in the order in which the day will be done.

/** What is said on a row that has a time. */
export interface Marks {
  moment?: 'Now' | 'Next' | `1 of ${number}`;
  /** An earlier row that is still going on when this one starts. */
  clash?: { title: string; minutes: number };
}

export interface TaskItem extends Marks {
  type: 'task';
  key: string;
  task: Task;
  block?: Occurrence;
  shareMin?: number;
  isMissed?: boolean;
}

/** `last` runs to the end of the day. `long` outlasts the day's whole free time, which counts only planning hours. */
type StretchKind = 'gap' | 'lunch' | 'long' | 'last';

export type DayRow =
  | TaskItem
  | (Marks & { type: 'block'; key: string; block: Occurrence })
  | (Span & { type: 'free'; key: string; need: Need | null; kind: StretchKind; isOpen: boolean })
  | { type: 'hour'; key: string; start: number };

export interface Timeline {
  /** Overdue, and what was missed today. Most pressing first. */
  missed: TaskItem[];
  /** Sittings that passed unticked, then what has a time with the free stretches between, then the rest. */
  rows: DayRow[];
  /** Blocks that are over. */
  earlier: DayRow[];
}

const [DAY_STARTS_MIN, NIGHT_STARTS_MIN] = [6 * 60, 23 * 60];
/** A break between two sittings is not worth a line. */
const SHORTEST_FREE_MIN = 30;
const HOUR_MS = 60 * MINUTE_MS;

/** A task with no estimate has no known length, so it overlaps nothing. */
const hasLength = ({ slice, task, start, end }: Entry) => end > start && Boolean(slice ?? task?.estimateMin);

/** An event that is free, or lasts all day, is never Now or Next. */
const hasItsTurn = ({ slice }: Entry) =>
  !slice || (takesTime(slice.occurrence) && !isAllDay(slice.occurrence));

function clashesIn(entries: readonly Entry[]) {
  const clashes = new Map<Entry, Marks['clash']>();
  let longest: Entry | undefined;
  for (const entry of entries.filter((one) => hasLength(one) && hasItsTurn(one))) {
    const shared = longest ? Math.min(longest.end, entry.end) - entry.start : 0;
    if (longest && shared > 0 && !isSameName(titleOf(longest), titleOf(entry)))
      clashes.set(entry, { title: titleOf(longest), minutes: Math.ceil(shared / MINUTE_MS) });
    if (!longest || entry.end > longest.end) longest = entry;
  }
  return clashes;
}

/** Its start, and then each full hour. */
function hoursOf({ start, end }: Span): DayRow[] {
  const rows: DayRow[] = [];
  for (let at = nextOnGrid(start); at < end; at += HOUR_MS - (minuteOfDay(at) % 60) * MINUTE_MS)
    rows.push({ type: 'hour', key: `hour ${at}`, start: at });
  return rows;
}

/** A task is said once: by its own row, or else by the first of its passed sittings, which are answered in turn. */
function firstOfEach(items: readonly TaskItem[]): TaskItem[] {
  const byTask = new Map<Task, TaskItem[]>();
  for (const item of items) byTask.set(item.task, [...(byTask.get(item.task) ?? []), item]);
  return [...byTask.values()].map((own) => {
    const first = own.find(({ block }) => !block) ?? (own[0] as TaskItem);
    return first.block && own.length > 1 ? { ...first, moment: `1 of ${own.length}` } : first;
  });
}

interface Input {
  sheet: DaySheet;
  unanswered: readonly { task: Task; sitting: Occurrence }[];
  outlook: Pick<Outlook, 'needIn' | 'hasFigures' | 'freeMin' | 'lunch'>;
  done: readonly Task[];
  now: number;
  /** The keys of the free stretches that the user has opened. */
  opened: readonly string[];
  /** Then no time is called free. */
  lacksMeetings?: boolean;
}

function kindOf(span: Span, { lunch, hasFigures, freeMin }: Input['outlook']): StretchKind {
  if (!hasFigures) return 'gap';
  if (lunch && minutesIn(without([span], [lunch])) < SHORTEST_FREE_MIN) return 'lunch';
  return lengthMinOf(span) > freeMin ? 'long' : 'gap';
}

/** Deadlines, then today's, then older errands, and last what comes again today. Those with a time go in its order. */
function inOrderOfUrgency(missed: TaskItem[], today: Day): TaskItem[] {
  function urgencyOf({ task }: TaskItem) {
    if (hasDeadline(task)) return 3;
    return dueDayOf(task) === today ? 2 : Number(occurrenceInHand(task, today) === task);
  }
  return missed.sort(
    (a, b) =>
      urgencyOf(b) - urgencyOf(a) ||
      (a.block?.start ?? 0) - (b.block?.start ?? 0) ||
      mostPressingFirst(a.task, b.task),
  );
}

export function timelineOf({
  sheet,
  unanswered,
  outlook,
  done,
  now: instant,
  opened,
  lacksMeetings,
}: Input): Timeline {
  const [now, today] = [startOfMinute(instant), dayOf(instant)];
  const itemOf = (task: Task): TaskItem => ({
    type: 'task',
    key: rowKeyOf(task),
    task,
    shareMin: sheet.shares.get(task),
  });
  function rowOf({ key, task, slice }: Entry, marks: Marks = {}): DayRow {
    if (!task) return { type: 'block', key, block: slice.occurrence, ...marks };
    return slice
      ? { type: 'task', key, task, block: slice.occurrence, ...marks }
      : { ...itemOf(task), ...marks };
  }
  const showsFree =
    !lacksMeetings &&
    (outlook.hasFigures || sheet.entries.some(({ slice }) => slice && takesTime(slice.occurrence)));
  function freeRows(span: Span, isLast: boolean): DayRow[] {
    const key = `free ${span.end}`;
    if (!showsFree || lengthMinOf(span) < SHORTEST_FREE_MIN) return [];
    const need = outlook.needIn(span);
    // The rest of the day is not free while tasks follow.
    if (isLast && !need && sheet.untimed.length > 0) return [];
    const isOpen = opened.includes(key);
    const kind = isLast ? 'last' : kindOf(span, outlook);
    return [{ type: 'free', key, ...span, need, kind, isOpen }, ...(isOpen ? hoursOf(span) : [])];
  }

  // The minute in which a deadline falls is not over.
  const isOver = ({ start, end }: Entry) => (end > start ? end <= now : end < now);
  const over = sheet.entries.filter(isOver).map((entry) => rowOf(entry));
  const passed = unanswered
    .map(({ task, sitting }): TaskItem => ({
      type: 'task',
      key: `${sitting.block.id} ${sitting.day}`,
      task,
      block: sitting,
    }))
    .concat(over.filter((row) => row.type === 'task'));
  const isMissed = ({ task }: TaskItem) => [dueOf(task)].some((due) => due && isLate(due, now));

  const ahead = sheet.entries.filter((entry) => !isOver(entry));
  const [clashes, nextStart] = [
    clashesIn(ahead),
    ahead.find((entry) => entry.start > now && hasItsTurn(entry))?.start,
  ];
  const rows: DayRow[] = firstOfEach(passed.filter((item) => !isMissed(item)));
  const missed = firstOfEach(sheet.overdue.map(itemOf).concat(passed.filter(isMissed)));
  // Those that are done or have passed still count, or the rest would jump to the top as the day goes on.
  const isPilePlanned = isPile([...timedTasksOf(sheet), ...done].filter((task) => isOldErrand(task, today)));
  // What is late stays on top when it is given a time, but a pile of it takes its places in the day.
  const staysOnTop = (item: TaskItem) =>
    isMissed(item) &&
    !(isPilePlanned && isOldErrand(item.task, today)) &&
    !missed.some(({ task }) => task === item.task);
  const inFreeTime: DayRow[] = [];
  let free = Math.max(now, instantAt(today, DAY_STARTS_MIN));
  for (const entry of ahead) {
    if (entry.slice && !takesTime(entry.slice.occurrence)) {
      (entry.start > free ? inFreeTime : rows).push(rowOf(entry));
      continue;
    }
    const moment = !hasItsTurn(entry)
      ? undefined
      : entry.start <= now
        ? 'Now'
        : entry.start === nextStart
          ? 'Next'
          : undefined;
    const row = rowOf(entry, { moment, clash: clashes.get(entry) });
    const isOnTop = row.type === 'task' && staysOnTop(row);
    // Under a row that is on top, the free time before it would read as coming after.
    const before = { start: free, end: entry.start };
    if (!isOnTop || entry !== ahead[0] || outlook.needIn(before)) rows.push(...freeRows(before, false));
    rows.push(...inFreeTime.splice(0));
    if (isOnTop) missed.push(row);
    else rows.push(row);
    free = Math.max(free, entry.end);
  }
  if (ahead.some(hasItsTurn))
    rows.push(...freeRows({ start: free, end: instantAt(today, NIGHT_STARTS_MIN) }, true));
  return {
    missed: inOrderOfUrgency(missed, today).map((item) => ({ ...item, isMissed: true })),
    rows: rows.concat(inFreeTime, sheet.untimed.map(itemOf)),
    earlier: over.filter((row) => row.type === 'block'),
  };
}
