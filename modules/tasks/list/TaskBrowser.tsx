import { useEffect, useRef, useState } from 'react';
import { View } from 'react-native';
import { EmptyState } from '@/components/content/EmptyState';
import { Button } from '@/components/controls/Button';
import { Chip } from '@/components/controls/Chip';
import { layout } from '@/components/page/layout';
import { NO_FILTERS, filterTasks, hasFilters } from '@/domain/tasks/filters';
import { narrowGroups, searchGroups } from '@/domain/tasks/listRows';
import { useValueAfterPaint } from '@/hooks/useValueAfterPaint';
import { useAppDispatch, useAppSelector } from '@/store/hooks';
import { selectCategories, selectTags } from '@/store/selectors/data';
import { selectAdditions, selectTaskFilters, selectTaskGroups } from '@/store/selectors/tasks';
import { taskFiltersSet } from '@/store/slices/taskFilters';
import { FilterChips } from './FilterChips';
import { GroupedTasks } from './GroupedTasks';
import { SearchField } from './SearchField';

interface ResultsProps {
  query: string;
  showsDoneOnly: boolean;
  onReset(): void;
}

const ONLY_DONE = { overdue: [], today: [], upcoming: [], undated: [], deleted: [] };

function Results({ query, showsDoneOnly, onReset }: ResultsProps) {
  const filters = useAppSelector(selectTaskFilters);
  const all = useAppSelector(selectTaskGroups);
  const labels = { categories: useAppSelector(selectCategories), tags: useAppSelector(selectTags) };
  const groups = narrowGroups(showsDoneOnly ? { ...all, ...ONLY_DONE } : all, (tasks) =>
    filterTasks(tasks, filters),
  );
  const isNarrowed = query !== '' || hasFilters(filters);
  const found = searchGroups(groups, query, labels);
  const noMatch = found.deleted.length > 0 ? 'Only deleted tasks match' : 'No tasks match';
  const empty =
    isNarrowed || showsDoneOnly ? (
      <EmptyState
        icon="search"
        title={isNarrowed ? noMatch : 'Nothing is done yet'}
        hint={isNarrowed ? 'Try other words, or fewer filters.' : 'Swipe a task to the right to finish it.'}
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
    <GroupedTasks
      groups={found}
      showsAll={query !== '' || showsDoneOnly}
      contentKey={JSON.stringify([query, filters, showsDoneOnly])}
      empty={empty}
    />
  );
}

export function TaskBrowser() {
  const dispatch = useAppDispatch();
  const search = useRef<{ clear(): void }>(null);
  const [query, setQuery] = useState('');
  // The list may lag a frame behind the keys; the field may not.
  const settledQuery = useValueAfterPaint(query.trim());
  const additions = useAppSelector(selectAdditions);
  // Adding a task ends the search and the view of Done, which would hide it.
  const [doneOnlyAt, setDoneOnlyAt] = useState<number | null>(null);
  const showsDoneOnly = doneOnlyAt === additions;
  useEffect(() => search.current?.clear(), [additions]);
  function reset() {
    search.current?.clear();
    setDoneOnlyAt(null);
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
          onPress={() => setDoneOnlyAt(showsDoneOnly ? null : additions)}
        />
      </View>
      <FilterChips />
      <Results query={settledQuery} showsDoneOnly={showsDoneOnly} onReset={reset} />
    </>
  );
}
