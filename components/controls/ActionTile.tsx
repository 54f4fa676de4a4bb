import { StyleSheet } from 'react-native';
import type { ColourName } from '@/constants/colours';
import { SPACE, TOUCH_TARGET } from '@/constants/layout';
import { Icon, type IconName } from '../content/Icon';
import { Text } from '../content/Text';
import { Touchable, type TouchableProps } from './Touchable';

interface Props extends Omit<TouchableProps, 'style'> {
  icon: IconName;
  label: string;
  tone?: ColourName;
}

/** An icon over a short label. Several share a row. */
export function ActionTile({ icon, label, tone = 'accentText', ...props }: Props) {
  return (
    <Touchable aria-label={label} {...props} style={styles.tile}>
      <Icon name={icon} tone={tone} />
      <Text variant="small" maxFontSizeMultiplier={1.1} style={styles.label}>
        {label}
      </Text>
    </Touchable>
  );
}

const styles = StyleSheet.create({
  tile: {
    flexGrow: 1,
    flexShrink: 1,
    minWidth: TOUCH_TARGET,
    alignItems: 'center',
    gap: 2,
    paddingVertical: SPACE.sm,
  },
  label: { textAlign: 'center' },
});
