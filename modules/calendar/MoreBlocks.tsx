import { useNavigation } from '@react-navigation/native';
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

function BlockList({ day, box, onClose }: { day: Day; box: Box; onClose(): void }) {
  const navigation = useNavigation();
  function open(occurrence: Occurrence) {
    onClose();
    navigation.navigate('BlockEditor', { blockId: occurrence.block.id, day: occurrence.day });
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
      {isListing && <BlockList day={day} box={box} onClose={() => setIsListing(false)} />}
    </>
  );
}

const useStyles = themedStyles((colours) => ({
  count: { position: 'absolute', borderRadius: 6, backgroundColor: colours.border, overflow: 'hidden' },
  figure: { textAlign: 'center', letterSpacing: -0.5 },
}));
