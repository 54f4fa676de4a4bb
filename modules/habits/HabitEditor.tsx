import { useState } from 'react';
import { Button } from '@/components/controls/Button';
import { DeleteButton } from '@/components/form/DeleteButton';
import { useEditorHost } from '@/components/form/EditorContext';
import { EditorFrame } from '@/components/form/EditorFrame';
import { freshSwatch } from '@/constants/colours';
import type { StackRoutes } from '@/constants/routes';
import { EVERY_WEEKDAY } from '@/domain/days';
import { type HabitStart, habitOfTask } from '@/domain/entry/handOver';
import { type HabitDraft, habitProblems } from '@/domain/habits/edits';
import { findById } from '@/domain/records';
import { firstProblem } from '@/domain/validation';
import { useDraft } from '@/hooks/useDraft';
import { useSubmit } from '@/hooks/useSubmit';
import { type Captured, FromCapture } from '@/modules/capture/FromCapture';
import { removeHabit, saveHabit } from '@/store/commands/habits';
import { useAppDispatch, useAppStore } from '@/store/hooks';
import { HabitFields } from './HabitFields';

export function HabitEditor({ habitId, capture }: StackRoutes['HabitEditor']) {
  if (!capture) return <HabitForm habitId={habitId} />;
  return (
    <FromCapture origin={capture} noun="habit" convert={habitOfTask}>
      {(captured) => <HabitForm captured={captured} />}
    </FromCapture>
  );
}

function HabitForm({ habitId, captured }: { habitId?: string; captured?: Captured<HabitStart> }) {
  const dispatch = useAppDispatch();
  const store = useAppStore();
  const { finish } = useEditorHost();
  const { submit, failure } = useSubmit();
  const [habit] = useState(() => findById(store.getState().data.habits, habitId));
  const { opened, draft, update, isEdited } = useDraft<HabitDraft>(() => ({
    name: habit?.name ?? '',
    days: habit?.days ?? EVERY_WEEKDAY,
    reminderTime: habit?.reminderTime ?? null,
    colour: habit?.colour ?? freshSwatch(store.getState().data.habits),
    archived: habit?.archived ?? false,
    ...captured?.fields,
  }));
  const problem = firstProblem(habitProblems(draft));
  function leaveSaved() {
    captured?.onSaved();
    finish();
  }
  const save = (archived: boolean) =>
    void submit(
      () => dispatch(saveHabit({ id: habitId, opened, draft: { ...draft, archived } })),
      leaveSaved,
    );

  return (
    <EditorFrame
      title={habit ? 'Edit habit' : 'New habit'}
      hasUnsavedChanges={isEdited}
      problem={problem}
      failure={failure}
      onSave={() => save(draft.archived)}
    >
      {captured?.note}
      <HabitFields draft={draft} update={update} />
      {habit && (
        <>
          <Button
            icon="archive"
            label={habit.archived ? 'Unarchive' : 'Archive'}
            disabled={problem !== null}
            onPress={() => save(!habit.archived)}
          />
          <DeleteButton
            noun="habit"
            message="Its check-ins go with it. Archive it instead to keep its history."
            answers={[{ label: 'Delete', perform: () => dispatch(removeHabit(habit.id)) }]}
          />
        </>
      )}
    </EditorFrame>
  );
}
