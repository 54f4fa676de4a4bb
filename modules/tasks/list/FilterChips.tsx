import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import type { IconName } from '@/components/content/Icon';
import { Chip } from '@/components/controls/Chip';
import { ChipStrip } from '@/components/controls/ChipStrip';
import type { Choice } from '@/components/form/Choices';
import { GUTTER, SPACE } from '@/constants/layout';
import { NO_FILTERS, type TaskFilters, countsFor } from '@/domain/tasks/filters';
import type { TaskGroups } from '@/domain/tasks/listRows';
import { toggled } from '@/domain/toggle';
import { useColours } from '@/hooks/useTheme';
import { useAppDispatch, useAppSelector } from '@/store/hooks';
import { selectCategories, selectGoals, selectTags } from '@/store/selectors/data';
import { selectTaskFilters } from '@/store/selectors/tasks';
import { taskFiltersSet } from '@/store/slices/taskFilters';
import { priorityChoices } from '../priorities';

interface Props {
  /** What the search has left, before any filter. */
  groups: TaskGroups;
  counts: 'open' | 'done';
  /** Comes first in the strip. */
  children: ReactNode;
}

export function FilterChips({ groups, counts, children }: Props) {
  const dispatch = useAppDispatch();
  const colours = useColours();
  const filters = useAppSelector(selectTaskFilters);
  const categories = useAppSelector(selectCategories);
  const tags = useAppSelector(selectTags);
  const goals = useAppSelector(selectGoals).filter(
    ({ id, status }) => status === 'active' || filters.goalIds.includes(id),
  );

  const counted = (
    counts === 'done' ? groups.done : groups.overdue.concat(groups.today, groups.upcoming, groups.undated)
  ).concat(groups.others.filter(({ status }) => status === counts));

  function optionsOf(kind: keyof TaskFilters, choices: (Choice<string | number> & { icon?: IconName })[]) {
    const values: (string | number)[] = filters[kind];
    const tally = countsFor(kind, counted, filters);
    return choices.map(({ value, ...look }) => ({
      key: `${kind} ${value}`,
      look: { ...look, count: tally.get(value), isDimmed: !tally.has(value) && !values.includes(value) },
      isChosen: values.includes(value),
      toggle: () => dispatch(taskFiltersSet({ ...filters, [kind]: toggled(values, value) })),
    }));
  }

  const options = [
    ...optionsOf(
      'categoryIds',
      categories.map(({ id, name, colour }) => ({ value: id, label: name, dot: colour })),
    ),
    ...optionsOf(
      'tagIds',
      tags.map(({ id, name }) => ({ value: id, label: `#${name}` })),
    ),
    ...optionsOf(
      'goalIds',
      goals.map(({ id, title }) => ({ value: id, label: title, icon: 'target' })),
    ),
    ...optionsOf('priorities', priorityChoices(colours, [3, 2, 1])),
  ];
  const chosen = options.filter(({ isChosen }) => isChosen);

  return (
    <View style={styles.bar}>
      <ChipStrip>
        {children}
        {options.map(({ key, look, isChosen, toggle }) => (
          <Chip key={key} {...look} role="checkbox" isSelected={isChosen} onPress={toggle} />
        ))}
      </ChipStrip>
      {/* The strip scrolls, so what narrows the list is repeated where it stays in sight. */}
      {chosen.length > 0 && (
        <View style={styles.chosen}>
          {chosen.map(({ key, look: { label }, toggle }) => (
            <Chip
              key={key}
              isSelected
              icon="x"
              label={label}
              aria-label={`Remove filter ${label}`}
              onPress={toggle}
            />
          ))}
          <Chip
            label="Clear"
            aria-label="Clear filters"
            onPress={() => dispatch(taskFiltersSet(NO_FILTERS))}
          />
        </View>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  bar: { paddingTop: SPACE.xs },
  chosen: { flexDirection: 'row', flexWrap: 'wrap', columnGap: SPACE.sm, paddingHorizontal: GUTTER },
});
