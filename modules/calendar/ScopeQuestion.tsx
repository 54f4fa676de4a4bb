import { useState } from 'react';
import { ErrorText } from '@/components/content/ErrorText';
import { Confirm } from '@/components/overlay/Confirm';
import type { BlockDraft } from '@/domain/blocks/draft';
import type { Scope } from '@/domain/blocks/edits';
import { describeAll, describeClash, scopesOf } from '@/domain/blocks/outcome';
import type { Occurrence } from '@/domain/blocks/recurrence';
import { commitmentsBeside, firstClash } from '@/domain/events/clash';
import type { Problem } from '@/domain/validation';
import { format } from '@/services/locale';
import { useAppSelector, useAppStore } from '@/store/hooks';
import { selectCalendarSettings } from '@/store/selectors/calendarSettings';
import { withAllEvents } from '@/store/selectors/events';
import { SCOPE_NAMES, scopeAnswers } from './scopeAnswers';

interface Props {
  occurrence: Occurrence;
  draft: BlockDraft;
  onAnswer(scope: Scope): Promise<Problem>;
  onClose(): void;
  onDone?(): void;
}

/** Asks which part of a series a change is for, and says what each answer will do. */
export function ScopeQuestion({ occurrence, draft, onAnswer, ...closing }: Props) {
  const store = useAppStore();
  const { today, weekStart } = useAppSelector(selectCalendarSettings);
  // Read once: the saved block would clash with itself while the dialog closes.
  const [others] = useState(() =>
    commitmentsBeside(withAllEvents(store.getState().data, store.getState()), occurrence.block),
  );
  const edit = { occurrence, draft, weekStart };
  const scopes = scopesOf(edit);
  const question = scopes.includes('one')
    ? 'Change this one, or all of them?'
    : 'A change to how it repeats applies to all of them.';
  const clashes = scopes.flatMap((scope) => {
    const clash = firstClash(edit, scope, others, today);
    return clash ? { scope, text: describeClash(clash, today, format) } : [];
  });
  const [first] = clashes;
  const isShared = clashes.length === scopes.length && clashes.every(({ text }) => text === first?.text);
  const warnings = isShared
    ? [`Overlaps ${first?.text}.`]
    : clashes.map(({ scope, text }) => `“${SCOPE_NAMES[scope]}” overlaps ${text}.`);

  return (
    <Confirm
      title="This block repeats"
      message={`${question}\n\n${describeAll(edit, today, format)}`}
      answers={scopeAnswers('primary', onAnswer, scopes)}
      {...closing}
    >
      {() => warnings.map((warning) => <ErrorText key={warning} tone="warningText" message={warning} />)}
    </Confirm>
  );
}
