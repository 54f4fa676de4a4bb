import { SPACE } from '@/constants/layout';
import type { Range } from '@/domain/entry/runs';

export interface CaptureInputProps {
  text: string;
  /** The field takes `text` only when this changes. Rewriting it during typing breaks composed input. */
  rewrites: number;
  /** The words of `text` that were read. */
  parts: readonly Range[];
  placeholder: string;
  onChangeText(text: string): void;
  onSubmit(): void;
}

export const CAPTURE_LABEL = 'New task';
export const CAPTURE_FIELD = {
  minHeight: 68,
  // The longest title fits.
  maxHeight: 176,
  paddingTop: SPACE.md,
  fontSize: 17,
  textAlignVertical: 'top',
} as const;
