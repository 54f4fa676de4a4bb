import { useNavigation } from '@react-navigation/native';
import { StyleSheet } from 'react-native';
import { Text } from '@/components/content/Text';
import { Touchable } from '@/components/controls/Touchable';
import { RADIUS, SPACE } from '@/constants/layout';
import { SEPARATOR } from '@/constants/typography';
import { KIND_NAMES } from '@/domain/blocks/draft';
import type { Occurrence } from '@/domain/blocks/recurrence';
import { format } from '@/services/locale';
import { kindPaint } from './kinds';

/** A block as a row of Today's timeline. */
export function BlockCard({ occurrence: { block, day, start, end } }: { occurrence: Occurrence }) {
  const navigation = useNavigation();
  return (
    <Touchable
      onPress={() => navigation.navigate('BlockEditor', { blockId: block.id, day })}
      style={[styles.card, kindPaint(block.kind)]}
    >
      <Text variant="strong" numberOfLines={2}>
        {block.title}
      </Text>
      <Text
        variant="caption"
        tone="muted"
      >{`${format.timeSpan(start, end)}${SEPARATOR}${KIND_NAMES[block.kind]}`}</Text>
    </Touchable>
  );
}

const styles = StyleSheet.create({
  card: { marginBottom: SPACE.sm, paddingHorizontal: SPACE.md, paddingVertical: 10, borderRadius: RADIUS.md },
});
