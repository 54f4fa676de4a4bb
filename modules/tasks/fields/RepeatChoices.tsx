import { useState } from 'react';
import { View } from 'react-native';
import { ErrorText } from '@/components/content/ErrorText';
import { Text } from '@/components/content/Text';
import { Choices } from '@/components/form/Choices';
import { SPACE } from '@/constants/layout';
import { SEPARATOR } from '@/constants/typography';
import { dayOf } from '@/domain/days';
import { type RepeatPattern, patternOf } from '@/domain/repeat/pattern';
import { followingDays } from '@/domain/repeat/series';
import { fieldsOf } from '@/domain/schedule/schedule';
import { type TaskDraft, movesOneOnly, scheduleOfDraft, taskProblems } from '@/domain/tasks/draft';
import {
  type RepeatFields,
  USUAL_REPEATS,
  ruleFollowing,
  underRule,
  usualRepeatOf,
} from '@/domain/tasks/repeatChoice';
import { format } from '@/services/locale';
import { useAppSelector } from '@/store/hooks';
import { selectNow } from '@/store/selectors/data';
import { RepeatEndChoices } from './RepeatEndChoices';
import { RepeatRuleChoices } from './RepeatRuleChoices';

const [NEVER, CUSTOM] = ['Never', 'Custom'];
const OPTIONS = [NEVER, ...USUAL_REPEATS.map(({ label }) => label), CUSTOM].map((label) => ({
  label,
  value: label,
}));

function FollowingDays({ draft, now }: { draft: TaskDraft; now: number }) {
  const { repeat } = fieldsOf(scheduleOfDraft(draft));
  if (!repeat || !draft.day) return null;
  const today = dayOf(now);
  const days = followingDays(repeat.afterDone ? { ...repeat, start: draft.day } : repeat, now).map((day) =>
    format.date(day, today),
  );
  const lead = repeat.afterDone ? 'If done on time, then' : 'Then';
  return (
    <Text variant="caption" tone="muted" aria-live="polite">
      {`Due ${format.date(draft.day, today)}\n`}
      {days.length > 0 ? `${lead} ${days.join(SEPARATOR)}` : 'This is the last time'}
    </Text>
  );
}

interface Props {
  draft: TaskDraft;
  /** The task as the editor opened it. */
  saved?: TaskDraft;
  onChange(fields: RepeatFields): void;
  /** Follows a tap that settles the whole rule. */
  onSettled?(): void;
}

export function RepeatChoices({ draft, saved, onChange, onSettled }: Props) {
  const now = useAppSelector(selectNow);
  const { repeat, day } = draft;
  const start = repeat?.start ?? day ?? dayOf(now);
  const [wantsCustom, setWantsCustom] = useState(false);
  const chosen = repeat ? (!wantsCustom && usualRepeatOf(repeat, start)?.label) || CUSTOM : NEVER;
  const problem = taskProblems(draft).repeat;

  const setPattern = (pattern: RepeatPattern | null) => onChange(underRule(draft, pattern, now, saved));
  function choose(label: string) {
    if (label !== CUSTOM) onSettled?.();
    if (label === chosen)
      return repeat && day && movesOneOnly(draft) && setPattern(ruleFollowing(repeat, day));
    setWantsCustom(label === CUSTOM);
    const usual = USUAL_REPEATS.find((one) => one.label === label);
    if (usual) setPattern(usual.pattern);
    else if (label === NEVER) setPattern(null);
    else if (!repeat) setPattern(patternOf('week'));
  }
  function customise(change: () => void) {
    // A rule that passes through a usual one while it is edited must not close its own fields.
    setWantsCustom(true);
    change();
  }

  return (
    <View style={{ gap: SPACE.sm }}>
      <Choices label="Repeat" options={OPTIONS} value={chosen} onChange={choose} />
      {repeat && chosen === CUSTOM && (
        <>
          <RepeatRuleChoices
            value={repeat}
            start={start}
            onChange={(pattern) => customise(() => setPattern(pattern))}
          />
          <RepeatEndChoices
            value={repeat}
            start={start}
            onChange={(end) => customise(() => onChange({ repeat: { ...repeat, ...end }, day }))}
          />
        </>
      )}
      {problem ? <ErrorText message={problem} /> : <FollowingDays draft={draft} now={now} />}
    </View>
  );
}
