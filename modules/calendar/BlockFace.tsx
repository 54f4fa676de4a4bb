import { View, type ViewStyle } from 'react-native';
import { GestureDetector } from 'react-native-gesture-handler';
import Animated from 'react-native-reanimated';
import { Text } from '@/components/content/Text';
import { SPACE } from '@/constants/layout';
import type { Box } from '@/domain/blocks/dayLayout';
import { DAY_MINUTES, MINUTE_MS } from '@/domain/days';
import { themedStyles } from '@/hooks/useTheme';
import { format } from '@/services/locale';
import { type ColumnPlace, frameOf } from './grid';
import { type Shift, useBlockDrag } from './useBlockDrag';

const LINE_HEIGHT = 16;
/** Below this width a second line of text would be cut to nothing. */
const ROOMY_WIDTH = 110;

interface Props {
  box: Box;
  place: ColumnPlace;
  paint: ViewStyle;
  isReleased: boolean;
  dragged: Shift | null;
  onDrag(shift: Shift | null): void;
  onDrop(shift: Shift): void;
}

/** What a block in view shows, and what follows the finger in a drag. */
export function BlockFace({ box, place, paint, isReleased, dragged, onDrag, onDrop }: Props) {
  const styles = useStyles();
  const { column, columns, columnWidth } = place;
  const { key, occurrence, from, to } = box.slices[0];
  const { gesture, moving } = useBlockDrag({
    id: key,
    isEnabled: !occurrence.event,
    columnWidth,
    least: { days: -column, minutes: from === 0 ? -to : -from },
    most: { days: columns - 1 - column, minutes: DAY_MINUTES - 1 - from },
    onDrag,
    onDrop,
  });

  const { height } = frameOf(box, place);
  const lines = Math.max(1, Math.floor((height - 2) / LINE_HEIGHT));
  const isSqueezed = height <= LINE_HEIGHT;
  const isRoomy = box.width >= ROOMY_WIDTH;
  const movedMs = (dragged?.minutes ?? 0) * MINUTE_MS;
  const showsSpan = isRoomy && lines > 1;
  const title = dragged && !showsSpan ? format.timeAt(occurrence.start + movedMs) : occurrence.block.title;
  // A narrow block gives each word a line, since wrapping would break words apart.
  const titleLines = isRoomy || lines === 1 ? [title] : title.split(' ').slice(0, lines);

  return (
    <GestureDetector gesture={gesture} touchAction="pan-y">
      <Animated.View style={[styles.backing, dragged && styles.lifted, moving]}>
        <View style={[styles.face, isRoomy && styles.roomy, isSqueezed && styles.squeezed, paint]}>
          {titleLines.map((line, index) => (
            <Text
              key={index}
              variant="small"
              numberOfLines={isRoomy ? lines - Number(showsSpan) : 1}
              maxFontSizeMultiplier={isSqueezed ? 1 : undefined}
              style={[
                !isRoomy && styles.narrow,
                isSqueezed && styles.squeezedText,
                isReleased && styles.struck,
              ]}
            >
              {line}
            </Text>
          ))}
          {showsSpan && (
            <Text variant="small" tone="muted" numberOfLines={1}>
              {format.timeSpan(occurrence.start + movedMs, occurrence.end + movedMs)}
            </Text>
          )}
        </View>
      </Animated.View>
    </GestureDetector>
  );
}

const useStyles = themedStyles((colours) => ({
  backing: { flex: 1, borderRadius: 6, backgroundColor: colours.canvas },
  lifted: { boxShadow: colours.shadow },
  face: { flex: 1, paddingLeft: 2, paddingTop: 1, borderRadius: 6, overflow: 'hidden' },
  roomy: { paddingLeft: SPACE.sm, paddingRight: SPACE.sm },
  squeezed: { paddingTop: 0, borderRadius: 4 },
  // Raised, so that descenders stay inside a quarter hour.
  squeezedText: { marginTop: -2 },
  struck: { textDecorationLine: 'line-through' },
  narrow: { letterSpacing: -0.3 },
}));
