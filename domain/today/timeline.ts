import type { Occurrence } from '../blocks/recurrence';
import { type Day, dayOf, instantAt } from '../days';
import { takesTime } from '../events/occurrences';
import { groupedBy } from '../groupedBy';
import type { Outlook } from '../plan/outlook';
import type { Task } from '../records';
import { dueOf, isLate } from '../schedule/due';
import { dueDayOf, hasDeadline } from '../schedule/schedule';
import { occurrenceInHand, rowKeyOf } from '../schedule/series';
import { type Span, lengthMinOf, startOfMinute } from '../spans';
import { mostPressingFirst } from '../tasks/order';
import { hasItsTurn, marksAmong } from './marks';
import { isOldErrand, isPile } from './pile';
import type { DayRow, Marks, TaskItem } from './rows';
import { type DaySheet, type Entry, timedTasksOf } from './sheet';
import { SHORTEST_FREE_MIN, hoursOf, kindOf } from './stretches';

// Today as one list, in the order in which the day will be done.

export interface Timeline {
  /** Overdue, and what was missed today. Most pressing first. */
  missed: TaskItem[];
  /** Sittings that passed unticked, then what has a time with the free stretches between, then the rest. */
  rows: DayRow[];
  /** Blocks that are over. */
  earlier: DayRow[];
}

const [DAY_STARTS_MIN, NIGHT_STARTS_MIN] = [6 * 60, 23 * 60];

/** A task's passed sittings have one row, and are answered in turn. */
function firstOfEach(items: readonly TaskItem[]): TaskItem[] {
  return [...groupedBy(items, (item) => (item.block ? item.task : item)).values()].map((own) => {
    const first = own[0] as TaskItem;
    return own.length > 1 ? { ...first, moment: `1 of ${own.length}` } : first;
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
  const ofEarlierDays = unanswered.map(({ task, sitting }): TaskItem => ({
    type: 'task',
    key: `${sitting.block.id} ${sitting.day}`,
    task,
    block: sitting,
  }));
  const passed = over.filter((row) => row.type === 'task');
  const isMissed = ({ task }: TaskItem) => [dueOf(task)].some((due) => due && isLate(due, now));

  const ahead = sheet.entries.filter((entry) => !isOver(entry));
  const marksOf = marksAmong(ahead, now);
  const rows: DayRow[] = [ofEarlierDays, passed.filter((item) => !isMissed(item))].flatMap(firstOfEach);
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
    const row = rowOf(entry, marksOf(entry));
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
