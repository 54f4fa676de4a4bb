import { View } from 'react-native';
import { Card } from '@/components/content/Card';
import { Text } from '@/components/content/Text';
import { Button } from '@/components/controls/Button';
import { shiftDay } from '@/domain/days';
import { countOf, formatDuration } from '@/domain/format';
import { format } from '@/services/locale';
import { useAppSelector } from '@/store/hooks';
import { selectToday } from '@/store/selectors/data';
import type { Proposal } from './useProposal';
import { describeFit, describeLoad, nameSome } from './words';

function Offer({ text, label, onPress }: { text: string; label: string; onPress(): void }) {
  return (
    <>
      <Text variant="caption" tone="muted" numberOfLines={4}>
        {text}
      </Text>
      <Button label={label} onPress={onPress} />
    </>
  );
}

/** Work against free time, and what can be done about too much of either. */
export function Summary({ proposal, onMoveWaiting }: { proposal: Proposal; onMoveWaiting(): void }) {
  const today = useAppSelector(selectToday);
  const { plan, request, toggleSpare } = proposal;
  const { canWait, spare } = plan;
  const nextDay = request.day === today ? 'tomorrow' : format.relativeDay(shiftDay(request.day, 1), today);
  const isTight = plan.missingMin > 0 || plan.atRisk.length > 0;
  return (
    <Card>
      <View aria-live="polite">
        <Text variant="heading">{describeLoad(plan)}</Text>
        <Text variant="label" tone={isTight ? 'warningText' : 'doneText'}>
          {describeFit(plan)}
        </Text>
      </View>
      {canWait.length > 0 && (
        <Offer
          text={`${nameSome(canWait)} can wait.`}
          label={`Move ${countOf(canWait.length, 'task')} to ${nextDay}`}
          onPress={onMoveWaiting}
        />
      )}
      {spare && (
        <Offer
          text={`${formatDuration(spare.minutes)} of spare time ${request.usesSpare ? 'goes' : 'could go'} to ${nameSome([spare.task])}, the nearest deadline.`}
          label={request.usesSpare ? 'Keep spare time free' : 'Use spare time'}
          onPress={toggleSpare}
        />
      )}
    </Card>
  );
}
