import { meantName } from './slips';
import { OPAQUE, type Span } from './spans';

/** The line as the rules see it: single spaces, and one spelling of each mark, weekday and month. */
export interface FoldedLine {
  /** Keeps capitals and every script, for tag and category names. */
  cased: string;
  /** The same length, in lower case, with letters outside ASCII made opaque. */
  text: string;
  /** Where each folded character is in the typed line. */
  origins: number[];
}

const SPACE = /\s/;
const INVISIBLE = /[\u00ad\u200b\u200e\u200f\u202a-\u202e\u2060\u2066-\u2069]/;
const LETTER = /[\p{L}\p{N}]|[\u0300-\u036f]/u;
const UNIT_SIGN = /[¢£¥§°×€₹]/;
const LOOKALIKES: readonly (readonly [RegExp, string])[] = [
  [/[‘’‚ʼ´]/, "'"],
  [/[“”„«»]/, '"'],
  [/[\u2010-\u2013\u2212]/, '-'],
  [/[˜∼≈〜]/, '~'],
];
const FULL_WIDTH = /[\uff01-\uff5e]/;
const FULL_WIDTH_SHIFT = 0xfee0;

const isAscii = (character: string) => character < '\u0080';

function plainForm(character: string): string {
  if (SPACE.test(character)) return ' ';
  if (isAscii(character)) return character;
  if (INVISIBLE.test(character)) return '';
  if (FULL_WIDTH.test(character)) return String.fromCharCode(character.charCodeAt(0) - FULL_WIDTH_SHIFT);
  return LOOKALIKES.find(([pattern]) => pattern.test(character))?.[1] ?? character;
}

function ruleForm(character: string): string {
  if (isAscii(character)) return character.toLowerCase();
  if (UNIT_SIGN.test(character)) return '$';
  return LETTER.test(character) ? OPAQUE : character;
}

const PLAIN_WORD = /(?<![^ (])[a-z]{4,10}(?![\w@/-]|\.\w)/g;

/** Spells "thrusday" rightly. Its first and last letters keep their places in the typed line. */
function mendSlips(folded: FoldedLine): FoldedLine {
  return [...folded.text.matchAll(PLAIN_WORD)].reduceRight((line, { 0: word, index: start }) => {
    const name = meantName(word);
    if (!name) return line;
    const last = start + word.length - 1;
    const respell = (text: string) => text.slice(0, start + 1) + name.slice(1) + text.slice(last + 1);
    const inner = Array<number>(name.length - 1).fill(line.origins[start] ?? 0);
    const origins = [...line.origins.slice(0, start), ...inner, ...line.origins.slice(last)];
    return { cased: respell(line.cased), text: respell(line.text), origins };
  }, folded);
}

export function foldLine(line: string): FoldedLine {
  const folded: FoldedLine = { cased: '', text: '', origins: [] };
  let previous = ' ';
  for (let index = 0; index < line.length; index += 1) {
    const character = plainForm(line.charAt(index));
    if (character === '' || (character === ' ' && previous === ' ')) continue;
    folded.cased += character;
    folded.text += ruleForm(character);
    folded.origins.push(index);
    previous = character;
  }
  return mendSlips(folded);
}

export function typedSpan({ origins }: FoldedLine, { start, end }: Span): Span {
  return { start: origins[start] ?? 0, end: (origins[end - 1] ?? 0) + 1 };
}

// The T of "2027-02-14T09:30" begins the time.
const WORD_GOES_ON = /^(?!\dt\d)[\p{L}\p{N}]{2}/u;

/** Where the phrase stands as whole words, whatever its case and spacing. */
export function occurrences({ cased }: FoldedLine, phrase: string): Span[] {
  const [haystack, needle] = [lowerInPlace(cased), lowerInPlace(foldLine(phrase).cased.trim())];
  const spans: Span[] = [];
  for (
    let start = haystack.indexOf(needle);
    needle && start >= 0;
    start = haystack.indexOf(needle, start + 1)
  ) {
    const isInsideWord = /^(?:[a-z#][a-z]|\d\d)/.test(haystack.charAt(start - 1) + needle.charAt(0));
    const end = start + needle.length;
    if (!isInsideWord && !WORD_GOES_ON.test(haystack.slice(end - 1))) spans.push({ start, end });
  }
  return spans;
}

// "İ" is the one letter whose lower case is longer, which would shift every index after it.
const lowerInPlace = (text: string) => text.replace(/İ/g, 'i').toLowerCase();
