import type { FormValues } from '@/domain/records/resumeDraft';

export interface OpenScreen {
  key: string;
  name: string;
  params?: object;
  /** Only an editor has one. */
  form?: FormValues;
}

export interface OpenScreens {
  /** From the bottom of the stack to its top. */
  screens: OpenScreen[];
  hasUnsavedChanges: boolean;
  /** False while something is typed that `screens` does not hold. */
  isComplete: boolean;
}

export const NO_SCREENS: OpenScreens = { screens: [], hasUnsavedChanges: false, isComplete: true };

let describe: (() => OpenScreens) | null = null;

export const openScreens = () => describe?.() ?? NO_SCREENS;

/** Lets the store ask the navigator what is open. Returns the way to stop. */
export function describeScreensBy(describer: () => OpenScreens): () => void {
  describe = describer;
  return () => void (describe = null);
}
