import { createContext, useContext } from 'react';
import type { FormValues } from '@/domain/records/resumeDraft';

/** What an editor needs of the navigator that shows it. */
export interface EditorServices {
  /** What this editor held before the app restarted. */
  carriedOver: FormValues | undefined;
  /** Notes what it holds now, in case of a restart. */
  noteValues(values: FormValues): void;
  setUnsaved(hasUnsavedChanges: boolean): void;
  /** Leaves, after a question if there are unsaved changes. */
  cancel(): void;
  /** Leaves without a question, by `leave` if given. */
  finish(leave?: () => void): void;
}

export const EditorContext = createContext<EditorServices | null>(null);

export function useEditorHost(): EditorServices {
  const host = useContext(EditorContext);
  if (!host) throw new Error('An editor must be shown by an editor route');
  return host;
}
