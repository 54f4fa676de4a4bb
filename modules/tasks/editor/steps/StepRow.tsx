import { View } from 'react-native';
import { GestureDetector } from 'react-native-gesture-handler';
import Animated from 'react-native-reanimated';
import { ErrorText } from '@/components/content/ErrorText';
import { CheckCircle } from '@/components/controls/CheckCircle';
import { IconButton } from '@/components/controls/IconButton';
import { Touchable } from '@/components/controls/Touchable';
import { Input } from '@/components/form/Input';
import { submitOnEnter } from '@/components/form/submitOnEnter';
import { layout } from '@/components/page/layout';
import { RADIUS, TOUCH_TARGET } from '@/constants/layout';
import type { Step } from '@/domain/records';
import { stepProblem, tidyLine } from '@/domain/validation';
import { themedStyles } from '@/hooks/useTheme';
import { type DragHandlers, useStepDrag } from './useStepDrag';

interface Props extends DragHandlers {
  step: Step;
  number: number;
  /** A change makes the field anew. */
  edition: number | undefined;
  takesFocus: boolean;
  /** How far it stands aside for a dragged step. */
  shift: number;
  onHeight(height: number): void;
  onTick(): void;
  onWrite(text: string): void;
  onEnter(): void;
  onDelete(): void;
  onAskPlace(): void;
}

export function StepRow({ step, number, edition, takesFocus, shift, ...on }: Props) {
  const styles = useStyles();
  const { gesture, following, isLifted } = useStepDrag(step.id, on);
  const text = tidyLine(step.text);
  const name = text || 'Empty step';
  return (
    <Animated.View
      onLayout={({ nativeEvent }) => on.onHeight(nativeEvent.layout.height)}
      style={[following, isLifted && styles.lifted]}
    >
      <View style={[styles.row, { top: shift }]}>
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
          <ErrorText message={text !== '' && stepProblem(text)} />
        </View>
        <IconButton isBare icon="x" tone="outline" label={`Delete step ${name}`} onPress={on.onDelete} />
        <GestureDetector gesture={gesture}>
          <View collapsable={false}>
            <IconButton
              isBare
              icon="menu"
              tone="outline"
              label={`Move step ${name}`}
              onPress={() => !isLifted && on.onAskPlace()}
            />
          </View>
        </GestureDetector>
      </View>
    </Animated.View>
  );
}

const useStyles = themedStyles((colours) => ({
  row: { flexDirection: 'row', alignItems: 'flex-start' },
  lifted: { zIndex: 1, borderRadius: RADIUS.md, backgroundColor: colours.raised, boxShadow: colours.shadow },
  box: { width: TOUCH_TARGET, height: TOUCH_TARGET, alignItems: 'center', justifyContent: 'center' },
}));
