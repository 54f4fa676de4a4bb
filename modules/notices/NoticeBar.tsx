import { View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { ErrorText } from '@/components/content/ErrorText';
import { Text } from '@/components/content/Text';
import { Rise } from '@/components/overlay/Rise';
import { ABOVE_TAB_BAR, ADD_BUTTON_SIZE, GUTTER, RADIUS, SPACE } from '@/constants/layout';
import { themedStyles } from '@/hooks/useTheme';
import { AchievedPrompt } from '@/modules/goals/AchievedPrompt';
import { useAppSelector } from '@/store/hooks';
import { selectIsSelecting } from '@/store/slices/selection';
import { FinishOffer } from './FinishOffer';
import { ReminderOffer } from './ReminderOffer';
import { UndoLine } from './UndoLine';
import { useNotices } from './useNotices';
import { useNoticeTimeout } from './useNoticeTimeout';

/** Lifts the bar clear of the selection's, and of the count on its edge. */
const OVER_SELECTION = 84;

/** Over the tabs it keeps clear of the tab bar and the +, and asks about a goal that has just reached 100%. */
export function NoticeBar({ isOverTabs }: { isOverTabs: boolean }) {
  const styles = useStyles();
  const { bottom } = useSafeAreaInsets();
  const { step, failure } = useNotices();
  const isSelecting = useAppSelector(selectIsSelecting);
  useNoticeTimeout(Boolean(step || failure));

  if (!step && !failure) return null;
  return (
    <Rise
      style={[
        styles.bar,
        isOverTabs && !isSelecting && styles.besideAdd,
        { bottom: bottom + (isOverTabs ? ABOVE_TAB_BAR : GUTTER) + (isSelecting ? OVER_SELECTION : 0) },
      ]}
    >
      {isOverTabs && step?.goalId && <AchievedPrompt goalId={step.goalId} namesGoal />}
      {failure && (
        <View style={styles.failure}>
          <ErrorText message={failure} />
        </View>
      )}
      {step && (
        <UndoLine step={step}>
          {step.note && (
            <Text aria-live="polite" variant="caption" tone="warningText">
              {step.note}
            </Text>
          )}
          <ReminderOffer />
          {step.unfinishedId && <FinishOffer taskId={step.unfinishedId} />}
        </UndoLine>
      )}
    </Rise>
  );
}

const useStyles = themedStyles((colours) => ({
  bar: {
    position: 'absolute',
    left: GUTTER,
    right: GUTTER,
    minHeight: ADD_BUTTON_SIZE,
    justifyContent: 'flex-end',
    paddingLeft: SPACE.lg,
    paddingRight: SPACE.sm,
    paddingVertical: 5,
    borderRadius: RADIUS.panel,
    borderWidth: 1,
    borderColor: colours.accent,
    backgroundColor: colours.card,
    boxShadow: colours.shadow,
  },
  besideAdd: { right: GUTTER + ADD_BUTTON_SIZE + SPACE.md },
  failure: { paddingVertical: SPACE.sm },
}));
