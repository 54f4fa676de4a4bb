import { View } from 'react-native';
import { Icon, type IconName } from '@/components/content/Icon';
import { Text } from '@/components/content/Text';
import { Touchable } from '@/components/controls/Touchable';
import { layout } from '@/components/page/layout';
import { RADIUS, SPACE, TOUCH_TARGET } from '@/constants/layout';
import { themedStyles } from '@/hooks/useTheme';

interface Props {
  icon: IconName;
  headline: string;
  reason?: string;
  onPress(): void;
}

export function Warning({ icon, headline, reason, onPress }: Props) {
  const styles = useStyles();
  return (
    <Touchable
      aria-label={[headline, reason].filter(Boolean).join('. ')}
      onPress={onPress}
      style={styles.warning}
    >
      <Icon name={icon} size={16} tone="warningText" />
      <View style={layout.fill}>
        <Text variant="label" tone="warningText" numberOfLines={1}>
          {headline}
        </Text>
        {reason !== undefined && (
          <Text variant="caption" tone="muted">
            {reason}
          </Text>
        )}
      </View>
    </Touchable>
  );
}

const useStyles = themedStyles((colours) => ({
  warning: {
    minHeight: TOUCH_TARGET,
    flexDirection: 'row',
    alignItems: 'center',
    gap: SPACE.md,
    marginBottom: SPACE.sm,
    paddingHorizontal: SPACE.lg,
    paddingVertical: SPACE.sm,
    borderRadius: RADIUS.card,
    backgroundColor: colours.warningSoft,
  },
}));
