import { StyleSheet, View } from 'react-native';
import { ErrorText } from '@/components/content/ErrorText';
import { CheckCircle } from '@/components/controls/CheckCircle';
import { IconButton } from '@/components/controls/IconButton';
import { Touchable } from '@/components/controls/Touchable';
import { Input } from '@/components/form/Input';
import { submitOnEnter } from '@/components/form/submitOnEnter';
import { layout } from '@/components/page/layout';
import { TOUCH_TARGET } from '@/constants/layout';
import type { Step } from '@/domain/records';
import { type Problem, stepProblem, tidyLine } from '@/domain/validation';

interface Props {
  step: Step;
  number: number;
  /** A change makes the field anew. */
  edition: number | undefined;
  takesFocus: boolean;
  /** Why its tick was not saved. */
  failure: Problem;
  onTick(): void;
  onWrite(text: string): void;
  onEnter(): void;
  onDelete(): void;
}

export const nameOfStep = ({ text }: Step) => tidyLine(text) || 'Empty step';

export function StepRow({ step, number, edition, takesFocus, failure, ...on }: Props) {
  const text = tidyLine(step.text);
  const name = nameOfStep(step);
  return (
    <View style={styles.row}>
      <Touchable
        role="checkbox"
        aria-label={name}
        aria-checked={step.isDone}
        disabled={text === ''}
        onPress={on.onTick}
        style={styles.box}
      >
        <CheckCircle isChecked={step.isDone} size={20} />
      </Touchable>
      <View style={layout.fill}>
        {/* Its style never changes: a phone would write the first text back into the field. */}
        <Input
          key={edition}
          isBare
          label={`Step ${number}`}
          placeholder="Next step"
          initialText={step.text}
          autoFocus={takesFocus}
          enterKeyHint="next"
          {...submitOnEnter(on.onEnter)}
          onChangeText={on.onWrite}
        />
        <ErrorText message={failure ?? (text !== '' && stepProblem(text))} />
      </View>
      <IconButton isBare icon="x" tone="outline" label={`Delete step ${name}`} onPress={on.onDelete} />
    </View>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', alignItems: 'flex-start' },
  box: { width: TOUCH_TARGET, height: TOUCH_TARGET, alignItems: 'center', justifyContent: 'center' },
});
