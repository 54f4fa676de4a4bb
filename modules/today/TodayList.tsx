import { useNavigation } from '@react-navigation/native';
import { View } from 'react-native';
import { EmptyState } from '@/components/content/EmptyState';
import { Button } from '@/components/controls/Button';
import { RowList } from '@/components/lists/RowList';
import { SectionHeader } from '@/components/lists/SectionHeader';
import { FocusEntry } from '@/modules/focus/FocusEntry';
import { TodayHabits } from '@/modules/habits/TodayHabits';
import { MoveOverdueButton } from '@/modules/tasks/list/MoveOverdueButton';
import { ReorderButton } from '@/modules/tasks/order/ReorderButton';
import { TaskRow } from '@/modules/tasks/row/TaskRow';
import { Selectable } from '@/modules/tasks/selection/Selectable';
import { SelectGroupButton } from '@/modules/tasks/selection/SelectGroupButton';
import { AlertBanner } from './AlertBanner';
import { DayProgress } from './DayProgress';
import { EntryRow } from './EntryRow';
import { MoveRestButton } from './MoveRestButton';
import { NowAndNext } from './NowAndNext';
import { PlanWarnings } from './PlanWarnings';
import { TimelineItem } from './TimelineItem';
import { UntimedRow } from './UntimedRow';
import { type TodayRow, useTodayRows } from './useTodayRows';
import { WorkedRow } from './WorkedRow';

export function TodayList() {
  const navigation = useNavigation();
  const { rows, shares, groups, doneCount, tomorrow, tomorrowCount, isFreeFromNow, shows, toggle, unfold } =
    useTodayRows();
  const { overdue, untimed, timed, done, ahead } = groups;

  function renderRow(row: TodayRow) {
    switch (row.type) {
      case 'listed':
        return <TaskRow task={row.task} showsDay={row.showsDay} shareMin={shares.get(row.task)} />;
      case 'unanswered':
        return <TaskRow task={row.task} block={row.sitting} />;
      case 'worked':
        return <WorkedRow task={row.task} />;
      case 'untimed':
        return (
          <UntimedRow
            task={row.task}
            isFirst={row.task === untimed[0]}
            isLast={row.task === untimed.at(-1)}
            showsDay={row.showsDay}
          />
        );
      case 'overdueHeader':
        return (
          <SectionHeader
            isUrgent
            title="Overdue"
            count={overdue.length}
            action={
              <SelectGroupButton name="Overdue" tasks={overdue}>
                <MoveOverdueButton tasks={overdue} />
              </SelectGroupButton>
            }
          />
        );
      case 'overdueMore':
        return (
          <Button
            kind="quiet"
            label={shows.overdue ? 'Show fewer' : `Show all ${overdue.length}`}
            onPress={() => toggle('overdue')}
          />
        );
      case 'allDayHeader':
        return (
          <SectionHeader
            title="All day"
            count={untimed.length}
            action={
              <SelectGroupButton name="All day" tasks={untimed}>
                <ReorderButton tasks={untimed} />
              </SelectGroupButton>
            }
          />
        );
      case 'nothing':
        return (
          <EmptyState
            icon="sun"
            title="Nothing planned — add a task or block."
            hint="Tap + and type it as you would say it."
          />
        );
      case 'allDone':
        return (
          <EmptyState
            isCelebration
            icon="check"
            title="All done for today"
            hint={`${doneCount} ticked off.${isFreeFromNow ? ' The rest of the day is yours.' : ''}`}
          />
        );
      case 'habits':
        return <TodayHabits />;
      case 'focus':
        return <FocusEntry />;
      case 'timelineHeader':
        return (
          <SectionHeader title="Timeline" action={<SelectGroupButton name="Timeline" tasks={timed} />} />
        );
      case 'doneHeader':
        return (
          <SectionHeader
            title="Done today"
            count={doneCount}
            action={<SelectGroupButton name="Done today" tasks={done} />}
            fold={{ isOpen: shows.done, onToggle: () => toggle('done') }}
          />
        );
      case 'moveRest':
        return <MoveRestButton />;
      case 'tomorrowHeader':
        return (
          <SectionHeader
            title="Tomorrow"
            count={tomorrowCount}
            action={
              <SelectGroupButton name="Tomorrow" tasks={ahead}>
                <Button
                  kind="quiet"
                  label="Plan tomorrow"
                  onPress={() => navigation.navigate('Plan', { day: tomorrow })}
                />
              </SelectGroupButton>
            }
            fold={{ isOpen: shows.tomorrow, onToggle: () => toggle('tomorrow') }}
          />
        );
      case 'tomorrowEntry':
        return <EntryRow entry={row.entry} day={tomorrow} />;
      default:
        return <TimelineItem row={row} onUnfold={unfold} onTogglePast={() => toggle('past')} />;
    }
  }

  const header = (
    <View>
      <DayProgress />
      <NowAndNext />
      <PlanWarnings />
      <AlertBanner />
    </View>
  );
  return (
    <Selectable shown={Object.values(groups)}>
      <RowList rows={rows} renderRow={renderRow} header={header} />
    </Selectable>
  );
}
