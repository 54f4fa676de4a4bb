import { type Changes, changedFields, isSameValue, joinChanges } from '../records/changes';
import { labelResolver, withoutDuplicates } from '../records/labels';
import { type Data, type Moment, type Step, type Task, findById } from '../records';
import { toStamp } from '../stamps';
import { tidyLine } from '../validation';
import { restoreTasks } from './bin';
import { type TaskDraft, dueAtOf, filledSteps, plannedOnOf, reminderOf, repeatOf } from './draft';

function fieldsOf(draft: TaskDraft, labels: ReturnType<typeof labelResolver>) {
  return {
    title: tidyLine(draft.title),
    notes: draft.notes.trim() || null,
    dueAt: dueAtOf(draft),
    isDeadline: draft.isDeadline && draft.day !== null,
    plannedOn: plannedOnOf(draft),
    priority: draft.priority,
    categoryId: draft.category === null ? null : labels.categoryId(draft.category),
    tagIds: withoutDuplicates(draft.tags).map(labels.tagId),
    goalId: draft.goalId,
    estimateMin: draft.estimateMin,
    reminderOffsetMin: reminderOf(draft),
    repeat: draft.isDone ? null : repeatOf(draft),
  };
}

const stepsOf = (draft: TaskDraft, newId: Moment['newId']): Step[] =>
  filledSteps(draft).map(({ id = newId(), text, isDone }) => ({ id, text: tidyLine(text), isDone }));

export function createTasks(data: Data, drafts: readonly TaskDraft[], { now, newId }: Moment): Changes {
  const labels = labelResolver(data, newId);
  const put = drafts.map((draft, index): Task => {
    // A millisecond apart, so that pasted lines keep their order.
    const createdAt = toStamp(now + index);
    return {
      id: draft.id ?? newId(),
      ...fieldsOf(draft, labels),
      steps: stepsOf(draft, newId),
      rank: null,
      snoozedUntil: null,
      status: draft.isDone ? 'done' : 'open',
      completedAt: draft.isDone ? createdAt : null,
      createdAt,
      updatedAt: createdAt,
    };
  });
  return { ...labels.changes(), tasks: { put } };
}

/** The editor's order and edits, laid on the ticks and steps that were saved while it was open. */
function mergedSteps(opened: Step[], edited: Step[], stored: Step[]): Step[] {
  const kept = edited.flatMap((step) => {
    const [was, is] = [findById(opened, step.id), findById(stored, step.id)];
    if (!is) return was?.text === step.text ? [] : step;
    return { ...is, text: was?.text === step.text ? is.text : step.text };
  });
  return kept.concat(stored.filter(({ id }) => !findById(opened, id) && !findById(edited, id)));
}

/** Saves what differs between the draft that the editor opened with and the one it holds now. */
export function updateTask(
  data: Data,
  id: string,
  opened: TaskDraft,
  draft: TaskDraft,
  moment: Moment,
): Changes {
  const { now, newId } = moment;
  const deleted = findById(data.deletedTasks, id);
  const task = deleted ?? findById(data.tasks, id);
  if (!task) return createTasks(data, [{ ...draft, id }], moment);

  const labels = labelResolver(data, newId);
  const fields = changedFields(fieldsOf(opened, labelResolver(data, newId)), fieldsOf(draft, labels));
  const [stepsBefore, steps] = [stepsOf(opened, newId), stepsOf(draft, newId)];
  const patch = {
    id,
    ...fields,
    ...(('dueAt' in fields || 'reminderOffsetMin' in fields) && { snoozedUntil: null }),
    // A series that was finished meanwhile has gone on in another task.
    ...(task.status === 'done' && opened.repeat !== null && { repeat: task.repeat }),
    ...(!isSameValue(stepsBefore, steps) && { steps: mergedSteps(stepsBefore, steps, task.steps) }),
    updatedAt: toStamp(now),
  };
  return joinChanges(deleted ? restoreTasks([deleted]) : {}, labels.changes(), { tasks: { patch: [patch] } });
}

/** A step that is not stored yet is added, so that no tick is lost. */
export function setStep(task: Task, step: Step, now: number): Changes {
  const steps = findById(task.steps, step.id)
    ? task.steps.map((one) => (one.id === step.id ? { ...one, isDone: step.isDone } : one))
    : [...task.steps, { ...step, text: tidyLine(step.text) }];
  return { tasks: { patch: [{ id: task.id, steps, updatedAt: toStamp(now) }] } };
}
