import { View, useWindowDimensions } from 'react-native';
import { Dot } from '@/components/content/Dot';
import { Icon } from '@/components/content/Icon';
import { Text } from '@/components/content/Text';
import { Touchable, type TouchableProps } from '@/components/controls/Touchable';
import { layout } from '@/components/page/layout';
import { SPACE, TOUCH_TARGET } from '@/constants/layout';
import { countOf, formatDuration } from '@/domain/format';
import { titleOf } from '@/domain/today/sheet';
import type { TimelineRow } from '@/domain/today/timeline';
import { themedStyles, useColours } from '@/hooks/useTheme';
import { format } from '@/services/locale';
import { useAppSelector } from '@/store/hooks';
import { selectNow, selectToday } from '@/store/selectors/data';
import { EntryRow } from './EntryRow';

const RAIL_WIDTH = 48;

interface Props {
  row: TimelineRow;
  onUnfold(from: number, to: number): void;
  onTogglePast(): void;
}

function NowLine() {
  const styles = useStyles();
  const time = format.timeAt(useAppSelector(selectNow));
  return (
    <View style={styles.slim}>
      <Dot colour={useColours().accent} />
      <View style={[styles.line, styles.nowLine]} />
      <Text variant="small" tone="accentText">{`Now · ${time}`}</Text>
    </View>
  );
}

/** Rows that overlap share a bar, and the later one is set in and says so. */
function TimedEntry({
  entry,
  isOverlapped,
  clash,
}: Omit<Extract<TimelineRow, { type: 'task' | 'block' }>, 'type' | 'key' | 'hour'>) {
  const styles = useStyles();
  const today = useAppSelector(selectToday);
  return (
    <View style={[isOverlapped && styles.overlapped, clash && styles.setIn]}>
      {isOverlapped && <View style={[styles.bar, clash && styles.joinedBar]} />}
      {clash && (
        <Text variant="small" tone="warningText" numberOfLines={1} style={styles.clash}>
          {`${formatDuration(clash.minutes)} overlap with ${titleOf(clash.entry)}`}
        </Text>
      )}
      <EntryRow entry={entry} day={today} />
    </View>
  );
}

function Fold({ text, isOpen, ...props }: TouchableProps & { text: string; isOpen?: boolean }) {
  const styles = useStyles();
  return (
    <Touchable {...props} aria-expanded={isOpen} style={styles.fold}>
      <Text variant="small" tone="muted">
        {text}
      </Text>
      <View style={styles.line} />
      <Icon name={isOpen ? 'chevron-up' : 'chevron-down'} size={14} />
    </Touchable>
  );
}

function Content({ row, onUnfold, onTogglePast }: Props) {
  const styles = useStyles();
  switch (row.type) {
    case 'task':
    case 'block':
      return <TimedEntry entry={row.entry} isOverlapped={row.isOverlapped} clash={row.clash} />;
    case 'past': {
      const text = `Earlier today${row.blockCount > 0 ? ` · ${countOf(row.blockCount, 'block')}` : ''}`;
      return <Fold text={text} isOpen={row.isOpen} onPress={onTogglePast} />;
    }
    case 'now':
      return <NowLine />;
    case 'emptyHour':
      return (
        <View style={styles.slim}>
          <View style={styles.line} />
        </View>
      );
    case 'fold': {
      const range = `${format.hour(row.from)} – ${format.hour(row.to)}`;
      return <Fold text={range} aria-label={`Show ${range}`} onPress={() => onUnfold(row.from, row.to)} />;
    }
  }
}

export function TimelineItem(props: Props) {
  const styles = useStyles();
  const { fontScale } = useWindowDimensions();
  const { hour, type } = props.row;
  return (
    <View style={styles.item}>
      {type !== 'fold' && type !== 'past' && (
        <Text
          variant="small"
          tone="muted"
          style={[type === 'emptyHour' ? styles.slimHour : styles.hour, { width: RAIL_WIDTH * fontScale }]}
        >
          {hour !== null && format.hour(hour)}
        </Text>
      )}
      <View style={layout.fill}>
        <Content {...props} />
      </View>
    </View>
  );
}

const useStyles = themedStyles((colours) => ({
  item: { flexDirection: 'row' },
  hour: { paddingTop: SPACE.xs },
  slimHour: { paddingTop: 2 },
  slim: { minHeight: 28, paddingBottom: SPACE.sm, flexDirection: 'row', alignItems: 'center' },
  fold: {
    minHeight: TOUCH_TARGET,
    paddingBottom: SPACE.sm,
    flexDirection: 'row',
    alignItems: 'center',
    gap: SPACE.sm,
  },
  overlapped: { paddingLeft: SPACE.sm },
  setIn: { paddingLeft: SPACE.xl },
  bar: {
    position: 'absolute',
    left: 0,
    top: 0,
    bottom: SPACE.sm,
    width: 2,
    backgroundColor: colours.warning,
  },
  joinedBar: { top: -SPACE.sm },
  clash: { paddingBottom: SPACE.xs },
  line: { flex: 1, height: 1, backgroundColor: colours.border },
  nowLine: { height: 2, marginRight: SPACE.sm, backgroundColor: colours.accent },
}));
