import { useState } from 'react';
import { View } from 'react-native';
import { ErrorText } from '@/components/content/ErrorText';
import { Choices } from '@/components/form/Choices';
import { Text } from '@/components/content/Text';
import { SPACE } from '@/constants/layout';
import { dayOf } from '@/domain/days';
import { type RepeatPattern, patternOf } from '@/domain/repeat/pattern';
import { followingDays } from '@/domain/repeat/series';
import { type TaskDraft, repeatOf, taskProblems } from '@/domain/tasks/draft';
import { type RepeatFields, USUAL_REPEATS, usualRepeatOf, withPattern } from '@/domain/tasks/repeatChoice';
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
  const repeat = repeatOf(draft);
  if (!repeat || !draft.day) return null;
  const today = dayOf(now);
  const days = followingDays(repeat, draft.day, now).map((day) => format.date(day, today));
  const lead = repeat.afterDone ? 'If done on time, then' : 'Then';
  return (
    <Text variant="caption" tone="muted" aria-live="polite">
      {`Due ${format.date(draft.day, today)}\n`}
      {days.length > 0 ? `${lead} ${days.join(' · ')}` : 'This is the last time'}
    </Text>
  );
}

interface Props {
  draft: TaskDraft;
  onChange(fields: RepeatFields): void;
  /** Follows a tap that settles the whole rule. */
  onSettled?(): void;
}

export function RepeatChoices({ draft, onChange, onSettled }: Props) {
  const now = useAppSelector(selectNow);
  const { repeat, day, time } = draft;
  const start = repeat?.start ?? day ?? dayOf(now);
  const [wantsCustom, setWantsCustom] = useState(false);
  // Each rule is tried from the day that the task had, or trying several would push it further and further on.
  const [moved, setMoved] = useState({ from: day, to: day });
  const from = moved.to === day ? moved.from : day;
  const chosen = repeat ? (!wantsCustom && usualRepeatOf(repeat, start)?.label) || CUSTOM : NEVER;
  const problem = taskProblems(draft).repeat;

  function setPattern(pattern: RepeatPattern) {
    const fields = withPattern({ day: from, time }, pattern, now);
    setMoved({ from, to: fields.day });
    onChange(fields);
  }
  function choose(label: string) {
    if (label !== CUSTOM) onSettled?.();
    if (label === chosen) return;
    setWantsCustom(label === CUSTOM);
    const usual = USUAL_REPEATS.find((one) => one.label === label);
    if (usual) setPattern(usual.pattern);
    else if (label === NEVER) onChange({ repeat: null, day: from ?? (time === null ? null : day) });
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
