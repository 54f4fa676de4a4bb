import { useState } from 'react';
import { StyleSheet } from 'react-native';
import { Card } from '@/components/content/Card';
import { Button } from '@/components/controls/Button';
import { MenuRow } from '@/components/controls/MenuRow';
import { Field } from '@/components/form/Field';
import { SPACE } from '@/constants/layout';
import type { StackRoutes } from '@/constants/routes';
import { seriesFrom, singleOccurrence } from '@/domain/blocks/recurrence';
import type { Day } from '@/domain/days';
import type { TimeBlock } from '@/domain/records';
import { format } from '@/services/locale';
import { useAppSelector } from '@/store/hooks';
import { selectToday } from '@/store/selectors/data';

const SHOWN_AT_FIRST = 4;

/** One occurrence for each block: those ahead, soonest first, and then those past, latest first. */
function nearestOccurrences(blocks: readonly TimeBlock[], today: Day) {
  const all = blocks
    .flatMap((block) => {
      const [next] = block.recurrence
        ? seriesFrom(block, block.recurrence, today)
        : [singleOccurrence(block)];
      return next ?? [];
    })
    .sort((a, b) => a.start - b.start);
  return [...all.filter(({ day }) => day >= today), ...all.filter(({ day }) => day < today).reverse()];
}

interface Props {
  taskId: string;
  canOpen: boolean;
  onOpen(block: StackRoutes['BlockEditor']): void;
}

export function TaskBlocks({ taskId, canOpen, onOpen }: Props) {
  const today = useAppSelector(selectToday);
  const blocks = useAppSelector(({ data }) => data.blocks);
  const [showsAll, setShowsAll] = useState(false);
  const occurrences = nearestOccurrences(
    blocks.filter((block) => block.taskId === taskId),
    today,
  );
  if (occurrences.length === 0) return null;
  const shown = showsAll ? occurrences : occurrences.slice(0, SHOWN_AT_FIRST);
  return (
    <Field label="On the calendar">
      <Card style={styles.card}>
        {shown.map(({ block, day, start, end }) => (
          <MenuRow
            key={block.id}
            icon={block.recurrence ? 'repeat' : 'calendar'}
            label={format.relativeDay(day, today)}
            detail={format.timeSpan(start, end)}
            disabled={!canOpen}
            onPress={() => onOpen({ blockId: block.id, day })}
          />
        ))}
        {shown.length < occurrences.length && (
          <Button kind="quiet" label={`Show all ${occurrences.length}`} onPress={() => setShowsAll(true)} />
        )}
      </Card>
    </Field>
  );
}

const styles = StyleSheet.create({ card: { gap: 0, paddingVertical: 0, paddingHorizontal: SPACE.md } });
