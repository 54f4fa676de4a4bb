import type { ReactNode } from 'react';
import { ErrorText } from '@/components/content/ErrorText';
import { UndoLine } from './UndoLine';
import { useNotices } from './useNotices';

/** The undo bar's news, for a sheet that covers the bar. `children` show when there is none to tell. */
export function InlineNotice({ showsUndo, children }: { showsUndo: boolean; children: ReactNode }) {
  const { step, failure } = useNotices();
  if (failure) return <ErrorText message={failure} />;
  return step && showsUndo ? <UndoLine step={step} /> : children;
}
