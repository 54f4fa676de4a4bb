import { joinFacts } from '@/constants/typography';
import type { Day } from '@/domain/days';
import { countOf, formatDuration } from '@/domain/format';
import { describeRepeat } from '@/domain/repeat/describe';
import { describeSchedule, describeStart } from '@/domain/schedule/wording';
import {
  PRIORITY_NAMES,
  type TaskDraft,
  plannedOnOf,
  describeReminder,
  scheduleOfDraft,
} from '@/domain/tasks/draft';
import { format } from '@/services/locale';

/** What fits beside a title. */
export function detailsOf(draft: TaskDraft, today: Day): string {
  const { day, repeat, steps } = draft;
  return joinFacts(
    steps.length > 0 && countOf(steps.length, 'step'),
    repeat && day && describeRepeat(repeat, day, format),
    describeSchedule(scheduleOfDraft(draft), today, format),
  );
}

export function allDetailsOf(draft: TaskDraft, today: Day): string {
  const { isDone, priority, category, tags, estimateMin } = draft;
  const [plannedOn, lead] = [plannedOnOf(draft), describeReminder(draft)];
  return joinFacts(
    isDone && 'Done',
    detailsOf(draft, today),
    plannedOn && describeStart(plannedOn, today, format),
    priority > 0 && PRIORITY_NAMES[priority],
    category && `@${category}`,
    ...tags.map((tag) => `#${tag}`),
    estimateMin !== null && formatDuration(estimateMin),
    !isDone && lead !== null && `Reminder: ${lead.toLowerCase()}`,
  );
}
