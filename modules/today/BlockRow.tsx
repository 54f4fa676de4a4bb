import { useNavigation } from '@react-navigation/native';
import { View } from 'react-native';
import { Icon, type IconName } from '@/components/content/Icon';
import { MomentTag } from '@/components/content/MomentTag';
import { Text } from '@/components/content/Text';
import { Touchable } from '@/components/controls/Touchable';
import { layout } from '@/components/page/layout';
import { RADIUS, SPACE } from '@/constants/layout';
import { KIND_NAMES } from '@/domain/blocks/draft';
import type { Occurrence } from '@/domain/blocks/recurrence';
import type { BlockKind } from '@/domain/records';
import type { Marks } from '@/domain/today/timeline';
import { themedStyles } from '@/hooks/useTheme';
import { format } from '@/services/locale';
import { ClashNote } from './ClashNote';

const ICONS: Record<BlockKind, IconName> = {
  focus: 'target',
  meeting: 'users',
  break: 'coffee',
  routine: 'repeat',
  other: 'calendar',
};

export function BlockRow({
  occurrence: { block, day, start, end },
  moment,
  clash,
}: Marks & { occurrence: Occurrence }) {
  const styles = useStyles();
  const navigation = useNavigation();
  const times = format.shortSpan(start, end);
  return (
    <>
      <ClashNote clash={clash} />
      <Touchable
        aria-label={[block.title, moment, times, KIND_NAMES[block.kind]].filter(Boolean).join(', ')}
        onPress={() => navigation.navigate('BlockEditor', { blockId: block.id, day })}
        style={[styles.card, moment === 'Now' && styles.current]}
      >
        <View style={styles.icon}>
          <Icon name={ICONS[block.kind]} size={18} />
        </View>
        <View style={layout.fill}>
          <View style={styles.title}>
            <Text variant="strong" numberOfLines={2} style={layout.shrink}>
              {block.title}
            </Text>
            <MomentTag moment={moment} />
          </View>
          <Text variant="caption" tone="muted">
            {times}
          </Text>
        </View>
      </Touchable>
    </>
  );
}

const useStyles = themedStyles((colours) => ({
  card: {
    minHeight: 52,
    flexDirection: 'row',
    alignItems: 'center',
    marginBottom: SPACE.sm,
    paddingVertical: SPACE.xs,
    paddingRight: SPACE.md,
    borderRadius: RADIUS.card,
    borderWidth: 1,
    borderColor: 'transparent',
    backgroundColor: colours.raised,
  },
  current: { borderColor: colours.accent },
  title: { flexDirection: 'row', alignItems: 'baseline' },
  icon: { width: 52, alignItems: 'center' },
}));
