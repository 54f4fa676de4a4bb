import { View } from 'react-native';
import { Icon, type IconName } from '@/components/content/Icon';
import { MomentTag } from '@/components/content/MomentTag';
import { Text } from '@/components/content/Text';
import { Touchable } from '@/components/controls/Touchable';
import { QuietRow } from '@/components/lists/QuietRow';
import { layout } from '@/components/page/layout';
import { RADIUS, SPACE } from '@/constants/layout';
import type { Occurrence } from '@/domain/blocks/recurrence';
import { takesTime } from '@/domain/events/occurrences';
import { describeTimes } from '@/domain/events/wording';
import type { BlockKind } from '@/domain/records';
import type { Marks } from '@/domain/today/rows';
import { themedStyles } from '@/hooks/useTheme';
import { EVENT_PAINT, kindNameOf } from '@/modules/calendar/kinds';
import { useOpenOccurrence } from '@/modules/calendar/useOpenOccurrence';
import { format } from '@/services/locale';
import { useAppSelector } from '@/store/hooks';
import { selectToday } from '@/store/selectors/data';
import { ClashNote } from './ClashNote';

const ICONS: Record<BlockKind, IconName> = {
  focus: 'target',
  meeting: 'users',
  break: 'coffee',
  routine: 'repeat',
  other: 'clock',
};

export function BlockRow({ occurrence, moment, clash }: Marks & { occurrence: Occurrence }) {
  const styles = useStyles();
  const { open, dialog } = useOpenOccurrence();
  const { block, event } = occurrence;
  const times = describeTimes(occurrence, useAppSelector(selectToday), format);
  const name = [block.title, moment, times, kindNameOf(occurrence)].filter(Boolean).join(', ');
  if (!takesTime(occurrence))
    return (
      <>
        <QuietRow
          icon="calendar"
          title={block.title}
          detail={times}
          aria-label={name}
          onPress={() => open(occurrence)}
        />
        {dialog}
      </>
    );
  return (
    <>
      <ClashNote clash={clash} />
      <Touchable
        aria-label={name}
        onPress={() => open(occurrence)}
        style={[styles.card, event && styles.event, moment === 'Now' && styles.current]}
      >
        <View style={styles.icon}>
          <Icon name={event ? 'calendar' : ICONS[block.kind]} size={18} />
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
      {dialog}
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
  event: { ...EVENT_PAINT, backgroundColor: 'transparent' },
  current: { borderColor: colours.accent },
  title: { flexDirection: 'row', alignItems: 'baseline' },
  icon: { width: 52, alignItems: 'center' },
}));
