import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { Card } from '@/components/content/Card';
import { ErrorText } from '@/components/content/ErrorText';
import { Icon } from '@/components/content/Icon';
import { Text } from '@/components/content/Text';
import { Button } from '@/components/controls/Button';
import { Touchable } from '@/components/controls/Touchable';
import { layout } from '@/components/page/layout';
import { OrderView } from '@/components/sortable/OrderView';
import { SPACE, TOUCH_TARGET } from '@/constants/layout';
import { filledSteps } from '@/domain/tasks/draft';
import type { TaskForm } from '../useTaskForm';
import { StepRow, nameOfStep } from './StepRow';
import { useSteps } from './useSteps';

export function StepList({ form }: { form: TaskForm }) {
  const [isOrdering, setIsOrdering] = useState(false);
  const { steps, focusedId, rewrites, refusal, failedTick, ...edit } = useSteps(form);
  const filled = filledSteps({ ...form.draft, steps });
  return (
    <Card style={styles.card}>
      {steps.map((step, index) => (
        <StepRow
          step={step}
          key={step.id}
          number={index + 1}
          edition={rewrites[step.id]}
          takesFocus={step.id === focusedId}
          failure={failedTick?.id === step.id ? failedTick.problem : null}
          onTick={() => void edit.tick(step.id, !step.isDone)}
          onWrite={(text) => edit.write(step.id, text)}
          onEnter={() => edit.enter(step)}
          onDelete={() => edit.remove(step.id)}
        />
      ))}
      <View style={styles.foot}>
        <Touchable aria-label="Add a step" onPress={edit.add} style={styles.add}>
          <Icon name="plus" tone="accentText" />
          <Text tone="accentText" style={layout.shrink}>
            Add a step
          </Text>
        </Touchable>
        {filled.length > 0 && (
          <Text
            variant="caption"
            tone="muted"
          >{`${filled.filter(({ isDone }) => isDone).length} of ${filled.length} done`}</Text>
        )}
        {steps.length > 1 && (
          <Button
            kind="quiet"
            label="Reorder"
            aria-label="Reorder steps"
            onPress={() => setIsOrdering(true)}
          />
        )}
      </View>
      {isOrdering && (
        <OrderView
          noun="Step"
          items={steps.map((step) => ({ id: step.id, title: nameOfStep(step) }))}
          onOrder={edit.order}
          onClose={() => setIsOrdering(false)}
        />
      )}
      {refusal !== null && (
        <View style={styles.refusal}>
          <ErrorText message={refusal} />
        </View>
      )}
    </Card>
  );
}

const styles = StyleSheet.create({
  card: { gap: 0, padding: 0, paddingVertical: 2 },
  foot: { flexDirection: 'row', alignItems: 'center', paddingRight: SPACE.sm, gap: SPACE.xs },
  add: {
    flex: 1,
    minHeight: TOUCH_TARGET,
    flexDirection: 'row',
    alignItems: 'center',
    gap: SPACE.lg,
    paddingLeft: SPACE.md,
  },
  refusal: { paddingHorizontal: SPACE.md, paddingBottom: SPACE.sm },
});
