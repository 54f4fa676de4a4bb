import { type ReactNode, useRef, useState } from 'react';
import { View } from 'react-native';
import type Animated from 'react-native-reanimated';
import type { AnimatedRef } from 'react-native-reanimated';
import Sortable from 'react-native-sortables';
import { IconButton } from '../controls/IconButton';
import { holdScrolling } from '../lists/holdScrolling';
import { PlaceBar } from './PlaceBar';
import { placesFrom } from './places';

/** A touch on a handle is a drag from the start, however fast it moves. */
const ANY_DISTANCE = 10_000;
const SETTLE_MS = 200;

interface Props<Item> {
  items: Item[];
  /** What a row is, such as "Task". */
  noun: string;
  nameOf(item: Item): string;
  gap?: number;
  /** It scrolls when a row is dragged to its edge. */
  scrollRef?: AnimatedRef<Animated.ScrollView>;
  renderRow(item: Item, handle: ReactNode): ReactNode;
  onMove(from: number, to: number): void;
}

/** Rows that are put in order by their handles: with a drag, a screen reader's actions, or the arrows that a press shows. */
export function SortableList<Item extends { id: string }>({
  items,
  noun,
  nameOf,
  gap = 0,
  scrollRef,
  renderRow,
  onMove,
}: Props<Item>) {
  const [placingId, setPlacingId] = useState<string | null>(null);
  const movedId = useRef<string | null>(null);

  // A lifted row's button gets no press on a phone, and one after any drag from a mouse.
  function askPlace(id: string) {
    if (movedId.current !== id) setPlacingId(id);
  }

  function handleOf(item: Item, index: number) {
    const places = placesFrom(index, items.length).filter(({ to }) => to !== index);
    return (
      <Sortable.Handle>
        <View onTouchStart={holdScrolling}>
          <IconButton
            isBare
            icon="menu"
            tone="outline"
            label={`Move ${noun.toLowerCase()} ${nameOf(item)}`}
            aria-expanded={item.id === placingId}
            accessibilityActions={places.map(({ label }) => ({ name: label, label }))}
            onAccessibilityAction={({ nativeEvent }) => {
              const place = places.find(({ label }) => label === nativeEvent.actionName);
              if (place) onMove(index, place.to);
            }}
            onPress={() => askPlace(item.id)}
          />
        </View>
      </Sortable.Handle>
    );
  }

  return (
    <Sortable.Grid
      customHandle
      data={items}
      rowGap={gap}
      scrollableRef={scrollRef}
      dragActivationDelay={0}
      renderItem={({ item, index }) => (
        <>
          {renderRow(item, handleOf(item, index))}
          {item.id === placingId && (
            <PlaceBar noun={noun} index={index} count={items.length} onMove={(to) => onMove(index, to)} />
          )}
        </>
      )}
      dragActivationFailOffset={ANY_DISTANCE}
      activationAnimationDuration={SETTLE_MS}
      dropAnimationDuration={SETTLE_MS}
      activeItemScale={1.02}
      inactiveItemOpacity={1}
      enableActiveItemSnap={false}
      overDrag="vertical"
      itemEntering={null}
      itemExiting={null}
      onOrderChange={({ key }) => {
        movedId.current = key;
      }}
      onActiveItemDropped={({ key }) => {
        askPlace(key);
        if (movedId.current === key) movedId.current = null;
      }}
      onDragEnd={({ fromIndex, toIndex }) => fromIndex !== toIndex && onMove(fromIndex, toIndex)}
    />
  );
}
