import { useEffect, useRef, useState } from 'react';
import { View } from 'react-native';
import { EmptyState } from '@/components/content/EmptyState';
import { Button } from '@/components/controls/Button';
import { Chip } from '@/components/controls/Chip';
import { layout } from '@/components/page/layout';
import { daysIn, shiftDay } from '@/domain/days';
import { WEEK_DAYS } from '@/domain/plan/week';
import { dueDayOf } from '@/domain/schedule/schedule';
import { laterOccurrences } from '@/domain/schedule/series';
import { NO_FILTERS, filterTasks, hasFilters } from '@/domain/tasks/filters';
import { narrowGroups, searchGroups } from '@/domain/tasks/listRows';
import { newestFirst } from '@/domain/tasks/order';
import { useValueAfterPaint } from '@/hooks/useValueAfterPaint';
import { useAppDispatch, useAppSelector } from '@/store/hooks';
import { selectCategories, selectTags, selectToday } from '@/store/selectors/data';
import { selectAdditions, selectTaskFilters, selectTaskGroups } from '@/store/selectors/tasks';
import { taskFiltersSet } from '@/store/slices/taskFilters';
import { FilterChips } from './FilterChips';
import { GroupedTasks } from './GroupedTasks';
import { SearchField } from './SearchField';

/** A view of one group alone. */
type Only = 'done' | 'undated' | null;

interface ResultsProps {
  query: string;
  only: Only;
  onOnly(only: Only): void;
  onReset(): void;
}

const NO_TASKS = { overdue: [], today: [], upcoming: [], undated: [], done: [], others: [], deleted: [] };

function Results({ query, only, onOnly, onReset }: ResultsProps) {
  const today = useAppSelector(selectToday);
  const filters = useAppSelector(selectTaskFilters);
  const stored = useAppSelector(selectTaskGroups);
  const all = { ...stored, undated: newestFirst(stored.undated) };
  const labels = { categories: useAppSelector(selectCategories), tags: useAppSelector(selectTags) };
  const searched = searchGroups(only ? { ...NO_TASKS, [only]: all[only] } : all, query, labels);
  const found = narrowGroups(searched, (tasks) => filterTasks(tasks, filters));
  const backlog = searchGroups({ ...NO_TASKS, undated: all.undated }, query, labels);
  const undatedCount = filterTasks(backlog.undated.concat(backlog.others), filters).length;
  const showsDoneOnly = only === 'done';
  const isNarrowed = query !== '' || hasFilters(filters);
  const range = { first: shiftDay(today, 1), last: shiftDay(today, WEEK_DAYS) };
  const week =
    isNarrowed || only
      ? undefined
      : {
          days: daysIn(range),
          later: laterOccurrences(all.overdue.concat(all.today, all.upcoming), range, today),
        };
  const noMatch = found.deleted.length > 0 ? 'Only deleted tasks match' : 'No tasks match';
  const empty =
    isNarrowed || only ? (
      <EmptyState
        icon="search"
        title={isNarrowed ? noMatch : showsDoneOnly ? 'Nothing is done yet' : 'Every task has a date'}
        hint={
          isNarrowed
            ? 'Try other words, or fewer filters.'
            : showsDoneOnly
              ? 'Swipe a task to the right to finish it.'
              : undefined
        }
      >
        <Button label="Show all tasks" onPress={onReset} />
      </EmptyState>
    ) : (
      <EmptyState
        icon="check-circle"
        title="No tasks yet"
        hint="Tap + and try “Call the bank tomorrow at 3”."
      />
    );
  return (
    <>
      <FilterChips groups={searched} counts={showsDoneOnly ? 'done' : 'open'}>
        {(all.undated.length > 0 || only === 'undated') && (
          <Chip
            role="switch"
            icon="inbox"
            label="No date"
            count={undatedCount || undefined}
            isDimmed={undatedCount === 0 && only !== 'undated'}
            aria-label="Show only tasks with no date"
            isSelected={only === 'undated'}
            onPress={() => onOnly(only === 'undated' ? null : 'undated')}
          />
        )}
      </FilterChips>
      <GroupedTasks
        week={week}
        groups={found}
        showsAll={query !== '' || showsDoneOnly}
        contentKey={JSON.stringify([query, filters, only])}
        empty={empty}
      />
    </>
  );
}

export function TaskBrowser() {
  const dispatch = useAppDispatch();
  const search = useRef<{ clear(): void }>(null);
  const [query, setQuery] = useState('');
  // The list may lag a frame behind the keys; the field may not.
  const settledQuery = useValueAfterPaint(query.trim());
  const additions = useAppSelector(selectAdditions);
  // Adding a task ends the search, and a view that would hide it.
  const [view, setView] = useState<{ only: Only; at: number }>({ only: null, at: additions });
  const isLastUndated = useAppSelector(({ data }) =>
    data.tasks.slice(-1).every((task) => dueDayOf(task) === null),
  );
  if (view.at !== additions)
    setView({ only: view.only === 'undated' && isLastUndated ? view.only : null, at: additions });
  const setOnly = (only: Only) => setView({ only, at: additions });
  const showsDoneOnly = view.only === 'done';
  useEffect(() => search.current?.clear(), [additions]);
  function reset() {
    search.current?.clear();
    setOnly(null);
    dispatch(taskFiltersSet(NO_FILTERS));
  }
  return (
    <>
      <View style={[layout.gutters, layout.row]}>
        <View style={layout.fill}>
          <SearchField ref={search} label="Search tasks" query={query} onChange={setQuery} />
        </View>
        <Chip
          role="switch"
          icon="check"
          label="Done"
          aria-label="Show only done tasks"
          isSelected={showsDoneOnly}
          onPress={() => setOnly(showsDoneOnly ? null : 'done')}
        />
      </View>
      <Results query={settledQuery} only={view.only} onOnly={setOnly} onReset={reset} />
    </>
  );
}
