import { useRef, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { Card } from '@/components/content/Card';
import { ErrorText } from '@/components/content/ErrorText';
import { Icon } from '@/components/content/Icon';
import { Text } from '@/components/content/Text';
import { Touchable } from '@/components/controls/Touchable';
import { layout } from '@/components/page/layout';
import { SPACE, TOUCH_TARGET } from '@/constants/layout';
import { dropIndex } from '@/domain/reorder';
import { filledSteps } from '@/domain/tasks/draft';
import type { TaskForm } from '../useTaskForm';
import { PlaceMenu } from './PlaceMenu';
import { StepRow } from './StepRow';
import { useSteps } from './useSteps';

interface Drag {
  from: number;
  to: number;
  height: number;
}

function shiftOf(index: number, drag: Drag | null): number {
  if (!drag) return 0;
  if (index > drag.from && index <= drag.to) return -drag.height;
  return index < drag.from && index >= drag.to ? drag.height : 0;
}

export function StepList({ form }: { form: TaskForm }) {
  const { steps, focusedId, rewrites, refusal, ...edit } = useSteps(form);
  const heights = useRef(new Map<string, number>());
  const [drag, setDrag] = useState<Drag | null>(null);
  const [placing, setPlacing] = useState<number | null>(null);
  const filled = filledSteps({ ...form.draft, steps });

  function dragOf(from: number, distance: number): Drag {
    const all = steps.map(({ id }) => heights.current.get(id) ?? TOUCH_TARGET);
    return { from, to: dropIndex(all, from, distance), height: all[from] ?? 0 };
  }
  function follow(from: number, distance: number) {
    const next = dragOf(from, distance);
    setDrag((was) => (was?.to === next.to ? was : next));
  }
  function drop(from: number, distance: number) {
    setDrag(null);
    edit.move(from, dragOf(from, distance).to);
  }

  return (
    <Card style={styles.card}>
      {steps.map((step, index) => (
        <StepRow
          key={step.id}
          step={step}
          number={index + 1}
          edition={rewrites[step.id]}
          takesFocus={step.id === focusedId}
          shift={shiftOf(index, drag)}
          onHeight={(height) => heights.current.set(step.id, height)}
          onTick={() => void edit.tick(step.id, !step.isDone)}
          onWrite={(text) => edit.write(step.id, text)}
          onEnter={() => edit.enter(step)}
          onDelete={() => edit.remove(step.id)}
          onAskPlace={() => setPlacing(index)}
          onDrag={(distance) => follow(index, distance)}
          onDrop={(distance) => drop(index, distance)}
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
      </View>
      {refusal !== null && (
        <View style={styles.refusal}>
          <ErrorText message={refusal} />
        </View>
      )}
      {placing !== null && (
        <PlaceMenu
          text={steps[placing]?.text ?? ''}
          index={placing}
          count={steps.length}
          onMove={(to) => edit.move(placing, to)}
          onClose={() => setPlacing(null)}
        />
      )}
    </Card>
  );
}

const styles = StyleSheet.create({
  card: { gap: 0, padding: 0, paddingVertical: 2 },
  foot: { flexDirection: 'row', alignItems: 'center', paddingRight: SPACE.md },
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
