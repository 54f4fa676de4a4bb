import { View } from 'react-native';
import { shallowEqual } from 'react-redux';
import { Card } from '@/components/content/Card';
import { Text } from '@/components/content/Text';
import { Button } from '@/components/controls/Button';
import { Field } from '@/components/form/Field';
import { layout } from '@/components/page/layout';
import { ScreenScroll } from '@/components/page/Screen';
import type { TimerLink } from '@/domain/focus/links';
import { type TimerCommand, isWaiting, runOf, waitingRun } from '@/domain/focus/timer';
import { countOf } from '@/domain/format';
import { TaskLink } from '@/modules/tasks/fields/TaskLink';
import { controlTimer, linkTimer } from '@/store/commands/timer';
import { useAppDispatch, useAppSelector } from '@/store/hooks';
import { selectSettings } from '@/store/selectors/data';
import { BlockChoices } from './BlockChoices';
import { TimerRing } from './TimerRing';

export function FocusTimer() {
  const dispatch = useAppDispatch();
  const { workMin, shortBreakMin, longBreakMin, longEvery } = useAppSelector(selectSettings);
  const run = useAppSelector(({ data }) => runOf(data), shallowEqual) ?? waitingRun();
  const isIdle = isWaiting(run);

  const command = (name: TimerCommand) => void dispatch(controlTimer(name));
  const link = (to: Partial<TimerLink>) => void dispatch(linkTimer(to));

  return (
    <ScreenScroll>
      <TimerRing />
      {run.paused ? (
        <Button
          kind="primary"
          icon="play"
          label={isIdle ? 'Start' : 'Resume'}
          onPress={() => command('start')}
        />
      ) : (
        <Button kind="primary" icon="pause" label="Pause" onPress={() => command('pause')} />
      )}
      <View style={layout.row}>
        <Button
          icon="skip-forward"
          label="Skip"
          disabled={isIdle}
          onPress={() => command('skip')}
          style={layout.fill}
        />
        <Button
          icon="square"
          label="Stop"
          disabled={isIdle && run.index === 0}
          onPress={() => command('stop')}
          style={layout.fill}
        />
      </View>
      <Card>
        <Field label="Task">
          <TaskLink taskId={run.taskId} onChange={(task) => link({ taskId: task?.id ?? null })} />
        </Field>
        <BlockChoices blockId={run.blockId} onChange={(blockId) => link({ blockId })} />
      </Card>
      <Text variant="caption" tone="muted" style={layout.centredText}>
        {`${workMin} min of work, then a ${shortBreakMin} min break. A ${longBreakMin} min break after every ${countOf(longEvery, 'round')}.`}
      </Text>
    </ScreenScroll>
  );
}
