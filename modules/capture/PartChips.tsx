import { useState } from 'react';
import { View } from 'react-native';
import type { IconName } from '@/components/content/Icon';
import { Chip } from '@/components/controls/Chip';
import { ChipStrip } from '@/components/controls/ChipStrip';
import { layout } from '@/components/page/layout';
import { GUTTER } from '@/constants/layout';
import { type Day, minutesOf, weekdayOf } from '@/domain/days';
import { ENTRY_FIELDS, type EntryField, choose, chooseTags, dismiss } from '@/domain/entry';
import { otherTomorrow } from '@/domain/entry/smallHours';
import { formatDuration } from '@/domain/format';
import { findById } from '@/domain/records';
import { describeRepeat } from '@/domain/repeat/describe';
import { describeSchedule, describeStart } from '@/domain/schedule/wording';
import {
  PRIORITY_NAMES,
  type TaskDraft,
  canBePlanned,
  describeReminder,
  plannedOnOf,
  scheduleOfDraft,
  taskProblems,
  timingOf,
} from '@/domain/tasks/draft';
import { format } from '@/services/locale';
import { useAppSelector } from '@/store/hooks';
import { selectWillRing } from '@/store/selectors/alerts';
import { selectToday } from '@/store/selectors/data';
import { GoalDialog } from './GoalDialog';
import type { CaptureControls } from './useCapture';

const PARTS: Record<EntryField, { name: string; icon: IconName }> = {
  day: { name: 'Date', icon: 'calendar' },
  plannedOn: { name: 'Work on it', icon: 'sun' },
  time: { name: 'Time', icon: 'clock' },
  repeat: { name: 'Repeat', icon: 'repeat' },
  priority: { name: 'Priority', icon: 'flag' },
  category: { name: 'Category', icon: 'folder' },
  tags: { name: 'Tags', icon: 'hash' },
  estimateMin: { name: 'Estimate', icon: 'watch' },
  reminderOffsetMin: { name: 'Reminder', icon: 'bell' },
};

/** What each field's chips say. A field that is not set has none. */
function chipWords(draft: TaskDraft, today: Day): Record<EntryField, string[]> {
  const words = <T,>(value: T | null, write: (value: T) => string) => (value === null ? [] : [write(value)]);
  return {
    day: words(draft.day, () => describeSchedule(scheduleOfDraft({ ...draft, time: null }), today, format)),
    plannedOn: words(plannedOnOf(draft), (day) => describeStart(day, today, format)),
    time: words(draft.time, (time) => format.time(minutesOf(time))),
    repeat: words(draft.repeat, (rule) =>
      taskProblems(draft).repeat ? 'Custom' : describeRepeat(rule, draft.day ?? today, format),
    ),
    priority: words(draft.priority || null, (level) => PRIORITY_NAMES[level]),
    category: words(draft.category, String),
    tags: draft.tags,
    estimateMin: words(draft.estimateMin, formatDuration),
    reminderOffsetMin: words(describeReminder(draft), String),
  };
}

interface Props {
  capture: CaptureControls;
  openField: EntryField | null;
  onOpen(field: EntryField | null): void;
}

export function PartChips({
  capture: { entry, context, shared, drafts, parts, setEntry },
  openField,
  onOpen,
}: Props) {
  const today = useAppSelector(selectToday);
  const otherDay = drafts.length === 1 ? otherTomorrow({ parts, shared }, context.now) : null;
  const nameOf = (day: Day) => format.weekday.long(weekdayOf(day));
  const words = {
    ...chipWords(shared, today),
    ...(otherDay && shared.day && { day: [`${shared.isDeadline ? 'Due ' : ''}${nameOf(shared.day)}`] }),
  };
  const willRing = useAppSelector((state) => selectWillRing(state, timingOf(shared)));
  const goal = useAppSelector(({ data }) => findById(data.goals, shared.goalId));
  const [isChoosingGoal, setIsChoosingGoal] = useState(false);
  const setGoal = (goalId: string | null) => setEntry(choose(entry, context, 'goalId', goalId));
  function remove(field: EntryField, word: string) {
    const otherTags = shared.tags.filter((tag) => tag !== word);
    setEntry(field === 'tags' ? chooseTags(entry, context, otherTags) : dismiss(entry, context, field));
  }

  const opener = (field: EntryField) => ({
    icon: PARTS[field].icon,
    'aria-expanded': field === openField,
    onPress: () => onOpen(field === openField ? null : field),
  });
  // There is nothing to remind of without a day, and a finished task does not repeat.
  const isOffered: Partial<Record<EntryField, boolean>> = {
    reminderOffsetMin: shared.day !== null,
    repeat: !shared.isDone,
    plannedOn: !shared.isDone && canBePlanned(shared, today),
  };
  const unset = ENTRY_FIELDS.filter((field) => words[field].length === 0 && isOffered[field] !== false);

  return (
    <View>
      <View style={layout.wrap}>
        {ENTRY_FIELDS.flatMap((field) =>
          words[field].map((word, index) => (
            <Chip
              key={`${field} ${index}`}
              {...opener(field)}
              {...(field === 'reminderOffsetMin' && !willRing && { icon: 'bell-off' })}
              isSelected
              label={word}
              aria-label={`${PARTS[field].name}: ${word}`}
              removal={{
                label: `Remove ${PARTS[field].name.toLowerCase()}: ${word}`,
                onPress: () => remove(field, word),
              }}
            />
          )),
        )}
        {otherDay && (
          <Chip
            label={`${nameOf(otherDay)} instead`}
            onPress={() => setEntry(choose(entry, context, 'day', otherDay))}
          />
        )}
        {goal && (
          <Chip
            icon="target"
            isSelected
            label={goal.title}
            aria-label={`Goal: ${goal.title}`}
            onPress={() => setIsChoosingGoal(true)}
            removal={{ label: `Remove goal: ${goal.title}`, onPress: () => setGoal(null) }}
          />
        )}
      </View>
      <View style={{ marginHorizontal: -GUTTER }}>
        <ChipStrip>
          {unset.map((field) => (
            <Chip key={field} {...opener(field)} label={PARTS[field].name} />
          ))}
        </ChipStrip>
      </View>
      {isChoosingGoal && (
        <GoalDialog value={shared.goalId} onChange={setGoal} onClose={() => setIsChoosingGoal(false)} />
      )}
    </View>
  );
}
