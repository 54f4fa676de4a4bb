import { type ReactElement, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { SPACE } from '@/constants/layout';
import { Button } from '../controls/Button';
import { RowList } from './RowList';
import { SectionHeader } from './SectionHeader';

interface Props<Item> {
  current: Item[];
  archived: Item[];
  renderCard(item: Item): ReactElement;
  empty: ReactElement;
  add: { label: string; onPress(): void };
}

type Row<Item> = { type: 'card'; key: string; item: Item } | { type: 'empty' | 'add' | 'shelf'; key: string };

/** Cards, a button to add one, and the archived ones folded away below. */
export function ShelvedList<Item extends { id: string }>({
  current,
  archived,
  renderCard,
  empty,
  add,
}: Props<Item>) {
  const [isOpen, setIsOpen] = useState(false);
  const cards = (items: Item[]) => items.map((item): Row<Item> => ({ type: 'card', key: item.id, item }));
  const part = (type: 'empty' | 'add' | 'shelf', isShown: boolean): Row<Item>[] =>
    isShown ? [{ type, key: type }] : [];
  const rows = [
    ...part('empty', current.length === 0),
    ...cards(current),
    ...part('add', true),
    ...part('shelf', archived.length > 0),
    ...cards(isOpen ? archived : []),
  ];

  function content(row: Row<Item>) {
    if (row.type === 'card') return renderCard(row.item);
    if (row.type === 'add') return <Button icon="plus" {...add} />;
    if (row.type === 'empty') return empty;
    return (
      <SectionHeader
        title="Archived"
        count={archived.length}
        fold={{ isOpen, onToggle: () => setIsOpen(!isOpen) }}
      />
    );
  }
  return <RowList rows={rows} renderRow={(row) => <View style={styles.row}>{content(row)}</View>} />;
}

const styles = StyleSheet.create({ row: { paddingTop: SPACE.md } });
