import { useState } from 'react';
import { View } from 'react-native';
import { Text } from '@/components/content/Text';
import { Button } from '@/components/controls/Button';
import { MenuRow } from '@/components/controls/MenuRow';
import { Touchable } from '@/components/controls/Touchable';
import { Dialog } from '@/components/overlay/Dialog';
import type { Box } from '@/domain/blocks/dayLayout';
import type { Occurrence } from '@/domain/blocks/recurrence';
import type { Day } from '@/domain/days';
import { countOf } from '@/domain/format';
import { themedStyles } from '@/hooks/useTheme';
import { format } from '@/services/locale';
import { type ColumnPlace, frameOf } from './grid';
import { useOpenOccurrence } from './useOpenOccurrence';

function BlockList({
  day,
  box,
  onOpen,
  onClose,
}: {
  day: Day;
  box: Box;
  onOpen(occurrence: Occurrence): void;
  onClose(): void;
}) {
  function open(occurrence: Occurrence) {
    onClose();
    onOpen(occurrence);
  }
  return (
    <Dialog title={format.longDate(day)} message={countOf(box.slices.length, 'more block')} onClose={onClose}>
      <View>
        {box.slices.map(({ key, occurrence }) => (
          <MenuRow
            key={key}
            label={occurrence.block.title}
            detail={format.timeSpan(occurrence.start, occurrence.end)}
            onPress={() => open(occurrence)}
          />
        ))}
      </View>
      <Button label="Close" onPress={onClose} />
    </Dialog>
  );
}

/** Counts the blocks that have no lane of their own, and lists them when pressed. */
export function MoreBlocks({ day, box, place }: { day: Day; box: Box; place: ColumnPlace }) {
  const styles = useStyles();
  const [isListing, setIsListing] = useState(false);
  const { open, dialog } = useOpenOccurrence();
  const count = box.slices.length;
  return (
    <>
      <Touchable
        aria-label={`${countOf(count, 'more block')} from ${format.time(box.from)}, ${format.longDate(day)}`}
        onPress={() => setIsListing(true)}
        style={[styles.count, frameOf(box, place)]}
      >
        <Text variant="small" tone="muted" maxFontSizeMultiplier={1} style={styles.figure}>
          +{count}
        </Text>
      </Touchable>
      {isListing && <BlockList day={day} box={box} onOpen={open} onClose={() => setIsListing(false)} />}
      {dialog}
    </>
  );
}

const useStyles = themedStyles((colours) => ({
  count: { position: 'absolute', borderRadius: 6, backgroundColor: colours.border, overflow: 'hidden' },
  figure: { textAlign: 'center', letterSpacing: -0.5 },
}));
