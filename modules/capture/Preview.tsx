import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { Text } from '@/components/content/Text';
import { CheckCircle } from '@/components/controls/CheckCircle';
import { Chip } from '@/components/controls/Chip';
import { layout } from '@/components/page/layout';
import { SPACE } from '@/constants/layout';
import { countOf } from '@/domain/format';
import type { TaskDraft } from '@/domain/tasks/draft';
import { useAppSelector } from '@/store/hooks';
import { selectToday } from '@/store/selectors/data';
import { AllLinesDialog } from './AllLinesDialog';
import { detailsOf } from './draftDetails';

const MOST_SHOWN = 4;
const CIRCLE = 16;

interface LineProps {
  text: string;
  isDone?: boolean;
  isStep?: boolean;
  details?: string;
}

function Line({ text, isDone = false, isStep, details }: LineProps) {
  const note = isDone ? 'Done' : details;
  return (
    <View style={[layout.row, isStep && styles.step]}>
      <CheckCircle isChecked={isDone} size={CIRCLE} />
      <Text
        variant={isStep ? 'label' : 'strong'}
        tone={isDone || isStep ? 'muted' : undefined}
        numberOfLines={1}
        style={[layout.fill, isDone && styles.done]}
      >
        {text}
      </Text>
      {note ? (
        <Text variant="caption" tone="muted" numberOfLines={1} style={styles.note}>
          {note}
        </Text>
      ) : null}
    </View>
  );
}

/** What will be saved. One task shows its steps; several show what the chips cannot. */
export function Preview({ drafts }: { drafts: TaskDraft[] }) {
  const today = useAppSelector(selectToday);
  const [isChecking, setIsChecking] = useState(false);
  const isList = drafts.length > 1;
  const steps = isList ? [] : (drafts[0]?.steps ?? []);
  const whole = isList
    ? countOf(drafts.length, 'task')
    : steps.length > MOST_SHOWN && countOf(steps.length, 'step');
  return (
    <View style={styles.preview}>
      {drafts.slice(0, MOST_SHOWN).map((draft, index) => (
        <Line
          key={index}
          text={draft.title}
          isDone={draft.isDone}
          details={isList ? detailsOf(draft, today) : undefined}
        />
      ))}
      {steps.slice(0, MOST_SHOWN).map(({ text, isDone }, index) => (
        <Line key={index} isStep text={text} isDone={isDone} />
      ))}
      {whole && (
        <View style={layout.wrap}>
          <Chip icon="eye" label={`See all ${whole}`} onPress={() => setIsChecking(true)} />
        </View>
      )}
      {isChecking && <AllLinesDialog drafts={drafts} onClose={() => setIsChecking(false)} />}
    </View>
  );
}

const styles = StyleSheet.create({
  preview: { gap: SPACE.xs, paddingHorizontal: SPACE.xs },
  step: { paddingLeft: CIRCLE + SPACE.sm },
  done: { textDecorationLine: 'line-through' },
  note: { maxWidth: '60%' },
});
