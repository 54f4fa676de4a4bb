import { StyleSheet } from 'react-native';
import { SPACE } from '@/constants/layout';
import { Text } from './Text';

/** Says "Now" or "Next" beside a row's title. */
export function MomentTag({ moment }: { moment: string | undefined }) {
  if (!moment) return null;
  return (
    <Text variant="mark" tone="accentText" style={styles.tag}>
      {moment}
    </Text>
  );
}

const styles = StyleSheet.create({ tag: { flexShrink: 0, paddingLeft: SPACE.sm } });
