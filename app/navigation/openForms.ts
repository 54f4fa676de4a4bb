import type { FormValues } from '@/domain/records/resumeDraft';

/** Each open editor's values, by its route's key. They are outside React's state, so a keystroke redraws nothing more. */
export const openForms = new Map<string, FormValues>();

/** The keys of the editors that have something to lose. */
export const unsavedForms = new Set<string>();
