import { useNavigation } from '@react-navigation/native';
import { Icon } from '@/components/content/Icon';
import { Text } from '@/components/content/Text';
import { Touchable } from '@/components/controls/Touchable';
import { layout } from '@/components/page/layout';
import { SPACE } from '@/constants/layout';
import { isUnstored } from '@/domain/schedule/series';
import type { DueSpot } from '@/domain/tasks/dueSpots';
import { themedStyles } from '@/hooks/useTheme';
import { editorParams } from '@/modules/tasks/editorParams';
import { format } from '@/services/locale';
import { MARK_HEIGHT, markTop } from './grid';

interface Props {
  spot: DueSpot;
  /** The distance from the grid's right edge. */
  right: number;
  /** The width that blocks leave to it. */
  room: number;
  showsTitle: boolean;
  onShowAll(): void;
}

/** Marks the time at which one task, or several close together, are due. */
export function DueMark({ spot: { minute, tasks }, right, room, showsTitle, onShowAll }: Props) {
  const styles = useStyles();
  const navigation = useNavigation();
  const only = tasks.length === 1 ? tasks[0] : undefined;
  const title = only?.title ?? `${tasks.length} tasks`;
  const isLater = tasks.every(isUnstored);
  return (
    <Touchable
      aria-label={`Due ${format.time(minute)}: ${title}`}
      onPress={() => (only ? navigation.navigate('TaskEditor', editorParams(only)) : onShowAll())}
      style={[
        styles.mark,
        isLater && styles.later,
        showsTitle ? [styles.titled, { maxWidth: room }] : { width: room },
        { top: markTop(minute), right },
      ]}
    >
      <Icon name={isLater ? 'repeat' : 'flag'} size={12} tone={isLater ? 'muted' : 'accentText'} />
      {showsTitle && (
        <Text variant="small" numberOfLines={1} maxFontSizeMultiplier={1.3} style={layout.shrink}>
          {title}
        </Text>
      )}
    </Touchable>
  );
}

const useStyles = themedStyles((colours) => ({
  mark: {
    position: 'absolute',
    height: MARK_HEIGHT,
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'center',
    gap: SPACE.xs,
    borderRadius: MARK_HEIGHT / 2,
    borderWidth: 1,
    borderColor: colours.accent,
    backgroundColor: colours.card,
  },
  later: { borderColor: colours.outline },
  titled: { paddingHorizontal: SPACE.sm },
}));
