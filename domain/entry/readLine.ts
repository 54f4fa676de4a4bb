import { nextRoundTime } from '../alerts/remedies';
import { nextRing, taskRings } from '../alerts/rings';
import type { Capture } from '../capture/types';
import { type Day, clockTimeOf, dayOf, nextDayWith } from '../days';
import { withoutDuplicates } from '../records/labels';
import { BLANK_TASK, type TaskDraft, plannedOnOf, timingOf } from '../tasks/draft';
import { withPattern } from '../tasks/repeatChoice';
import { tidyLine } from '../validation';
import { withoutMarks } from './pastedLines';
import type { ChoiceField, EntryContext, Taps } from './types';
import { type EntryLine, parseLine, partsFor, wordsFor } from './words';

export interface LineReading {
  draft: TaskDraft;
  capture: Capture;
}

/** "Remind me" with no day, or today once its all-day reminder has passed, gets a time that is ahead. */
function withTimeToRing(draft: TaskDraft, now: number): TaskDraft {
  const isWithoutTime = draft.reminderOffsetMin === 0 && draft.time === null;
  if (!isWithoutTime || (draft.day ?? dayOf(now)) !== dayOf(now)) return draft;
  if (nextRing(taskRings(timingOf(draft), now), now)) return draft;
  const at = nextRoundTime(now, draft.day);
  return { ...draft, day: dayOf(at), time: clockTimeOf(at), instant: at };
}

/** "At 3pm" and "every day" name no day, so they go on the later day that the sheet was opened on. */
function yieldsTo(opened: Day | null, capture: Capture, now: number): boolean {
  if (opened === null || opened <= dayOf(now) || capture.date === null) return false;
  return capture.date < opened && !capture.instant && partsFor(capture, 'day').length === 0;
}

/** A field has what was tapped, or else what was typed, or else its default. */
export function readLine(line: EntryLine, taps: Taps, context: EntryContext): LineReading {
  const capture = parseLine(line, taps.literal, context);
  const base = { ...BLANK_TASK, ...context.defaults, ...(capture.clearsDay && { day: null }) };
  function standingChoice(field: ChoiceField) {
    const choice = taps.chosen[field];
    const words = wordsFor(capture, field, choice?.isHeld);
    return choice && (words === '' || words === choice.over) ? choice : null;
  }
  function resolve<Field extends ChoiceField>(
    field: Field,
    typed: TaskDraft[Field] | null,
  ): TaskDraft[Field] {
    const choice = standingChoice(field);
    return choice ? (choice.value as TaskDraft[Field]) : (typed ?? base[field]);
  }

  const now = context.now.getTime();
  const time = resolve('time', capture.time);
  const repeat = line.isDone ? null : resolve('repeat', capture.repeat);
  // A day that only followed from a typed time or repeat goes when that does.
  const isDayTyped =
    partsFor(capture, 'day').length > 0 ||
    (time !== null && time === capture.time) ||
    (repeat !== null && repeat === capture.repeat);
  const typedDay = isDayTyped && !yieldsTo(base.day, capture, now) ? capture.date : null;
  const day = resolve('day', typedDay) ?? (time === null ? null : nextDayWith(time, now));
  const isDayTapped = Boolean(standingChoice('day')?.value);
  const draft: TaskDraft = {
    ...base,
    title: tidyLine(withoutMarks(capture.title)),
    time,
    ...(repeat && !isDayTapped ? withPattern({ day, time }, repeat, now) : { repeat, day }),
    ...(capture.instant && { instant: capture.instant }),
    isDeadline: resolve('isDeadline', capture.isDeadline || null),
    plannedOn: resolve('plannedOn', capture.plannedOn),
    steps: line.steps,
    ...(line.isDone && { isDone: true }),
    priority: resolve('priority', capture.priority || null),
    category: resolve('category', capture.category),
    tags: withoutDuplicates([...capture.tags, ...(taps.chosen.tags?.value ?? base.tags)]),
    goalId: resolve('goalId', null),
    estimateMin: resolve('estimateMin', capture.estimateMin),
    reminderOffsetMin: resolve('reminderOffsetMin', capture.reminderOffsetMin),
  };
  // Once taps have left a typed day to work on it without its deadline, its words are the title's again.
  const plannedWords = wordsFor(capture, 'plannedOn');
  const isPlanVoid = plannedWords !== '' && draft.plannedOn !== null && plannedOnOf(draft) === null;
  if (isPlanVoid && !taps.literal.includes(plannedWords))
    return readLine(line, { ...taps, literal: [...taps.literal, plannedWords] }, context);
  const keepsItsTime = line.isDone || standingChoice('time')?.value === null;
  return { draft: keepsItsTime ? draft : withTimeToRing(draft, now), capture };
}
