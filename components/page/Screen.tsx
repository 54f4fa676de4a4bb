import type { ReactNode } from 'react';
import { ScrollView, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { GUTTER, SPACE } from '@/constants/layout';
import { useClearance } from '@/hooks/useClearance';
import { themedStyles } from '@/hooks/useTheme';
import { Text } from '../content/Text';
import { IconButton } from '../controls/IconButton';
import { layout } from './layout';

interface Props {
  kicker?: string;
  /** Left out where the content begins with a `PageTitle`. */
  title?: string;
  onBack?(): void;
  /** Round buttons at the header's right. */
  actions?: ReactNode;
  children: ReactNode;
}

export function Screen({ kicker, title, onBack, actions, children }: Props) {
  const styles = useStyles();
  const { top, left, right } = useSafeAreaInsets();
  return (
    <View role="main" style={[styles.screen, { paddingTop: top, paddingLeft: left, paddingRight: right }]}>
      <View style={styles.header}>
        {onBack && <IconButton icon="arrow-left" label="Back" onPress={onBack} style={styles.back} />}
        <View style={layout.fill}>
          {kicker !== undefined && (
            <Text variant="kicker" tone="accentText">
              {kicker}
            </Text>
          )}
          {title !== undefined && (
            <Text role="heading" variant="title" numberOfLines={2}>
              {title}
            </Text>
          )}
        </View>
        {actions}
      </View>
      {children}
    </View>
  );
}

/** A name that the user wrote. It scrolls with the content, so it can be shown whole at any length. */
export function PageTitle({ children }: { children: string }) {
  return (
    <Text role="heading" variant="title">
      {children}
    </Text>
  );
}

/** A screen's content, where it is short enough to need no virtual list. */
export function ScreenScroll({ children }: { children: ReactNode }) {
  const styles = useStyles();
  return (
    <ScrollView
      tabIndex={0}
      automaticallyAdjustKeyboardInsets
      keyboardShouldPersistTaps="handled"
      contentContainerStyle={[styles.content, { paddingBottom: useClearance() }]}
    >
      {children}
    </ScrollView>
  );
}

const useStyles = themedStyles((colours) => ({
  screen: { flex: 1, backgroundColor: colours.canvas },
  header: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: SPACE.sm,
    paddingHorizontal: GUTTER,
    paddingTop: SPACE.lg,
    paddingBottom: SPACE.md,
  },
  back: { marginRight: SPACE.xs },
  content: { gap: SPACE.md, paddingHorizontal: GUTTER },
}));
