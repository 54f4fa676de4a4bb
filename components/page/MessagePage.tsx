import type { ReactNode } from 'react';
import { ScrollView, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { GUTTER, RADIUS, SPACE } from '@/constants/layout';
import { themedStyles } from '@/hooks/useTheme';
import { Card } from '../content/Card';
import { Icon, type IconName } from '../content/Icon';
import { Text } from '../content/Text';

interface Props {
  icon: IconName;
  title: string;
  message: string;
  children: ReactNode;
}

/** One card in the middle of an otherwise empty screen. */
export function MessagePage({ icon, title, message, children }: Props) {
  const styles = useStyles();
  const { top, bottom } = useSafeAreaInsets();
  return (
    <ScrollView
      role="main"
      contentContainerStyle={[styles.page, { paddingTop: top + GUTTER, paddingBottom: bottom + GUTTER }]}
    >
      <Card style={styles.card}>
        <View style={styles.badge}>
          <Icon name={icon} size={28} tone="onFill" />
        </View>
        <Text role="heading" variant="title">
          {title}
        </Text>
        <Text tone="muted">{message}</Text>
        {children}
      </Card>
    </ScrollView>
  );
}

const useStyles = themedStyles((colours) => ({
  page: { flexGrow: 1, justifyContent: 'center', paddingHorizontal: GUTTER },
  card: { padding: SPACE.xxl, borderRadius: RADIUS.pill },
  badge: {
    width: 56,
    height: 56,
    borderRadius: 18,
    alignItems: 'center',
    justifyContent: 'center',
    backgroundColor: colours.accentFill,
  },
}));
