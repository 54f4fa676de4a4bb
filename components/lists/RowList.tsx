import { FlashList, type FlashListRef } from '@shopify/flash-list';
import { type ReactElement, type RefObject, createContext, useContext, useEffect, useRef } from 'react';
import { Keyboard, type View, type ViewProps } from 'react-native';
import { GUTTER } from '@/constants/layout';
import { useClearance } from '@/hooks/useClearance';
import { useGlide } from '@/hooks/useGlide';
import { GlidingView } from './GlidingView';
import { useReadingOrder } from './useReadingOrder';

interface Props<Row> {
  rows: readonly Row[];
  renderRow(row: Row): ReactElement | null;
  header?: ReactElement;
  /** When this changes, the rows are other content: the list goes to its top, and nothing glides. */
  contentKey?: string;
}

const DRAW_DISTANCE = 250;
const GlideContext = createContext(false);

function Cell({ index, ref, ...props }: ViewProps & { index: number; ref: RefObject<View | null> }) {
  useReadingOrder(ref, index);
  return <GlidingView {...props} ref={ref} glides={useContext(GlideContext)} />;
}

const keyOf = (row: { key: string }) => row.key;
const typeOf = (row: { type: string }) => row.type;

/**
 * A virtual list whose rows glide to close or open the gap when one leaves or comes back.
 * Never change `rows` in a transition or through `useDeferredValue`: FlashList updates its layouts while it
 * renders, so a render that React abandons leaves them at odds with the rows on screen.
 */
export function RowList<Row extends { key: string; type: string }>({
  rows,
  renderRow,
  header,
  contentKey,
}: Props<Row>) {
  const list = useRef<FlashListRef<Row>>(null);
  const glides = useGlide(rows, contentKey);
  useEffect(() => list.current?.scrollToOffset({ offset: 0, animated: false }), [contentKey]);

  return (
    <GlideContext value={glides}>
      <FlashList
        ref={list}
        data={rows}
        drawDistance={DRAW_DISTANCE}
        keyExtractor={keyOf}
        getItemType={typeOf}
        renderItem={({ item }) => renderRow(item)}
        CellRendererComponent={Cell}
        ListHeaderComponent={header}
        // Otherwise a row that comes back at the top would land above the fold.
        maintainVisibleContentPosition={{ disabled: true }}
        keyboardShouldPersistTaps="handled"
        // Not `keyboardDismissMode`: on the web that also blurs the search field when the list goes to its top.
        onScrollBeginDrag={Keyboard.dismiss}
        contentContainerStyle={{ paddingHorizontal: GUTTER, paddingBottom: useClearance() }}
      />
    </GlideContext>
  );
}
