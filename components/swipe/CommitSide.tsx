import { StyleSheet, View } from 'react-native';
import { RADIUS, SPACE } from '@/constants/layout';
import { useColours } from '@/hooks/useTheme';
import { Icon } from '../content/Icon';
import { Text } from '../content/Text';
import type { SwipeAction } from './SlidingRow';

/** What a swipe to the right uncovers. */
export function CommitSide({ action: { fill, icon, label } }: { action: SwipeAction }) {
  return (
    <View style={[StyleSheet.absoluteFill, styles.side, { backgroundColor: useColours()[fill] }]}>
      <Icon name={icon} tone="onFill" />
      <Text variant="strong" tone="onFill">
        {label}
      </Text>
    </View>
  );
}

const styles = StyleSheet.create({
  side: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: SPACE.xs,
    paddingLeft: SPACE.md,
    borderRadius: RADIUS.card,
  },
});
