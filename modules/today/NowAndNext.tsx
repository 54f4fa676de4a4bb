import { useNavigation } from '@react-navigation/native';
import { View } from 'react-native';
import { Text } from '@/components/content/Text';
import { Touchable } from '@/components/controls/Touchable';
import { layout } from '@/components/page/layout';
import { RADIUS, SPACE, TOUCH_TARGET } from '@/constants/layout';
import { SEPARATOR } from '@/constants/typography';
import { formatDuration } from '@/domain/format';
import { type NowAndNext as Moment, nowAndNext } from '@/domain/today/nowAndNext';
import { type Entry, titleOf } from '@/domain/today/sheet';
import { themedStyles } from '@/hooks/useTheme';
import { editorParams } from '@/modules/tasks/editorParams';
import { format } from '@/services/locale';
import { useAppSelector } from '@/store/hooks';
import { selectNow } from '@/store/selectors/data';
import { selectTodaySheet } from '@/store/selectors/today';

interface LineProps {
  word: 'Now' | 'Next';
  entry: Entry;
  facts: (string | false)[];
  countdown: string;
}

function Line({ word, entry, facts, countdown }: LineProps) {
  const styles = useStyles();
  const navigation = useNavigation();
  const told = facts.filter(Boolean);
  function open() {
    if (entry.task) return navigation.navigate('TaskEditor', editorParams(entry.task));
    const { block, day } = entry.slice.occurrence;
    navigation.navigate('BlockEditor', { blockId: block.id, day });
  }
  return (
    <Touchable
      aria-label={[`${word}: ${titleOf(entry)}`, countdown, ...told].join(', ')}
      onPress={open}
      style={styles.line}
    >
      <View style={layout.row}>
        <Text variant="strong" numberOfLines={1} style={layout.fill}>
          <Text variant="strong" tone="accentText">{`${word}: `}</Text>
          {titleOf(entry)}
        </Text>
        <Text variant="label" tone="accentText">
          {countdown}
        </Text>
      </View>
      <Text variant="caption" tone="muted">
        {told.join(SEPARATOR)}
      </Text>
    </Touchable>
  );
}

function factsOfNext({ entry, freeMinutes }: NonNullable<Moment['next']>, isBusy: boolean) {
  const { slice, start, end } = entry;
  const time = slice ? format.timeSpan(start, end) : `${start === end ? 'Due ' : ''}${format.timeAt(start)}`;
  const free = isBusy ? `${formatDuration(freeMinutes)} free before` : 'Free until then';
  return [time, freeMinutes > 0 && free];
}

export function NowAndNext() {
  const styles = useStyles();
  const { current, next } = nowAndNext(useAppSelector(selectTodaySheet).entries, useAppSelector(selectNow));
  if (!current && !next) return null;
  return (
    <View style={styles.card}>
      {current && (
        <Line
          word="Now"
          entry={current.entry}
          countdown={`${formatDuration(current.minutesLeft)} left`}
          facts={[
            `Until ${format.timeAt(current.entry.end)}`,
            current.others > 0 && `${current.others} more on now`,
            !next && current.others === 0 && 'Free after that',
          ]}
        />
      )}
      {current && next && <View style={styles.rule} />}
      {next && (
        <Line
          word="Next"
          entry={next.entry}
          countdown={`in ${formatDuration(next.inMinutes)}`}
          facts={factsOfNext(next, current !== null)}
        />
      )}
    </View>
  );
}

const useStyles = themedStyles((colours) => ({
  card: {
    marginBottom: SPACE.sm,
    paddingHorizontal: SPACE.lg,
    paddingVertical: SPACE.xs,
    borderRadius: RADIUS.card,
    backgroundColor: colours.accentSoft,
  },
  line: { minHeight: TOUCH_TARGET, paddingVertical: SPACE.sm },
  rule: { height: 1, opacity: 0.2, backgroundColor: colours.accent },
}));
