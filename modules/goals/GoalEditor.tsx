import { useState } from 'react';
import { View } from 'react-native';
import { Button } from '@/components/controls/Button';
import { DeleteButton } from '@/components/form/DeleteButton';
import { useEditorHost } from '@/components/form/EditorContext';
import { EditorFrame } from '@/components/form/EditorFrame';
import { Field } from '@/components/form/Field';
import { TextField } from '@/components/form/TextField';
import { layout } from '@/components/page/layout';
import { DayPicker } from '@/components/pickers/DayPicker';
import { type GoalDraft, goalProblems } from '@/domain/goals';
import { findById } from '@/domain/records';
import { firstProblem } from '@/domain/validation';
import { useDraft } from '@/hooks/useDraft';
import { useSubmit } from '@/hooks/useSubmit';
import { removeGoal, saveGoal } from '@/store/commands/goals';
import { useAppDispatch, useAppSelector, useAppStore } from '@/store/hooks';
import { selectCalendarSettings } from '@/store/selectors/calendarSettings';

export function GoalEditor({ goalId }: { goalId?: string }) {
  const dispatch = useAppDispatch();
  const store = useAppStore();
  const calendar = useAppSelector(selectCalendarSettings);
  const { finish } = useEditorHost();
  const { submit, failure } = useSubmit();
  const [goal] = useState(() => findById(store.getState().data.goals, goalId));
  const { opened, draft, update, isEdited } = useDraft<GoalDraft>(() => ({
    title: goal?.title ?? '',
    description: goal?.description ?? '',
    targetDate: goal?.targetDate ?? null,
    status: goal?.status ?? 'active',
  }));
  const problems = goalProblems(draft);
  const problem = firstProblem(problems);
  const canSave = problem === null;
  const saveAs = (status: GoalDraft['status']) =>
    void submit(() => dispatch(saveGoal({ id: goalId, opened, draft: { ...draft, status } })), finish);

  return (
    <EditorFrame
      title={goal ? 'Edit goal' : 'New goal'}
      hasUnsavedChanges={isEdited}
      problem={problem}
      failure={failure}
      onSave={() => saveAs(draft.status)}
    >
      <TextField
        label="Title"
        initialText={draft.title}
        autoFocus={!goal}
        problem={problems.title}
        onChangeText={(title) => update({ title })}
      />
      <TextField
        multiline
        label="Description"
        initialText={draft.description}
        problem={problems.description}
        onChangeText={(description) => update({ description })}
      />
      <Field label="Target date" problem={problems.targetDate}>
        <View style={layout.wrap}>
          <DayPicker
            {...calendar}
            label="Target date"
            value={draft.targetDate}
            onChange={(targetDate) => update({ targetDate })}
            onClear={() => update({ targetDate: null })}
          />
        </View>
      </Field>
      {goal && (
        <>
          {goal.status === 'active' ? (
            <Button
              icon="award"
              label="Mark achieved"
              disabled={!canSave}
              onPress={() => saveAs('achieved')}
            />
          ) : (
            <Button
              icon="rotate-ccw"
              label="Make active again"
              disabled={!canSave}
              onPress={() => saveAs('active')}
            />
          )}
          {goal.status !== 'archived' && (
            <Button icon="archive" label="Archive" disabled={!canSave} onPress={() => saveAs('archived')} />
          )}
          <DeleteButton
            noun="goal"
            message="Its tasks are kept."
            answers={[{ label: 'Delete', perform: () => dispatch(removeGoal(goal.id)) }]}
          />
        </>
      )}
    </EditorFrame>
  );
}
