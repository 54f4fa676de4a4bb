import { View } from 'react-native';
import { Text } from '@/components/content/Text';
import { Chip } from '@/components/controls/Chip';
import { layout } from '@/components/page/layout';
import { formatDuration } from '@/domain/format';
import { amountsNear } from '@/domain/plan/logging';
import type { Progress } from '@/domain/plan/progress';
import type { Task } from '@/domain/records';
import type { Saving } from '@/store/commands/saving';
import { correctLeft, setTodaysShare } from '@/store/commands/work';
import { useAppSelector } from '@/store/hooks';
import { selectOutlook } from '@/store/selectors/plan';

const IN_A_ROW = 4;
const MOST_IN_A_DAY_MIN = 12 * 60;

interface AmountsProps {
  question: string;
  amounts: number[];
  /** Ends each chip's spoken name. */
  suffix: string;
  onPick(minutes: number): void;
}

function Amounts({ question, amounts, suffix, onPick }: AmountsProps) {
  return (
    <View>
      <Text variant="caption" tone="muted">
        {question}
      </Text>
      <View style={layout.wrap}>
        {amounts.map((minutes) => {
          const label = minutes === 0 ? 'None' : formatDuration(minutes);
          return (
            <Chip
              key={minutes}
              isStretched
              label={label}
              aria-label={`${label} ${suffix}`}
              onPress={() => onPick(minutes)}
            />
          );
        })}
      </View>
    </View>
  );
}

interface Props {
  task: Task;
  progress: Progress;
  perform(command: Saving): void;
}

export function LeftChoices({ task, progress: { leftMin, doneMin }, perform }: Props) {
  return (
    <Amounts
      question={
        leftMin === 0
          ? `${formatDuration(doneMin)} done. How much is left?`
          : `Left in all: ${formatDuration(leftMin)}. Change to:`
      }
      amounts={amountsNear(leftMin, leftMin === 0 ? IN_A_ROW : IN_A_ROW + 2)}
      suffix="left"
      onPick={(minutes) => perform(correctLeft(task, minutes))}
    />
  );
}

/** For a deadline that is due after today. */
export function ShareChoices({ task, progress: { leftMin }, perform }: Props) {
  const job = useAppSelector((state) => selectOutlook(state).jobs.get(task.id));
  const today = useAppSelector(({ clock }) => clock.today);
  if (job?.kind !== 'deadline' || job.due.day === today || (job.start ?? today) > today || leftMin === 0)
    return null;
  const { minutes } = job;
  return (
    <Amounts
      question={
        minutes === 0 ? 'Nothing more today. Change to:' : `Today: ${formatDuration(minutes)}. Change to:`
      }
      amounts={[
        ...(minutes > 0 ? [0] : []),
        ...amountsNear(minutes, IN_A_ROW, Math.min(leftMin, MOST_IN_A_DAY_MIN)),
      ]}
      suffix="today"
      onPick={(chosen) => perform(setTodaysShare(task, chosen))}
    />
  );
}
