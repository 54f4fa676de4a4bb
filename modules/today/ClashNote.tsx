import { StyleSheet } from 'react-native';
import { Text } from '@/components/content/Text';
import { SPACE } from '@/constants/layout';
import { formatDuration } from '@/domain/format';
import type { Marks } from '@/domain/today/rows';

export function ClashNote({ clash }: Pick<Marks, 'clash'>) {
  if (!clash) return null;
  return (
    <Text variant="small" tone="warningText" numberOfLines={1} style={styles.note}>
      {`${formatDuration(clash.minutes)} overlap with ${clash.title}`}
    </Text>
  );
}

const styles = StyleSheet.create({ note: { paddingHorizontal: SPACE.md, paddingBottom: SPACE.xs } });
