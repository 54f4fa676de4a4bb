import { useRoute } from '@react-navigation/native';
import { countOf, formatDuration } from '@/domain/format';
import { type Task, findById } from '@/domain/records';
import { describeRepeat } from '@/domain/repeat/describe';
import { dueOf, isLate } from '@/domain/schedule/due';
import { hasDeadline, scheduleOf, startDayOf } from '@/domain/schedule/schedule';
import { describeDue, describePlanned, describeSchedule } from '@/domain/schedule/wording';
import { instantOf } from '@/domain/stamps';
import { PRIORITY_NAMES } from '@/domain/tasks/draft';
import { format } from '@/services/locale';
import { useAppSelector } from '@/store/hooks';
import { selectWillRing } from '@/store/selectors/alerts';
import { selectCategories, selectTags, selectToday } from '@/store/selectors/data';

/** The instants of a block. */
export interface TimeSpan {
  start: number;
  end: number;
}

/** The words of a row's quiet line. `showsDay` is false where a heading already names the day. */
export function useTaskDetails(task: Task, showsDay: boolean, span?: TimeSpan) {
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
  const isOverdue = isOpen && due !== null && due.day < today;
  // Today's own sections say which day a task is planned for.
  const plannedOn = isOpen && !isOverdue && !isOnToday ? startDayOf(task) : null;
  const others = [
    willRing && task.snoozedUntil !== null && `Snoozed to ${format.timeAt(instantOf(task.snoozedUntil))}`,
    task.priority > 0 && PRIORITY_NAMES[task.priority],
    !span && task.estimateMin && formatDuration(task.estimateMin),
    findById(categories, task.categoryId)?.name,
    task.tagIds.flatMap((id) => findById(tags, id)?.name.replace(/^/, '#') ?? []).join(' '),
  ];
  return {
    span: span ? format.timeSpan(span.start, span.end) : null,
    when: describeWhen(),
    planned: plannedOn && describePlanned(plannedOn, today, format),
    isLate: late,
    isOverdue,
    hasReminder: willRing,
    steps:
      task.steps.length > 0
        ? { done: task.steps.filter(({ isDone }) => isDone).length, total: task.steps.length }
        : null,
    hasNotes: Boolean(task.notes),
    repeat: isOpen && task.repeat ? describeRepeat(task.repeat, task.repeat.start, format) : null,
    facts: others.filter(Boolean),
  };
}

export type TaskDetails = ReturnType<typeof useTaskDetails>;

/** The same line for a screen reader, with its marks in words. */
export const spokenDetails = ({
  span,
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
    when,
    planned,
    repeat,
    steps && `${steps.done} of ${countOf(steps.total, 'step')} done`,
    ...facts,
    isLate && 'late',
    hasReminder && 'reminder set',
    hasNotes && 'has notes',
  ].filter(Boolean);
