import { useDeferredValue, useState } from 'react';
import { StyleSheet, View, useWindowDimensions } from 'react-native';
import { Text } from '@/components/content/Text';
import { Button } from '@/components/controls/Button';
import { SectionHeader } from '@/components/lists/SectionHeader';
import { layout } from '@/components/page/layout';
import { OrderView } from '@/components/sortable/OrderView';
import { SPACE } from '@/constants/layout';
import { joinFacts } from '@/constants/typography';
import { MINUTE_MS } from '@/domain/days';
import { formatDuration } from '@/domain/format';
import type { Task } from '@/domain/records';
import type { Span } from '@/domain/spans';
import { format } from '@/services/locale';
import { ItemCard } from './ItemCard';
import type { Proposal } from './useProposal';
import { describeTimes } from './words';

/** A screenful is drawn first, and the rest just after. */
const FIRST_ROWS = 6;
const TIME_WIDTH = 68;

const lengthOf = ({ start, end }: Span) => formatDuration(Math.round((end - start) / MINUTE_MS));

export function Timetable({ proposal: { plan, timetable, toggleLeftOut, reorder } }: { proposal: Proposal }) {
  const limit = useDeferredValue(Infinity, FIRST_ROWS);
  const minWidth = TIME_WIDTH * useWindowDimensions().fontScale;
  const [isOrdering, setIsOrdering] = useState(false);
  function timesOf({ id }: Task) {
    const item = plan.items.find(({ task }) => task.id === id);
    return item ? describeTimes(item, format) : '';
  }
  if (timetable.length === 0 && !isOrdering) return null;
  return (
    <>
      <SectionHeader
        title="Schedule"
        action={
          plan.items.length > 1 && <Button kind="quiet" label="Reorder" onPress={() => setIsOrdering(true)} />
        }
      />
      {timetable.slice(0, limit).map((row) => (
        <View key={row.key} style={styles.row}>
          <View accessible style={[styles.times, { minWidth }]}>
            <Text variant="label" tone={row.kind === 'work' ? 'text' : 'muted'}>
              {format.timeAt(row.start)}
            </Text>
            {row.kind === 'work' && (
              <Text variant="small" tone="muted">
                {format.timeAt(row.end)}
              </Text>
            )}
          </View>
          {row.kind === 'work' ? (
            <View style={layout.fill}>
              <ItemCard
                item={row.item}
                length={joinFacts(
                  lengthOf(row),
                  row.item.spans.length > 1 && `Part ${row.part} of ${row.item.spans.length}`,
                )}
                tellsOfRest={row.part === row.item.spans.length}
                isAtRisk={plan.atRisk.some(({ task }) => task === row.item.task)}
                onToggle={toggleLeftOut}
              />
            </View>
          ) : (
            <View accessible style={styles.fixed}>
              <Text variant="label" tone="muted" numberOfLines={1} style={layout.fill}>
                {row.title}
              </Text>
              <Text variant="caption" tone="muted">
                {row.isAllDay ? 'All day' : `until ${format.timeAt(row.end)}`}
              </Text>
            </View>
          )}
        </View>
      ))}
      {isOrdering && (
        <OrderView
          items={plan.items.map(({ task }) => task)}
          detailOf={timesOf}
          onOrder={reorder}
          onClose={() => setIsOrdering(false)}
        />
      )}
    </>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', alignItems: 'flex-start', gap: SPACE.sm },
  times: { paddingTop: SPACE.sm + 2 },
  fixed: {
    flex: 1,
    flexDirection: 'row',
    gap: SPACE.sm,
    paddingVertical: SPACE.sm + 2,
    paddingHorizontal: SPACE.md,
  },
});
