import { remembering } from '../../remembering';
import type { Finding } from '../believe';
import { foldLine } from '../text/foldLine';
import { byStart, isWholeWords, scan, withoutOverlaps } from '../text/spans';

export interface Label extends Finding {
  name: string;
}

const MAX_TAG_LENGTH = 50;
const TAG = /#(\p{L}[\p{L}\p{M}\p{N}]*(?:[-_/\u200c\u200d][\p{L}\p{M}\p{N}]+)*)/gu;

const spellingOf = remembering((name: string) => foldLine(name).cased.trim());

// Names come from `cased`, which has their letters; `text` says whether they are quoted or in a link.

export function findTags(text: string, cased: string, known: readonly string[] = []): Label[] {
  if (!text.includes('#')) return [];
  const typed = scan(cased, TAG, ([, name = ''], span) =>
    text[span.start] === '#' && name.length <= MAX_TAG_LENGTH && isWholeWords(text, span) ? { name } : null,
  );
  const longer = findNamed(text, cased, /#/g, known).filter(
    ({ end }) => !typed.some((one) => one.end === end),
  );
  return withoutOverlaps([...longer, ...typed]).sort(byStart);
}

/** Labels that exist, whose names may be several words. */
export function findNamed(text: string, cased: string, sign: RegExp, names: readonly string[]): Label[] {
  return scan(text, sign, (_, { start }) => {
    const matches = names.flatMap((name) => {
      const spelling = spellingOf(name);
      const end = start + 1 + spelling.length;
      const isNamed = spelling !== '' && cased.slice(start + 1, end).toLowerCase() === spelling.toLowerCase();
      return isNamed && isWholeWords(text, { start, end }) ? [{ name, end }] : [];
    });
    // "@Side Project" beats "@Side".
    return matches.sort((a, b) => b.end - a.end)[0] ?? null;
  });
}
