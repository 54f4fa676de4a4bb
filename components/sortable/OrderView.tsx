import { useRef, useState } from 'react';
import { View } from 'react-native';
import Animated, { useAnimatedRef } from 'react-native-reanimated';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { Card } from '@/components/content/Card';
import { ErrorText } from '@/components/content/ErrorText';
import { Text } from '@/components/content/Text';
import { Button } from '@/components/controls/Button';
import { Overlay } from '@/components/overlay/Overlay';
import { layout } from '@/components/page/layout';
import { SortableList } from '@/components/sortable/SortableList';
import { COLUMN_WIDTH, GUTTER, SPACE } from '@/constants/layout';
import { moved } from '@/domain/reorder';
import type { Problem } from '@/domain/validation';
import { useCloseWithScreen } from '@/hooks/useCloseWithScreen';
import { useCountAsOpenDialog } from '@/hooks/useHasOpenDialog';
import { themedStyles } from '@/hooks/useTheme';

/** Every row that can be dragged is mounted, so a long list comes a page at a time. */
const PAGE = 30;

export interface OrderProps<Item> {
  /** What a row is. */
  noun?: string;
  items: readonly Item[];
  /** The quiet line under a title. */
  detailOf?(item: Item): string;
  failure?: Problem;
  /** Called after each move, with all of the items. */
  onOrder(items: Item[]): void;
  onClose(): void;
}

/** Covers its screen with items to put in order. */
export function OrderView<Item extends { id: string; title: string }>({
  noun = 'Task',
  items,
  detailOf = () => '',
  failure = null,
  onOrder,
  onClose,
}: OrderProps<Item>) {
  const styles = useStyles();
  const { top, bottom } = useSafeAreaInsets();
  const headingRef = useRef<View>(null);
  const scrollRef = useAnimatedRef<Animated.ScrollView>();
  const [limit, setLimit] = useState(PAGE);
  useCountAsOpenDialog();
  useCloseWithScreen(onClose);
  return (
    <Overlay label="Reorder" headingRef={headingRef} onClose={onClose}>
      <View style={[styles.page, { paddingTop: top }]}>
        <View style={styles.header}>
          <View style={layout.fill}>
            <View ref={headingRef} accessible role="heading">
              <Text variant="title">Reorder</Text>
            </View>
            <Text variant="caption" tone="muted">
              Drag a handle, or tap it
            </Text>
            <ErrorText message={failure} />
          </View>
          <Button kind="primary" label="Done" onPress={onClose} />
        </View>
        <Animated.ScrollView
          ref={scrollRef}
          contentContainerStyle={[styles.list, { paddingBottom: bottom + GUTTER }]}
        >
          <SortableList
            noun={noun}
            items={items.slice(0, limit)}
            nameOf={({ title }) => title}
            gap={SPACE.sm}
            scrollRef={scrollRef}
            onMove={(from, to) => onOrder(moved(items, from, to))}
            renderRow={(item, handle) => (
              <Card style={styles.row}>
                <View style={layout.fill}>
                  <Text variant="strong" numberOfLines={2}>
                    {item.title}
                  </Text>
                  {detailOf(item) !== '' && (
                    <Text variant="caption" tone="muted" numberOfLines={1}>
                      {detailOf(item)}
                    </Text>
                  )}
                </View>
                {handle}
              </Card>
            )}
          />
          {items.length > limit && (
            <Button kind="quiet" label="Show more" onPress={() => setLimit(limit + PAGE)} />
          )}
        </Animated.ScrollView>
      </View>
    </Overlay>
  );
}

const useStyles = themedStyles((colours) => ({
  page: {
    flex: 1,
    width: '100%',
    maxWidth: COLUMN_WIDTH,
    alignSelf: 'center',
    backgroundColor: colours.canvas,
  },
  header: { flexDirection: 'row', alignItems: 'center', gap: SPACE.md, padding: GUTTER },
  list: { gap: SPACE.sm, paddingHorizontal: GUTTER },
  row: { flexDirection: 'row', alignItems: 'center', paddingVertical: SPACE.sm, paddingRight: SPACE.xs },
}));
