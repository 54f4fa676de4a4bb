import { View } from 'react-native';
import { Button } from '@/components/controls/Button';
import { MenuRow } from '@/components/controls/MenuRow';
import { Dialog } from '@/components/overlay/Dialog';
import { placesFrom } from '@/components/sortable/places';

interface Props {
  text: string;
  index: number;
  count: number;
  onMove(to: number): void;
  onClose(): void;
}

/** Moves a step without a drag: by taps, the keyboard or a screen reader. */
export function PlaceMenu({ text, index, count, onMove, onClose }: Props) {
  function move(to: number) {
    onClose();
    onMove(to);
  }
  return (
    <Dialog title={text.trim() || 'Empty step'} message={`Step ${index + 1} of ${count}`} onClose={onClose}>
      <View>
        {placesFrom(index, count).map(({ to, ...row }) => (
          <MenuRow key={row.label} {...row} disabled={to === index} onPress={() => move(to)} />
        ))}
      </View>
      <Button label="Cancel" onPress={onClose} />
    </Dialog>
  );
}
