import { useState } from 'react';
import { DeleteButton } from '@/components/form/DeleteButton';
import { useEditorHost } from '@/components/form/EditorContext';
import { EditorFrame } from '@/components/form/EditorFrame';
import type { StackRoutes } from '@/constants/routes';
import { type BlockDraft, blockProblems, draftOfOccurrence, newBlockDraft } from '@/domain/blocks/draft';
import type { Scope } from '@/domain/blocks/edits';
import { describeLoners, savedBlock } from '@/domain/blocks/outcome';
import { occurrenceOn } from '@/domain/blocks/recurrence';
import { isDay } from '@/domain/days';
import { blockOfTask } from '@/domain/entry/handOver';
import { commitmentsBeside } from '@/domain/events/clash';
import { firstFreeSpan } from '@/domain/plan/firstSlot';
import { findById } from '@/domain/records';
import { seriesClock } from '@/domain/records/blockLength';
import { firstProblem } from '@/domain/validation';
import { useDraft } from '@/hooks/useDraft';
import { useSubmit } from '@/hooks/useSubmit';
import { type Captured, FromCapture } from '@/modules/capture/FromCapture';
import { now } from '@/services/clock';
import { addBlock, removeBlock, saveBlock } from '@/store/commands/blocks';
import { useAppDispatch, useAppSelector, useAppStore } from '@/store/hooks';
import { withAllEvents } from '@/store/selectors/events';
import { scopeAnswers } from '../scopeAnswers';
import { ScopeQuestion } from '../ScopeQuestion';
import { BlockFields } from './BlockFields';

type Params = StackRoutes['BlockEditor'];

export function BlockEditor({ capture, ...params }: Params) {
  if (!capture) return <BlockForm {...params} />;
  return (
    <FromCapture origin={capture} noun="block" convert={blockOfTask}>
      {(captured) => <BlockForm captured={captured} />}
    </FromCapture>
  );
}

function BlockForm({
  blockId,
  day = '',
  taskId,
  start,
  captured,
}: Params & { captured?: Captured<BlockDraft> }) {
  const dispatch = useAppDispatch();
  const store = useAppStore();
  const { finish } = useEditorHost();
  const { submit, failure } = useSubmit();
  const [isAskingScope, setIsAskingScope] = useState(false);
  const [{ occurrence, others, task }] = useState(() => {
    const { data } = store.getState();
    const { blocks, tasks } = data;
    const block = findById(blocks, blockId);
    return {
      occurrence: block && occurrenceOn(block, isDay(day) ? day : seriesClock(block).firstDay),
      others: commitmentsBeside(withAllEvents(data, store.getState()), block),
      task: findById(tasks, taskId),
    };
  });
  const { draft, update, isEdited } = useDraft(() =>
    occurrence
      ? draftOfOccurrence(occurrence)
      : (captured?.fields ??
        newBlockDraft(now(), {
          start,
          task,
          span: task && firstFreeSpan({ ...store.getState().data, events: others.events }, task, now()),
        })),
  );
  const weekStart = useAppSelector(({ data }) => data.settings.weekStart);
  const edit = { occurrence, draft, weekStart };
  const problems = blockProblems(draft, () => savedBlock(edit, 'all'));
  const repeats = Boolean(occurrence?.block.recurrence);

  const write = (scope: Scope) =>
    dispatch(occurrence ? saveBlock(occurrence, draft, scope) : addBlock(draft));
  const remove = async (scope: Scope) => (occurrence ? dispatch(removeBlock(occurrence, scope)) : null);
  function leaveSaved() {
    captured?.onSaved();
    finish();
  }
  function save() {
    if (occurrence && !isEdited) finish();
    else if (repeats) setIsAskingScope(true);
    else void submit(() => write('all'), leaveSaved);
  }

  return (
    <EditorFrame
      title={occurrence ? 'Edit block' : 'New block'}
      hasUnsavedChanges={isEdited}
      problem={firstProblem(problems)}
      failure={failure}
      onSave={save}
    >
      {captured?.note}
      <BlockFields edit={edit} problems={problems} update={update} others={others} />
      {occurrence && (
        <DeleteButton
          noun="block"
          message={
            repeats
              ? `It repeats. Delete this one, or all of them, past ones too?${describeLoners(occurrence.block)}`
              : occurrence.block.title
          }
          answers={
            repeats ? scopeAnswers('danger', remove) : [{ label: 'Delete', perform: () => remove('all') }]
          }
        />
      )}
      {isAskingScope && occurrence && (
        <ScopeQuestion
          occurrence={occurrence}
          draft={draft}
          onAnswer={write}
          onClose={() => setIsAskingScope(false)}
          onDone={finish}
        />
      )}
    </EditorFrame>
  );
}
