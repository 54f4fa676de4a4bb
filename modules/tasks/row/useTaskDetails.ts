import { useRoute } from '@react-navigation/native';
import type { Day } from '@/domain/days';
import { countOf, formatDuration } from '@/domain/format';
import { type Sitting, isOfEarlierDay } from '@/domain/plan/progress';
import { describeLeft } from '@/domain/plan/wording';
import { type Task, findById } from '@/domain/records';
import { describeRepeat } from '@/domain/repeat/describe';
import { dueOf, isLate } from '@/domain/schedule/due';
import { hasDeadline, scheduleOf, startDayOf } from '@/domain/schedule/schedule';
import { describeDue, describeSchedule, describeStart, describeTime } from '@/domain/schedule/wording';
import { instantOf } from '@/domain/stamps';
import { PRIORITY_NAMES } from '@/domain/tasks/draft';
import { format } from '@/services/locale';
import { useAppSelector } from '@/store/hooks';
import { selectWillRing } from '@/store/selectors/alerts';
import { selectCategories, selectTags, selectToday } from '@/store/selectors/data';
import type { RowPart } from './useRowPart';

const describeSitting = ({ day, start, end }: Sitting, today: Day) =>
  `${day < today ? `${format.relativeDay(day, today)} ` : ''}${format.shortSpan(start, end)}`;

/** The words of a row's quiet line. `showsDay` is false where a heading already names the day. */
export function useTaskDetails(
  task: Task,
  showsDay: boolean,
  { sitting: span, partMin, progress, hasPassed }: RowPart,
) {
  const isOnToday = useRoute().name === 'Today';
  const today = useAppSelector(selectToday);
  const categories = useAppSelector(selectCategories);
  const tags = useAppSelector(selectTags);
  const isOpen = task.status === 'open';
  const due = dueOf(task);
  const late = useAppSelector(({ clock }) => isOpen && due !== null && isLate(due, clock.now));
  const willRing = useAppSelector((state) => selectWillRing(state, task));

  function describeWhen() {
    if (due === null) return '';
    if (hasDeadline(task)) return describeSchedule(scheduleOf(task), today, format);
    // On a finished task, a bare day would read as the day of finishing.
    if (showsDay) return `${isOpen ? '' : 'Due: '}${describeDue(due, today, format)}`;
    return due.instant === null || due.instant === span?.start ? '' : format.timeAt(due.instant);
  }
  // Such a row only asks whether it was done.
  const onlyAsks = span !== undefined && isOfEarlierDay(span, today);
  const isOverdue = isOpen && due !== null && due.day < today && !onlyAsks;
  // Today's own sections say when a task starts.
  const start = isOpen && !isOnToday ? startDayOf(task) : null;
  const isBegun = isOpen && (partMin !== null || progress.doneMin > 0);
  const isPart = span !== undefined && isBegun;
  const isUpon = !onlyAsks && (late || (due?.day === today && due.instant !== null));
  const others = [
    willRing &&
      task.snoozedUntil !== null &&
      `Snoozed to ${describeTime(instantOf(task.snoozedUntil), today, format)}`,
    !span && task.priority > 0 && PRIORITY_NAMES[task.priority],
    !span && !isBegun && task.estimateMin && formatDuration(task.estimateMin),
    findById(categories, task.categoryId)?.name,
    task.tagIds.flatMap((id) => findById(tags, id)?.name.replace(/^/, '#') ?? []).join(' '),
  ];
  return {
    span: span ? describeSitting(span, today) : partMin === null ? null : `${formatDuration(partMin)} today`,
    // A sitting has one line, which holds what is left or else a deadline that is upon it.
    left:
      isBegun && progress.leftMin > 0 && !(isPart && (hasPassed || isUpon)) ? describeLeft(progress) : null,
    when: isPart && !isUpon ? '' : describeWhen(),
    planned: start !== null && start >= today ? describeStart(start, today, format) : null,
    isLate: late,
    isOverdue,
    hasReminder: willRing && !isPart,
    steps:
      task.steps.length > 0
        ? { done: task.steps.filter(({ isDone }) => isDone).length, total: task.steps.length }
        : null,
    hasNotes: Boolean(task.notes),
    repeat: isOpen && !span && task.repeat ? describeRepeat(task.repeat, task.repeat.start, format) : null,
    facts: others.filter(Boolean),
  };
}

export type TaskDetails = ReturnType<typeof useTaskDetails>;

/** The same line for a screen reader, with its marks in words. */
export const spokenDetails = ({
  span,
  left,
  when,
  planned,
  repeat,
  steps,
  facts,
  isLate,
  hasReminder,
  hasNotes,
}: TaskDetails) =>
  [
    span,
    left,
    when,
    planned,
    repeat,
    steps && `${steps.done} of ${countOf(steps.total, 'step')} done`,
    ...facts,
    isLate && 'late',
    hasReminder && 'reminder set',
    hasNotes && 'has notes',
  ].filter(Boolean);
