import { type BlockDraft, blockOfDraft } from '@/domain/blocks/draft';
import { type Scope, deleteBlock, draggedDraft, editBlock } from '@/domain/blocks/edits';
import { describeClash } from '@/domain/blocks/outcome';
import type { Occurrence } from '@/domain/blocks/recurrence';
import { dayOf } from '@/domain/days';
import { commitmentsBeside, firstClash } from '@/domain/events/clash';
import { withAllEvents } from '../selectors/events';
import { type Edit, type Saving, saveAnswer, saveForm, saveUndoable } from './saving';

const labelOf = (verb: string, { block }: Occurrence, scope: Scope) =>
  `${verb}${block.recurrence ? ` ${scope}` : ''}: “${block.title}”`;

const editing =
  (occurrence: Occurrence, draft: BlockDraft, scope: Scope): Edit =>
  (data, { newId }) =>
    editBlock(data, occurrence, draft, scope, newId);

export const addBlock = (draft: BlockDraft) =>
  saveForm('blocks/added', (_data, { newId }) => ({ blocks: { put: [blockOfDraft(newId(), draft)] } }));

export function saveBlock(occurrence: Occurrence, draft: BlockDraft, scope: Scope): Saving {
  const edit = editing(occurrence, draft, scope);
  return occurrence.block.recurrence
    ? saveAnswer('blocks/edited', edit, { label: labelOf('Changed', occurrence, scope) })
    : saveForm('blocks/edited', edit);
}

export const moveBlock =
  (occurrence: Occurrence, shift: { days: number; minutes: number }, scope: Scope): Saving =>
  (dispatch, getState, { now, format }) => {
    const { data } = getState();
    const today = dayOf(now());
    const draft = draggedDraft(occurrence, shift.days, shift.minutes);
    const { weekStart } = data.settings;
    const clash = firstClash(
      { occurrence, draft, weekStart },
      scope,
      commitmentsBeside(withAllEvents(data, getState()), occurrence.block),
      today,
    );
    const save = occurrence.block.recurrence ? saveAnswer : saveUndoable;
    return dispatch(
      save('blocks/moved', editing(occurrence, draft, scope), {
        label: labelOf('Moved', occurrence, scope),
        note: clash && `Overlaps ${describeClash(clash, today, format)}.`,
      }),
    );
  };

export const removeBlock = (occurrence: Occurrence, scope: Scope) =>
  saveAnswer('blocks/deleted', (data) => deleteBlock(data, occurrence, scope), {
    label: labelOf('Deleted', occurrence, scope),
  });
