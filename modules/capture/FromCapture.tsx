import { type ReactNode, useState } from 'react';
import { ErrorText } from '@/components/content/ErrorText';
import type { StackRoutes } from '@/constants/routes';
import type { Conversion } from '@/domain/entry/handOver';
import { now } from '@/services/clock';
import { format } from '@/services/locale';
import { useCapture } from './useCapture';

export interface Captured<Fields> {
  fields: Fields;
  /** Says what did not carry over. */
  note: ReactNode;
  onSaved(): void;
}

interface Props<Fields> {
  origin: StackRoutes['Capture'];
  noun: string;
  convert: Conversion<Fields>;
  children(captured: Captured<Fields>): ReactNode;
}

const LIST_NOTE = 'A pasted list can’t carry over, so it stays in Quick add.';

/** Starts an editor from the sheet's draft, which stays in the sheet until the editor has saved. */
export function FromCapture<Fields>({ origin, noun, convert, children }: Props<Fields>) {
  const { drafts, shared, clear } = useCapture(origin);
  const [{ fields, leftOut, isList }] = useState(() => ({
    ...convert(drafts[0] ?? shared, now(), format),
    isList: drafts.length !== 1,
  }));
  const note = (
    <>
      <ErrorText tone="warningText" message={isList && LIST_NOTE} />
      <ErrorText
        tone="warningText"
        message={leftOut.length > 0 && `A ${noun} can’t keep: ${leftOut.join(', ')}.`}
      />
    </>
  );
  return children({ fields, note, onSaved: () => isList || clear() });
}
