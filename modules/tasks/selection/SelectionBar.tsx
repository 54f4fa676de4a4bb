import { BottomTabBarHeightContext } from '@react-navigation/bottom-tabs';
import { useRoute } from '@react-navigation/native';
import { useContext, useEffect, useState } from 'react';
import { Keyboard, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { Text } from '@/components/content/Text';
import { ActionTile } from '@/components/controls/ActionTile';
import { Rise } from '@/components/overlay/Rise';
import { ABOVE_TAB_BAR, GUTTER, RADIUS, SPACE } from '@/constants/layout';
import { withCommas } from '@/domain/validation';
import { LIVE_IN_BROWSER, useAnnouncement } from '@/hooks/useAnnouncement';
import { useBackButton } from '@/hooks/useBackButton';
import { useEscapeKey } from '@/hooks/useEscapeKey';
import { themedStyles } from '@/hooks/useTheme';
import { removeTasks } from '@/store/commands/bin';
import type { Saving } from '@/store/commands/saving';
import { completeTasks, reopenDone } from '@/store/commands/tasks';
import { finishTodaysRows } from '@/store/commands/work';
import { useAppDispatch, useAppSelector } from '@/store/hooks';
import { selectSelectedTasks } from '@/store/selectors/tasks';
import { selectionEnded } from '@/store/slices/selection';
import { DeleteQuestion, isSeries } from '../row/DeleteQuestion';
import { SelectionDialog, type SelectionEdit } from './SelectionDialog';

/** Takes the place of the + while selecting. Each action is one write with one Undo, and ends the selection. */
export function SelectionBar() {
  const styles = useStyles();
  const dispatch = useAppDispatch();
  const isOverTabs = useContext(BottomTabBarHeightContext) !== undefined;
  const bottom = useSafeAreaInsets().bottom + (isOverTabs ? ABOVE_TAB_BAR : GUTTER);
  const tasks = useAppSelector(selectSelectedTasks);
  const finish = useRoute().name === 'Today' ? finishTodaysRows : completeTasks;
  const [asking, setAsking] = useState<SelectionEdit | 'delete' | null>(null);
  const disabled = tasks.length === 0;
  if (disabled && asking !== null) setAsking(null);
  const count = `${withCommas(tasks.length)} selected`;

  const end = () => void dispatch(selectionEnded());
  useBackButton(end);
  useEscapeKey(end);
  // The search field's keyboard would cover the bar.
  useEffect(() => Keyboard.dismiss(), []);
  // VoiceOver has no live regions.
  useAnnouncement(count);

  function perform(command: Saving) {
    end();
    void dispatch(command);
  }
  const remove = () => (tasks.some(isSeries) ? setAsking('delete') : perform(removeTasks(tasks)));
  const close = () => setAsking(null);
  const named = (label: string, name = `${label} selected`) => ({ label, 'aria-label': name, disabled });

  return (
    <Rise
      role="toolbar"
      aria-label="Selected tasks"
      onAccessibilityEscape={end}
      style={[styles.bar, { bottom }]}
    >
      <View style={styles.countPlace}>
        <Text
          aria-live={LIVE_IN_BROWSER}
          variant="small"
          tone="onFill"
          maxFontSizeMultiplier={1.2}
          style={styles.count}
        >
          {count}
        </Text>
      </View>
      {disabled || tasks.some(({ status }) => status === 'open') ? (
        <ActionTile
          {...named('Finish')}
          icon="check-circle"
          tone="doneText"
          onPress={() => perform(finish(tasks))}
        />
      ) : (
        <ActionTile
          {...named('Reopen')}
          icon="rotate-ccw"
          tone="doneText"
          onPress={() => perform(reopenDone(tasks))}
        />
      )}
      <ActionTile {...named('Move')} icon="calendar" onPress={() => setAsking('move')} />
      <ActionTile {...named('Priority', 'Set priority')} icon="flag" onPress={() => setAsking('priority')} />
      <ActionTile {...named('Labels', 'Set labels')} icon="tag" onPress={() => setAsking('labels')} />
      <ActionTile {...named('Delete')} icon="trash-2" tone="dangerText" onPress={remove} />
      <ActionTile label="Cancel" aria-label="Cancel selection" icon="x" tone="muted" onPress={end} />
      {asking === 'delete' ? (
        <DeleteQuestion tasks={tasks} onClose={close} onDone={end} />
      ) : (
        asking && <SelectionDialog edit={asking} tasks={tasks} perform={perform} onClose={close} />
      )}
    </Rise>
  );
}

const useStyles = themedStyles((colours) => ({
  bar: {
    position: 'absolute',
    zIndex: 1,
    left: GUTTER,
    right: GUTTER,
    flexDirection: 'row',
    paddingTop: SPACE.xs,
    paddingHorizontal: SPACE.xs,
    borderRadius: RADIUS.panel,
    borderWidth: 1,
    borderColor: colours.accent,
    backgroundColor: colours.card,
    boxShadow: colours.shadow,
  },
  countPlace: {
    position: 'absolute',
    top: -SPACE.lg,
    left: 0,
    right: 0,
    alignItems: 'center',
    pointerEvents: 'none',
  },
  count: {
    paddingHorizontal: SPACE.md,
    paddingVertical: 3,
    borderRadius: RADIUS.md,
    overflow: 'hidden',
    backgroundColor: colours.accentFill,
  },
}));
