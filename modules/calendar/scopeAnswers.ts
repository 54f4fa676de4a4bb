import type { Answer } from '@/components/overlay/Confirm';
import type { Scope } from '@/domain/blocks/edits';

export const SCOPE_NAMES: Record<Scope, string> = { one: 'This one', all: 'All' };

export const scopeAnswers = (
  kind: Answer['kind'],
  perform: (scope: Scope) => ReturnType<Answer['perform']>,
  scopes: readonly Scope[] = ['one', 'all'],
): Answer[] => scopes.map((scope) => ({ label: SCOPE_NAMES[scope], kind, perform: () => perform(scope) }));
