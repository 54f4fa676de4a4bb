import { useState } from 'react';
import { readPaste, withoutMarks } from '@/domain/entry/pastedLines';
import { countOf } from '@/domain/format';
import { type Step, findById } from '@/domain/records';
import { moved } from '@/domain/reorder';
import { LIMITS, type Problem, stepCountProblem, stepProblem } from '@/domain/validation';
import { newId } from '@/services/ids';
import { tickStep } from '@/store/commands/tasks';
import { useAppDispatch } from '@/store/hooks';
import type { TaskForm } from '../useTaskForm';

const isBlank = ({ text }: Step) => text.trim() === '';
const blankStep = (): Step => ({ id: newId(), text: '', isDone: false });

/** The steps in the editor. Their text and order wait for Save, and a saved task's ticks do not. */
export function useSteps({ stored, opened, draft, update, setOpened }: TaskForm) {
  const dispatch = useAppDispatch();
  const [focusedId, setFocusedId] = useState<string | null>(null);
  const [refusal, setRefusal] = useState<Problem>(null);
  const [failedTick, setFailedTick] = useState<{ id: string; problem: Problem }>();
  /** How often each step's text was rewritten by a paste. Its field is uncontrolled, and is then made anew. */
  const [rewrites, setRewrites] = useState<Record<string, number>>({});
  // The form gives every step an id.
  const drafted = draft.steps as Step[];

  function setSteps(steps: Step[], problem: Problem = null) {
    setRefusal(problem);
    update({ steps });
  }
  const change = (id: string, fields: Partial<Step>) =>
    setSteps(drafted.map((step) => (step.id === id ? { ...step, ...fields } : step)));
  const remove = (id: string) => setSteps(drafted.filter((step) => step.id !== id));

  /** Opens a blank step after the given one, or at the end. It is the only blank one. */
  function add(afterId?: string) {
    const kept = drafted.filter((step) => !isBlank(step));
    const problem = stepCountProblem(kept.length + 1);
    if (problem) return setRefusal(problem);
    const blank = blankStep();
    const place = afterId === undefined ? kept.length : kept.findIndex(({ id }) => id === afterId) + 1;
    setFocusedId(blank.id);
    setSteps(moved([blank, ...kept], 0, place));
  }

  /** Text of several lines becomes a step for each, and typing goes on in a blank one below them. */
  function paste(id: string, text: string) {
    const kept = drafted.filter((step) => step.id === id || !isBlank(step));
    const room = LIMITS.stepsPerTask - (kept.length - 1);
    const lines = readPaste(text).flatMap(({ text, isDone, steps }) => [
      { text: withoutMarks(text), isDone },
      ...steps,
    ]);
    const [first = { text: '', isDone: false }, ...rest] = lines.slice(0, room);
    const added = rest.map((line) => ({ id: newId(), ...line }));
    if (lines.length > 0 && lines.length < room) added.push(blankStep());
    const tooMany = stepCountProblem(kept.length - 1 + lines.length);
    setRewrites({ ...rewrites, [id]: (rewrites[id] ?? 0) + 1 });
    setFocusedId(added.at(-1)?.id ?? id);
    setSteps(
      kept.flatMap((step) =>
        step.id === id
          ? [{ ...step, text: first.text, isDone: step.isDone || first.isDone }, ...added]
          : step,
      ),
      tooMany && `${tooMany}. Left out: the last ${countOf(lines.length - room, 'line')}`,
    );
  }

  async function tick(id: string, isDone: boolean) {
    const step = findById(drafted, id);
    if (!stored || !step) return change(id, { isDone });
    const isStored = findById(stored.steps, id) !== undefined;
    // A step that cannot be stored as it is keeps its tick in the draft.
    if (!isStored && (stepProblem(step.text) ?? stepCountProblem(stored.steps.length + 1)))
      return change(id, { isDone });
    // The tick stores a new step, and Save deletes only steps that the form knows to be stored.
    const isNew = !opened.steps.some((one) => one.id === id);
    if (isNew) setOpened((was) => ({ ...was, steps: [...was.steps, step] }));
    const problem = await dispatch(tickStep(stored.id, { ...step, isDone }, stored.repeat?.start));
    if (problem && isNew) setOpened((was) => ({ ...was, steps: was.steps.filter((one) => one.id !== id) }));
    setFailedTick({ id, problem });
  }

  return {
    steps: drafted.map((step) => ({
      ...step,
      isDone: (findById(stored?.steps ?? [], step.id) ?? step).isDone,
    })),
    focusedId,
    rewrites,
    refusal,
    failedTick,
    add,
    write: (id: string, text: string) =>
      /[\n\r\u2028\u2029]/.test(text) ? paste(id, text) : change(id, { text }),
    tick,
    remove,
    /** Enter opens the next step, and on a blank one ends the list. */
    enter: (step: Step) => (isBlank(step) ? remove(step.id) : add(step.id)),
    order: (ordered: readonly { id: string }[]) =>
      setSteps(ordered.flatMap(({ id }) => findById(drafted, id) ?? [])),
  };
}
