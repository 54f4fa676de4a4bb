import { View } from 'react-native';
import { EmptyState } from '@/components/content/EmptyState';
import { QuietRow } from '@/components/lists/QuietRow';
import { RowList } from '@/components/lists/RowList';
import { SectionHeader } from '@/components/lists/SectionHeader';
import { withCommas } from '@/domain/validation';
import { TodayHabits } from '@/modules/habits/TodayHabits';
import { MoveOverdueButton } from '@/modules/tasks/list/MoveOverdueButton';
import { Selectable } from '@/modules/tasks/selection/Selectable';
import { SelectGroupButton } from '@/modules/tasks/selection/SelectGroupButton';
import { AlertBanner } from './AlertBanner';
import { BacklogOffers } from './BacklogOffers';
import { BlockRow } from './BlockRow';
import { ComingUp } from './ComingUp';
import { DayBar } from './DayBar';
import { FreeHour, FreeLine } from './FreeLine';
import { ListActions } from './ListActions';
import { PlanWarnings } from './PlanWarnings';
import { TodayTask } from './TodayTask';
import { type TodayRow, useTodayRows } from './useTodayRows';
import { WorkedRow } from './WorkedRow';

const HEADER = (
  <View>
    <DayBar />
    <PlanWarnings />
    <AlertBanner />
  </View>
);

export function TodayList() {
  const {
    rows,
    sheet,
    open,
    done,
    doneCount,
    late,
    overdue,
    pileCount,
    showsPile,
    earlierCount,
    hasMoreBelow,
    showsEarlier,
    showsDone,
    toggle,
  } = useTodayRows();
  const { untimed } = sheet;

  function renderRow(row: TodayRow) {
    switch (row.type) {
      case 'task': {
        const place = row.block ? -1 : untimed.indexOf(row.task);
        const { type: _type, key: _key, ...item } = row;
        return (
          <TodayTask {...item} canGoUp={place > 0} canGoDown={place !== -1 && place < untimed.length - 1} />
        );
      }
      case 'block':
        return <BlockRow occurrence={row.block} moment={row.moment} clash={row.clash} />;
      case 'free':
        return <FreeLine stretch={row} onToggle={() => toggle(row.key)} />;
      case 'hour':
        return <FreeHour start={row.start} />;
      case 'worked':
        return <WorkedRow task={row.task} />;
      case 'overdueHeader':
        return (
          <SectionHeader
            isQuiet
            isUrgent
            title="Overdue"
            count={late.length}
            action={
              <SelectGroupButton name="Overdue" tasks={late}>
                <MoveOverdueButton tasks={overdue} />
              </SelectGroupButton>
            }
          />
        );
      case 'pile':
        return (
          <QuietRow
            icon={showsPile ? 'chevron-up' : 'chevron-down'}
            title={`${showsPile ? 'Hide' : 'Show'} ${withCommas(pileCount)} more overdue`}
            onPress={() => toggle('pile')}
          />
        );
      case 'nothing':
        return (
          <EmptyState
            isCompact={hasMoreBelow}
            icon="sun"
            title="Nothing planned — add a task or block."
            hint="Tap + and type it as you would say it."
          />
        );
      case 'allDone':
        return <EmptyState isCompact={hasMoreBelow} isCelebration icon="check" title="All done for today" />;
      case 'listActions':
        return <ListActions open={open} untimed={untimed} />;
      case 'habits':
        return <TodayHabits />;
      case 'comingUp':
        return <ComingUp />;
      case 'offers':
        return <BacklogOffers />;
      case 'earlierHeader':
        return (
          <SectionHeader
            isQuiet
            title="Earlier today"
            count={earlierCount}
            fold={{ isOpen: showsEarlier, onToggle: () => toggle('earlier') }}
          />
        );
      case 'doneHeader':
        return (
          <SectionHeader
            isQuiet
            title="Done today"
            count={doneCount}
            action={showsDone && <SelectGroupButton name="Done today" tasks={done} />}
            fold={{ isOpen: showsDone, onToggle: () => toggle('done') }}
          />
        );
    }
  }

  return (
    <Selectable>
      <RowList rows={rows} renderRow={renderRow} header={HEADER} />
    </Selectable>
  );
}
