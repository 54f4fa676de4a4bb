import { StackActions, useNavigation } from '@react-navigation/native';
import { useEditorHost } from '@/components/form/EditorContext';
import { EditorFrame } from '@/components/form/EditorFrame';
import type { StackRoutes } from '@/constants/routes';
import { type Task, findById } from '@/domain/records';
import { movesOneOnly } from '@/domain/tasks/draft';
import { firstProblem } from '@/domain/validation';
import { useSubmit } from '@/hooks/useSubmit';
import type { Saving } from '@/store/commands/saving';
import { addTasks, duplicateTask, markTask, saveTask } from '@/store/commands/tasks';
import { useAppDispatch, useAppStore } from '@/store/hooks';
import { BLANK_ENTRY, captureSet } from '@/store/slices/capture';
import { useStartFocus } from '../useStartFocus';
import { StepList } from './steps/StepList';
import { TaskActions } from './TaskActions';
import { TaskBlocks } from './TaskBlocks';
import { TaskFields } from './TaskFields';
import { TaskHeading } from './TaskHeading';
import { useTaskForm } from './useTaskForm';

export function TaskEditor(params: StackRoutes['TaskEditor']) {
  const dispatch = useAppDispatch();
  const store = useAppStore();
  const navigation = useNavigation();
  const startFocus = useStartFocus();
  const { finish } = useEditorHost();
  const { submit, failure } = useSubmit();
  const form = useTaskForm(params);
  const { id, task, stored, opened, draft, isEdited, problems } = form;
  const problem = firstProblem({
    ...problems,
    estimate: problems.estimate && `${problems.estimate} for the estimate`,
  });
  const canSave = problem === null;

  const write = async () => {
    if (task) return isEdited ? dispatch(saveTask(id, opened, draft)) : null;
    const failed = await dispatch(addTasks([{ ...draft, id }]));
    // The sheet has kept its line until now.
    if (!failed && !params.taskId) dispatch(captureSet(BLANK_ENTRY));
    return failed;
  };
  const latest = () => findById(store.getState().data.tasks, id);
  function saveAnd(command: (saved: Task) => Saving) {
    void submit(async () => {
      const failed = await write();
      const saved = latest();
      // Moved onto another occurrence, it was skipped, and the bar says so.
      return (
        failed ??
        (saved ? dispatch(command(saved)) : movesOneOnly(draft) ? null : 'This task has been deleted')
      );
    }, finish);
  }
  const saveAndLeave = (leave?: () => void) => void submit(write, () => finish(leave));
  const openBlock = (params: StackRoutes['BlockEditor']) =>
    saveAndLeave(() =>
      latest() ? navigation.dispatch(StackActions.replace('BlockEditor', params)) : navigation.goBack(),
    );
  function leaveToFocus() {
    const saved = latest();
    navigation.goBack();
    if (saved) startFocus(saved);
  }

  return (
    <EditorFrame
      title={task ? 'Edit task' : 'New task'}
      hasUnsavedChanges={isEdited || (!task && draft.title !== '')}
      problem={problem}
      failure={failure}
      onSave={() => saveAndLeave()}
      footer={
        <TaskActions
          task={stored}
          isDone={form.isDone}
          canSave={canSave}
          onFocus={() => saveAndLeave(leaveToFocus)}
          onSchedule={() => openBlock({ taskId: id })}
          onDuplicate={() => saveAnd((saved) => duplicateTask(saved))}
        />
      }
    >
      <TaskHeading
        form={form}
        canSave={canSave}
        onMark={(isDone) => saveAnd(() => markTask(id, isDone, draft.day ?? undefined))}
      />
      <StepList form={form} />
      <TaskFields form={form} />
      {task && <TaskBlocks taskId={id} canOpen={canSave} onOpen={openBlock} />}
    </EditorFrame>
  );
}
