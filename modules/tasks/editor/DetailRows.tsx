import { Choices } from '@/components/form/Choices';
import { type Disclosure, FieldRow } from '@/components/form/FieldRow';
import { formatDuration } from '@/domain/format';
import { findById } from '@/domain/records';
import { findLabel } from '@/domain/records/labels';
import { PRIORITY_NAMES } from '@/domain/tasks/draft';
import { useColours } from '@/hooks/useTheme';
import { useAppSelector } from '@/store/hooks';
import { selectCategories, selectGoals } from '@/store/selectors/data';
import { EstimateChoices } from '../fields/EstimateChoices';
import { CategoryChoices, TagChoices } from '../fields/LabelChoices';
import { PriorityChoices } from '../fields/PriorityChoices';
import { PRIORITY_COLOURS } from '../priorities';
import type { TaskForm } from './useTaskForm';

export function DetailRows({ form, row }: { form: TaskForm; row(label: string): Disclosure }) {
  const { opened, draft, update, problems } = form;
  const colours = useColours();
  const categories = useAppSelector(selectCategories);
  const goals = useAppSelector(selectGoals).filter(
    ({ id, status }) => status === 'active' || id === opened.goalId,
  );
  const hasPriority = draft.priority > 0;
  const estimate = draft.estimateMin === null ? null : formatDuration(draft.estimateMin);
  return (
    <>
      <FieldRow
        {...row('Priority')}
        isFirst
        icon="flag"
        value={hasPriority ? PRIORITY_NAMES[draft.priority] : null}
        dot={hasPriority ? colours[PRIORITY_COLOURS[draft.priority]] : undefined}
      >
        <PriorityChoices value={draft.priority} onChange={(priority) => update({ priority })} />
      </FieldRow>
      <FieldRow
        {...row('Category')}
        icon="folder"
        value={draft.category}
        dot={draft.category === null ? undefined : findLabel(categories, draft.category)?.colour}
      >
        <CategoryChoices value={draft.category} onChange={(category) => update({ category })} />
      </FieldRow>
      <FieldRow
        {...row('Tags')}
        icon="hash"
        value={draft.tags.map((name) => `#${name}`).join(' ') || null}
        problem={problems.tags}
      >
        <TagChoices value={draft.tags} onChange={(tags) => update({ tags })} />
      </FieldRow>
      {goals.length > 0 && (
        <FieldRow {...row('Goal')} icon="target" value={findById(goals, draft.goalId)?.title ?? null}>
          <Choices
            label="Goal"
            options={[
              { value: null, label: 'None' },
              ...goals.map(({ id, title }) => ({ value: id, label: title })),
            ]}
            value={draft.goalId}
            onChange={(goalId) => update({ goalId })}
          />
        </FieldRow>
      )}
      <FieldRow
        {...row('Estimate')}
        icon="watch"
        value={problems.estimate ? 'Not valid' : estimate}
        problem={problems.estimate}
      >
        <EstimateChoices value={draft.estimateMin} onChange={(estimateMin) => update({ estimateMin })} />
      </FieldRow>
    </>
  );
}
