import { type Data, type Moment, type Step, type Task, findById } from '../records';
import { type Changes, changedFields, isSameValue, joinChanges } from '../records/changes';
import { labelResolver, withoutDuplicates } from '../records/labels';
import { type Outcome, changesOf, outcomesOf } from '../schedule/apply';
import { edited } from '../schedule/change';
import { fieldsOf, withSchedule } from '../schedule/schedule';
import { toStamp } from '../stamps';
import { tidyLine } from '../validation';
import { restoreTasks } from './bin';
import { type TaskDraft, filledSteps, movesOneOnly, reminderOf, ringsAhead, scheduleOfDraft } from './draft';

function detailsOf(draft: TaskDraft, labels: ReturnType<typeof labelResolver>) {
  return {
    title: tidyLine(draft.title),
    notes: draft.notes.trim() || null,
    priority: draft.priority,
    categoryId: draft.category === null ? null : labels.categoryId(draft.category),
    tagIds: withoutDuplicates(draft.tags).map(labels.tagId),
    goalId: draft.goalId,
    estimateMin: draft.estimateMin,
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
      ...detailsOf(draft, labels),
      ...fieldsOf(scheduleOfDraft(draft)),
      reminderOffsetMin: reminderOf(draft),
      ...(ringsAhead(draft) && { ringsAhead: true }),
      steps: stepsOf(draft, newId),
      rank: null,
      rankedOn: null,
      followsId: null,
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

const reminderFieldsOf = (draft: TaskDraft) => ({
  reminderOffsetMin: reminderOf(draft),
  ringsAhead: ringsAhead(draft),
});

interface TaskEdit {
  opened: TaskDraft;
  draft: TaskDraft;
}

/** Where one occurrence is moved, a new reminder is that one's alone, as its time is. */
export function editOutcomes(
  task: Task,
  { opened, draft }: TaskEdit,
  moment: Moment,
  details: Partial<Task> = {},
): Outcome[] {
  const edit = { opened: scheduleOfDraft(opened), asked: scheduleOfDraft(draft) };
  const reminder = changedFields(reminderFieldsOf(opened), reminderFieldsOf(draft));
  const ringing = (one: Task) => (movesOneOnly(draft) && one.id !== task.id ? one : { ...one, ...reminder });
  // The editor may show a later occurrence than the stored one, which only a change of its schedule acts on.
  const shown = isSameValue(edit.opened, edit.asked) ? task : withSchedule(task, edit.opened);
  const outcomes = outcomesOf(
    [{ ...task, ...details }],
    [shown],
    (one) => edited(one, edit, moment).map(ringing),
    moment,
  );
  return outcomes.map(({ tasks }) => ({ stored: task, tasks }));
}

/** Saves what differs between the draft that the editor opened with and the one it holds now. */
export function updateTask(data: Data, id: string, edit: TaskEdit, moment: Moment): Changes {
  const [{ opened, draft }, { now, newId }] = [edit, moment];
  const deleted = findById(data.deletedTasks, id);
  const task = deleted ?? findById(data.tasks, id);
  // A series whose occurrence is gone has gone on in another task.
  if (!task)
    return createTasks(data, [{ ...draft, id, repeat: opened.repeat ? null : draft.repeat }], moment);

  const labels = labelResolver(data, newId);
  const [stepsBefore, steps] = [stepsOf(opened, newId), stepsOf(draft, newId)];
  const details = {
    ...(task.seriesEstimateMin && draft.estimateMin !== opened.estimateMin && { seriesEstimateMin: null }),
    ...changedFields(detailsOf(opened, labelResolver(data, newId)), detailsOf(draft, labels)),
    ...(!isSameValue(stepsBefore, steps) && { steps: mergedSteps(stepsBefore, steps, task.steps) }),
  };
  const { deletedAt: _deletedAt, ...live } = { deletedAt: null, ...task };
  return joinChanges(
    deleted ? restoreTasks([deleted]) : {},
    labels.changes(),
    changesOf(editOutcomes(live, edit, moment, details), now),
  );
}

/** A step that is not stored yet is added, so that no tick is lost. */
export function withStep(task: Task, step: Step): Task {
  const steps = findById(task.steps, step.id)
    ? task.steps.map((one) => (one.id === step.id ? { ...one, isDone: step.isDone } : one))
    : [...task.steps, { ...step, text: tidyLine(step.text) }];
  return { ...task, steps };
}
