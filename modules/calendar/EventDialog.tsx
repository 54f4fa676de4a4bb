import { Text } from '@/components/content/Text';
import { Button } from '@/components/controls/Button';
import { Dialog } from '@/components/overlay/Dialog';
import type { Occurrence } from '@/domain/blocks/recurrence';
import { takesTime } from '@/domain/events/occurrences';
import { describeTimes } from '@/domain/events/wording';
import { format } from '@/services/locale';
import { useAppSelector } from '@/store/hooks';
import { selectToday } from '@/store/selectors/data';

export function EventDialog({ occurrence, onClose }: { occurrence: Occurrence; onClose(): void }) {
  const today = useAppSelector(selectToday);
  const { block, day, event } = occurrence;
  return (
    <Dialog title={block.title} message={format.longDate(day)} onClose={onClose}>
      <Text variant="strong">{describeTimes(occurrence, today, format)}</Text>
      {event?.place ? <Text selectable>{event.place}</Text> : null}
      <Text variant="caption" tone="muted">
        {`From your calendar, where you can change it.${takesTime(occurrence) ? '' : ' It takes none of your free time.'}`}
      </Text>
      <Button label="Close" onPress={onClose} />
    </Dialog>
  );
}
