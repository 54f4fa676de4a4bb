import {
  type ClockTime,
  DAY_MINUTES,
  type Day,
  MINUTE_MS,
  clockTimeAt,
  clockTimeOf,
  dayOf,
  daysBetween,
  instantAt,
  minuteOfDay,
  minutesOf,
  shiftDay,
  weekdayOf,
} from '../days';
import type { BlockKind, Recurrence, Task, TimeBlock } from '../records';
import { minutesOfBlock, seriesClock } from '../records/blockLength';
import type { Span } from '../spans';
import { toStamp } from '../stamps';
import {
  LIMITS,
  type Problem,
  blockLengthProblem,
  dayProblem,
  tidyLine,
  titleProblem,
  weekdaysProblem,
} from '../validation';
import { type Occurrence, seriesFrom } from './recurrence';

export interface BlockSpan {
  startDay: Day;
  startTime: ClockTime;
  endDay: Day;
  endTime: ClockTime;
}

export interface BlockDraft extends BlockSpan {
  title: string;
  kind: BlockKind;
  taskId: string | null;
  recurrence: Recurrence | null;
  reminderOffsetMin: number | null;
}

export const KIND_NAMES: Record<BlockKind, string> = {
  focus: 'Focus',
  meeting: 'Meeting',
  break: 'Break',
  routine: 'Routine',
  other: 'Other',
};

export const BLOCK_KINDS = Object.keys(KIND_NAMES) as BlockKind[];

const USUAL_LENGTH = 60;

/** Minutes on the wall clock. */
export const lengthOf = ({ startDay, startTime, endDay, endTime }: BlockSpan) =>
  daysBetween(startDay, endDay) * DAY_MINUTES + minutesOf(endTime) - minutesOf(startTime);

/** `from` and the end may lie outside `day`. */
export function spanAt(day: Day, from: number, length: number): BlockSpan {
  const dayAt = (minutes: number) => shiftDay(day, Math.floor(minutes / DAY_MINUTES));
  const timeAt = (minutes: number) => clockTimeAt(((minutes % DAY_MINUTES) + DAY_MINUTES) % DAY_MINUTES);
  return {
    startDay: dayAt(from),
    startTime: timeAt(from),
    endDay: dayAt(from + length),
    endTime: timeAt(from + length),
  };
}

/** Moving the start takes the end along. */
export function withStart(span: BlockSpan, day: Day, time: ClockTime): BlockSpan {
  const length = lengthOf(span);
  return spanAt(day, minutesOf(time), length > 0 ? length : USUAL_LENGTH);
}

/** Beyond this, an end before the start is more likely a slip than a night's work. */
const LONGEST_NIGHT_MIN = 12 * 60;

/** An end goes past midnight, and comes back, as its time needs. */
export function withEndTime(span: BlockSpan, endTime: ClockTime): Pick<BlockSpan, 'endDay' | 'endTime'> {
  const isOvernight = daysBetween(span.startDay, span.endDay) === 1;
  const nextDay = { endDay: shiftDay(span.startDay, 1), endTime };
  if (span.endDay === span.startDay && lengthOf({ ...span, ...nextDay }) <= LONGEST_NIGHT_MIN) return nextDay;
  const comesBack = isOvernight && lengthOf({ ...span, endTime }) > LIMITS.blockMin.max;
  return { endDay: comesBack ? span.startDay : span.endDay, endTime };
}

/** A weekly repeat on the start's weekday alone follows the start to another day. */
export function repeatFollowing({ recurrence, startDay }: BlockDraft, day: Day): Recurrence | null {
  const follows = recurrence?.freq === 'weekly' && recurrence.days.join() === `${weekdayOf(startDay)}`;
  return follows ? { ...recurrence, days: [weekdayOf(day)] } : recurrence;
}

/** The nearest length that a block can have. */
export const blockLengthFor = (minutes: number | null | undefined) =>
  Math.min(LIMITS.blockMin.max, Math.max(LIMITS.blockMin.min, minutes || USUAL_LENGTH));

/** Without a start or a span, a block begins at the next half hour. */
export function newBlockDraft(
  now: number,
  { start, span, task }: { start?: number; span?: Span | null; task?: Task },
): BlockDraft {
  const length = blockLengthFor(span ? (span.end - span.start) / MINUTE_MS : task?.estimateMin);
  const begins = span?.start ?? start ?? instantAt(dayOf(now), Math.ceil((minuteOfDay(now) + 1) / 30) * 30);
  return {
    title: task?.title ?? '',
    kind: 'focus',
    ...spanAt(dayOf(begins), minuteOfDay(begins), length),
    taskId: task?.id ?? null,
    recurrence: null,
    reminderOffsetMin: null,
  };
}

export function draftOfOccurrence({ block, day, start, end }: Occurrence): BlockDraft {
  const { title, kind, taskId, recurrence, reminderOffsetMin } = block;
  const { from, length } = seriesClock(block);
  const span = recurrence
    ? spanAt(day, from, length)
    : { startDay: day, startTime: clockTimeOf(start), endDay: dayOf(end), endTime: clockTimeOf(end) };
  return { title, kind, ...span, taskId, recurrence, reminderOffsetMin };
}

/** A series keeps the times that were asked for, even if its first day skips that hour. */
function seriesStamps({ startDay, startTime, endDay, endTime }: BlockSpan) {
  const write = (day: Day, time: ClockTime) =>
    `${day}T${time}${toStamp(instantAt(day, minutesOf(time))).slice(16)}`;
  return { start: write(startDay, startTime), end: write(endDay, endTime) };
}

/** Where a clock change would make a block too short or too long, it keeps its length instead of its end time. */
function singleStamps(span: BlockSpan) {
  const start = instantAt(span.startDay, minutesOf(span.startTime));
  const end = instantAt(span.endDay, minutesOf(span.endTime));
  const isSpoiled = blockLengthProblem((end - start) / MINUTE_MS) !== null;
  return { start: toStamp(start), end: toStamp(isSpoiled ? start + lengthOf(span) * MINUTE_MS : end) };
}

export function blockOfDraft(id: string, draft: BlockDraft, exceptions: Day[] = []): TimeBlock {
  const { title, kind, taskId, recurrence, reminderOffsetMin } = draft;
  const stamps = recurrence ? seriesStamps(draft) : singleStamps(draft);
  return {
    id,
    title: tidyLine(title),
    kind,
    ...stamps,
    taskId,
    recurrence,
    exceptions,
    reminderOffsetMin,
    byPlanner: false,
  };
}

function untilProblem(block: TimeBlock): Problem {
  if (!block.recurrence?.until) return null;
  const [first] = seriesFrom({ ...block, exceptions: [] }, block.recurrence, seriesClock(block).firstDay);
  return first ? null : 'The repeat ends before its first day';
}

/** `asSaved` gives the whole series where the draft shows a later occurrence of it. */
export function blockProblems(draft: BlockDraft, asSaved = () => blockOfDraft('', draft)) {
  const days = draft.recurrence?.freq === 'weekly' ? weekdaysProblem(draft.recurrence.days) : null;
  const start = dayProblem(draft.startDay);
  return {
    title: titleProblem(draft.title),
    length: start ?? blockLengthProblem(minutesOfBlock(blockOfDraft('', draft))),
    days,
    until: days || start ? null : (dayProblem(draft.recurrence?.until ?? null) ?? untilProblem(asSaved())),
  };
}
