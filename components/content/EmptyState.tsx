import type { ReactNode } from 'react';
import { View } from 'react-native';
import { SPACE } from '@/constants/layout';
import { themedStyles } from '@/hooks/useTheme';
import { layout } from '../page/layout';
import { Icon, type IconName } from './Icon';
import { Text } from './Text';

interface Props {
  icon: IconName;
  title: string;
  hint?: string;
  isCelebration?: boolean;
  /** Where more follows it on the screen. */
  isCompact?: boolean;
  children?: ReactNode;
}

export function EmptyState({ icon, title, hint, isCelebration, isCompact, children }: Props) {
  const styles = useStyles();
  return (
    <View style={[styles.empty, isCompact && styles.compact]}>
      <View style={[styles.badge, isCelebration && styles.celebration]}>
        <Icon name={icon} size={26} tone={isCelebration ? 'onFill' : 'accentText'} />
      </View>
      <Text variant="strong" style={layout.centredText}>
        {title}
      </Text>
      {hint !== undefined && (
        <Text variant="caption" tone="muted" style={layout.centredText}>
          {hint}
        </Text>
      )}
      {children && <View style={styles.actions}>{children}</View>}
    </View>
  );
}

const useStyles = themedStyles((colours) => ({
  empty: { alignItems: 'center', gap: SPACE.xs, paddingVertical: SPACE.xxxl, paddingHorizontal: SPACE.lg },
  compact: { paddingVertical: SPACE.lg },
  badge: {
    width: 60,
    height: 60,
    borderRadius: 30,
    marginBottom: SPACE.sm,
    alignItems: 'center',
    justifyContent: 'center',
    backgroundColor: colours.accentSoft,
  },
  celebration: { backgroundColor: colours.done },
  actions: { marginTop: SPACE.md, gap: SPACE.sm },
}));
