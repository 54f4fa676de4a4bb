import { View } from 'react-native';
import { Card } from '@/components/content/Card';
import { Text } from '@/components/content/Text';
import { Button } from '@/components/controls/Button';
import { formatDuration } from '@/domain/format';
import { type Waiting, waitingIn } from '@/domain/plan/waiting';
import { describeLoad, describeWork } from '@/domain/plan/wording';
import { format } from '@/services/locale';
import { useAppSelector } from '@/store/hooks';
import { selectLacksMeetings } from '@/store/selectors/events';
import { describeWaiting } from '@/store/wording/plan';
import type { Proposal } from './useProposal';
import { describeFit, describeGivingWay, nameSome } from './words';

/** Or a long line would leave "free" alone on the next. */
const breakingAtComma = (words: string) => words.replace(/(?<=, .*) /g, '\u00A0');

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
export function Summary({ proposal, onMove }: { proposal: Proposal; onMove(waiting: Waiting): void }) {
  const { plan, request, toggleSpare } = proposal;
  const lacksMeetings = useAppSelector(selectLacksMeetings);
  const spare = lacksMeetings ? null : plan.spare;
  const waiting = waitingIn(plan);
  const canWait = [...waiting.moves, ...waiting.eased].map(({ task }) => task);
  const givingWay = describeGivingWay(plan);
  const isTight = lacksMeetings || plan.missingMin > 0 || plan.atRisk.length > 0 || givingWay !== null;
  return (
    <Card>
      <View aria-live="polite">
        <Text variant="heading">
          {lacksMeetings ? describeWork(plan) : breakingAtComma(describeLoad(plan))}
        </Text>
        <Text variant="label" tone={isTight ? 'warningText' : 'doneText'}>
          {lacksMeetings && plan.missingMin === 0 ? 'It may not fit around your meetings' : describeFit(plan)}
        </Text>
      </View>
      {givingWay !== null && (
        <Text variant="caption" tone="muted">
          {givingWay}
        </Text>
      )}
      {canWait.length > 0 && (
        <Offer
          text={
            waiting.eased.some(({ job }) => job.kind === 'missed')
              ? `The day cannot hold all of ${nameSome(canWait)}.`
              : `${nameSome(canWait)} can wait.`
          }
          label={describeWaiting(waiting, request.now, format).offer}
          onPress={() => onMove(waiting)}
        />
      )}
      {spare && (
        <Offer
          text={`${nameSome([spare.task])} ${request.usesSpare ? 'gets' : 'could get'} ${formatDuration(spare.minutes)} more.`}
          label={request.usesSpare ? 'Keep spare time free' : 'Use spare time'}
          onPress={toggleSpare}
        />
      )}
    </Card>
  );
}
