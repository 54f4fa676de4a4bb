import { View } from 'react-native';
import { Card } from '@/components/content/Card';
import { Text } from '@/components/content/Text';
import { Button } from '@/components/controls/Button';
import { layout } from '@/components/page/layout';
import { SPACE } from '@/constants/layout';
import { dayOf } from '@/domain/days';
import { hasDeadline } from '@/domain/schedule/schedule';
import { format } from '@/services/locale';
import { logWork } from '@/store/commands/work';
import { useAppDispatch } from '@/store/hooks';
import type { Proposal } from './useProposal';

const MOST_SHOWN = 4;

/** A new plan takes these as not done, so it asks first. */
export function PassedSittings({
  proposal: { plan, request },
  onAnswer,
}: {
  proposal: Proposal;
  onAnswer(): void;
}) {
  const dispatch = useAppDispatch();
  const passed = plan.replaceable
    .filter(
      ({ end, openMin, day, task }) =>
        end <= request.now && openMin > 0 && (day === request.day || hasDeadline(task)),
    )
    .sort((a, b) => a.start - b.start);
  if (passed.length === 0) return null;
  return (
    <Card style={{ gap: 0, paddingVertical: SPACE.sm }}>
      <Text variant="caption" tone="muted">
        Not ticked, so planned again
      </Text>
      {passed.slice(0, MOST_SHOWN).map(({ task, ...sitting }) => (
        <View key={sitting.block.id} style={layout.row}>
          <View style={layout.fill}>
            <Text variant="label" numberOfLines={1}>
              {task.title}
            </Text>
            <Text variant="caption" tone="muted">
              {`${format.relativeDay(sitting.day, dayOf(request.now))} ${format.timeSpan(sitting.start, sitting.end)}`}
            </Text>
          </View>
          <Button
            kind="quiet"
            label="I did it"
            aria-label={`I did it: ${task.title}`}
            onPress={() => {
              onAnswer();
              void dispatch(logWork(task, { sitting }));
            }}
          />
        </View>
      ))}
      {passed.length > MOST_SHOWN && (
        <Text variant="caption" tone="muted">{`and ${passed.length - MOST_SHOWN} more`}</Text>
      )}
    </Card>
  );
}
