import { useState } from 'react';
import { ScrollView, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { EmptyState } from '@/components/content/EmptyState';
import { Text } from '@/components/content/Text';
import { Button } from '@/components/controls/Button';
import { Segmented } from '@/components/controls/Segmented';
import { layout } from '@/components/page/layout';
import { GUTTER, SPACE } from '@/constants/layout';
import { type Day, shiftDay } from '@/domain/days';
import type { Waiting } from '@/domain/plan/waiting';
import { hasDeadline } from '@/domain/schedule/schedule';
import { useSubmit } from '@/hooks/useSubmit';
import { themedStyles } from '@/hooks/useTheme';
import { InlineNotice } from '@/modules/notices/InlineNotice';
import { moveWhatCanWait } from '@/store/commands/plan';
import { useAppDispatch, useAppSelector } from '@/store/hooks';
import { selectToday } from '@/store/selectors/data';
import { CalendarHint } from './CalendarHint';
import { MissingMeetings } from './MissingMeetings';
import { PassedSittings } from './PassedSittings';
import { Risks } from './Risks';
import { Summary } from './Summary';
import { Timetable } from './Timetable';
import { Unplaced } from './Unplaced';
import { useProposal } from './useProposal';
import { outcomeOf } from './words';

const DAYS = { today: 'Today', tomorrow: 'Tomorrow' };

interface Props {
  /** Today or tomorrow. */
  day: Day;
  onDay(day: Day): void;
  onAccepted(): void;
}

export function ProposalView({ day, onDay, onAccepted }: Props) {
  const styles = useStyles();
  const dispatch = useAppDispatch();
  const { bottom } = useSafeAreaInsets();
  const today = useAppSelector(selectToday);
  const proposal = useProposal(day);
  const { submit } = useSubmit();
  const [hasMoved, setHasMoved] = useState(false);
  const { plan, request, isOver } = proposal;
  const which = day === today ? 'today' : 'tomorrow';
  const nextDay = shiftDay(day, 1);
  const hasWork = plan.items.length > 0 || plan.reserved.some(({ task }) => hasDeadline(task));
  const isEmpty = isOver || (!hasWork && plan.replaceable.length === 0 && !plan.spare);
  const outcome = outcomeOf(plan, request);
  function moveWaiting(waiting: Waiting) {
    setHasMoved(true);
    void dispatch(moveWhatCanWait(waiting));
  }

  return (
    <>
      <View style={styles.days}>
        <Segmented
          label="Day to plan"
          options={DAYS}
          value={which}
          onChange={(one) => onDay(one === 'today' ? today : shiftDay(today, 1))}
        />
      </View>
      <ScrollView key={day} tabIndex={0} contentContainerStyle={styles.content}>
        {!isEmpty && <PassedSittings proposal={proposal} onAnswer={() => setHasMoved(true)} />}
        {isEmpty ? (
          <EmptyState
            icon={isOver ? 'moon' : 'sun'}
            title={isOver ? 'No planning hours left today' : `Nothing to plan ${which}`}
            hint={
              isOver ? 'You can change your planning hours in Settings.' : 'No task is waiting for a time.'
            }
          >
            {day === today && (
              <Button
                kind={isOver ? 'primary' : 'secondary'}
                label="Plan tomorrow"
                onPress={() => onDay(nextDay)}
              />
            )}
          </EmptyState>
        ) : (
          <Summary proposal={proposal} onMove={moveWaiting} />
        )}
        <View>
          <MissingMeetings />
          {!isEmpty && <CalendarHint day={day} />}
          <Risks risks={plan.atRisk} shown={2} />
        </View>
        {!isEmpty && (
          <>
            <Timetable proposal={proposal} />
            <Unplaced proposal={proposal} />
          </>
        )}
      </ScrollView>
      {(!isEmpty || hasMoved) && (
        <View style={[styles.footer, { paddingBottom: bottom + SPACE.md }]}>
          <InlineNotice showsUndo={hasMoved}>{null}</InlineNotice>
          {!isEmpty && (
            <>
              <Text aria-live="polite" variant="caption" tone="muted" style={layout.centredText}>
                {outcome.text}
              </Text>
              <Button
                kind="primary"
                label="Accept plan"
                disabled={!outcome.canAccept}
                onPress={() => void submit(proposal.accept, onAccepted)}
              />
            </>
          )}
        </View>
      )}
    </>
  );
}

const useStyles = themedStyles((colours) => ({
  days: { paddingHorizontal: GUTTER, paddingBottom: SPACE.md },
  content: { gap: SPACE.sm, paddingHorizontal: GUTTER, paddingBottom: GUTTER },
  footer: {
    gap: SPACE.sm,
    paddingHorizontal: GUTTER,
    paddingTop: SPACE.sm,
    borderTopWidth: 1,
    borderColor: colours.border,
    backgroundColor: colours.card,
  },
}));
