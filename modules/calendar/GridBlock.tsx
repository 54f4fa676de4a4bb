import { useNavigation } from '@react-navigation/native';
import { useState } from 'react';
import { StyleSheet } from 'react-native';
import { Touchable } from '@/components/controls/Touchable';
import type { Box } from '@/domain/blocks/dayLayout';
import { KIND_NAMES } from '@/domain/blocks/draft';
import type { Occurrence } from '@/domain/blocks/recurrence';
import { format } from '@/services/locale';
import { BlockFace } from './BlockFace';
import { type ColumnPlace, frameOf } from './grid';
import { kindPaint } from './kinds';
import type { Shift } from './useBlockDrag';

interface Props {
  box: Box;
  place: ColumnPlace;
  isInView: boolean;
  /** Its task is done or deleted, so its time is free. */
  isReleased: boolean;
  onMove(occurrence: Occurrence, shift: Shift): void;
}

/** Out of view a block is a bare button, which a keyboard or screen reader can reach. It keeps their focus as it gains its face. */
export function GridBlock({ box, place, isInView, isReleased, onMove }: Props) {
  const navigation = useNavigation();
  const [dragged, setDragged] = useState<Shift | null>(null);
  const { occurrence } = box.slices[0];
  const { block, day, start, end } = occurrence;
  const hasFace = isInView || dragged !== null;
  const paint = kindPaint(isReleased ? 'other' : block.kind);
  return (
    <Touchable
      aria-label={`${block.title}, ${format.timeSpan(start, end)}, ${format.longDate(day)}, ${isReleased ? 'no longer needed' : KIND_NAMES[block.kind]}`}
      onPress={() => dragged ?? navigation.navigate('BlockEditor', { blockId: block.id, day })}
      style={[styles.block, frameOf(box, place), !hasFace && paint, dragged && styles.lifted]}
    >
      {hasFace && (
        <BlockFace
          box={box}
          place={place}
          paint={paint}
          isReleased={isReleased}
          dragged={dragged}
          onDrag={setDragged}
          onDrop={(shift) => onMove(occurrence, shift)}
        />
      )}
    </Touchable>
  );
}

const styles = StyleSheet.create({ block: { position: 'absolute', borderRadius: 6 }, lifted: { zIndex: 2 } });
