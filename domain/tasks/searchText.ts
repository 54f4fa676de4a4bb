// Letters that Unicode does not split into a base and an accent.
const PLAIN_LETTERS: Record<string, string> = {
  ß: 'ss',
  æ: 'ae',
  œ: 'oe',
  ø: 'o',
  ł: 'l',
  đ: 'd',
  ı: 'i',
  ς: 'σ',
};
const PUNCTUATION = /[!-/:-@[-`{-~¡«·»¿\u2010-\u2027\u3001\u3002\u3008-\u3011]/;
/** Signs that are part of a word: 1.5, 10:30, 1/2, C++, C#, 18+. */
const TELLING_SIGNS = /\d[.:/](?=\d)|[a-z]\+\+|(?:\b[a-z][+#]|\d\+)(?![a-z])/;
const SIGNS = new RegExp(`(${TELLING_SIGNS.source})|${PUNCTUATION.source}`, 'g');

function fold(text: string): string {
  if (/^[ -~]*$/.test(text)) return text.toLowerCase();
  return text
    .normalize('NFKD')
    .toLowerCase()
    .replace(/[\u0300-\u036F\uFE0F]/g, '')
    .replace(/[ßæœøłđıς]/g, (letter) => PLAIN_LETTERS[letter] ?? letter);
}

/** 1,000 is 1000, and 1,5 is 1.5. */
const withPlainNumbers = (text: string) =>
  text.includes(',') ? text.replace(/(\d),(?=\d{3}\b)/g, '$1').replace(/(\d),(?=\d)/g, '$1.') : text;

const plainText = (text: string, gap: string) =>
  /^[a-z\d ]*$/i.test(text)
    ? text.toLowerCase()
    : withPlainNumbers(fold(text)).replace(SIGNS, (_, telling?: string) => telling ?? gap);

/** Without case, accents or punctuation, so that "email" is in "E-mail". */
export const searchable = (text: string) => plainText(text, '');

/** The same, but punctuation parts words. */
export const spacedWords = (text: string) => plainText(text, ' ');

/** Six digits or more, perhaps with dots, but not an amount such as 1200.50. */
const isLongNumber = (word: string) => /^(?:\d\.?){6,}$/.test(word) && !/^\d+\.\d\d?$/.test(word);

/**
 * Null for a word that is simply looked for. A long number is found however it is grouped, and a word with telling
 * signs only from its start: 1.5 is in v1.5, not in 21.5.
 */
export function wordPattern(word: string): RegExp | null {
  if (isLongNumber(word)) return new RegExp([...word.replaceAll('.', '')].join('[./ ]{0,3}'));
  if (!PUNCTUATION.test(word)) return null;
  // After three digits, a dot may be a gap in a number that is half typed.
  const escaped = word.replace(/[.+]/g, '\\$&').replace(/(?<=\d{3})\\\./g, '[. ]');
  if (!/^\d/.test(word)) return new RegExp(`(?<![a-z])${escaped}`);
  // Leading zeros do not count: 9:30 is 09:30.
  return new RegExp(String.raw`(?<!\d\.?)0*` + escaped.replace(/^0+(?=\d)/, ''));
}
