import { useState } from 'react';
import { StyleSheet } from 'react-native';
import { Touchable } from '@/components/controls/Touchable';
import type { Box } from '@/domain/blocks/dayLayout';
import type { Occurrence } from '@/domain/blocks/recurrence';
import { format } from '@/services/locale';
import { BlockFace } from './BlockFace';
import { type ColumnPlace, frameOf } from './grid';
import { eventPaint, kindNameOf, kindPaint } from './kinds';
import type { Shift } from './useBlockDrag';
import { useOpenOccurrence } from './useOpenOccurrence';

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
  const { open, dialog } = useOpenOccurrence();
  const [dragged, setDragged] = useState<Shift | null>(null);
  const { occurrence } = box.slices[0];
  const { block, day, start, end } = occurrence;
  const hasFace = isInView || dragged !== null;
  const paint = occurrence.event ? eventPaint(occurrence) : kindPaint(isReleased ? 'other' : block.kind);
  return (
    <>
      <Touchable
        aria-label={`${block.title}, ${format.timeSpan(start, end)}, ${format.longDate(day)}, ${isReleased ? 'no longer needed' : kindNameOf(occurrence)}`}
        onPress={() => dragged ?? open(occurrence)}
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
      {dialog}
    </>
  );
}

const styles = StyleSheet.create({ block: { position: 'absolute', borderRadius: 6 }, lifted: { zIndex: 2 } });
