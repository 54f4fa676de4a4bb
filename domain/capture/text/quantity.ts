const SMALL_NUMBERS =
  'one two three four five six seven eight nine ten eleven twelve thirteen fourteen fifteen'.split(' ');
const NUMBER_WORDS: Readonly<Record<string, number>> = {
  ...Object.fromEntries(SMALL_NUMBERS.map((word, index) => [word, index + 1])),
  ...{ twenty: 20, thirty: 30, forty: 40, fifty: 50, sixty: 60, ninety: 90 },
  ...{ 'a couple of': 2, 'a couple': 2, an: 1, a: 1 },
};

export const HOUR_WORD = SMALL_NUMBERS.slice(0, 12).join('|');

const SPELLED = `(?:twenty|thirty|forty|fifty)[ -]five|${Object.keys(NUMBER_WORDS).join('|')}`;

/** A count, with the space that parts it from its unit: "2", "1.5 ", "two ". */
export const COUNT = String.raw`(?:(?:\d{1,6}(?:[.,]\d{1,2})?|\.\d{1,2}) ?|(?:${SPELLED}) )`;

export function readCount(words: string): number {
  const [count = '', ones = ''] = words.trim().split(/(?<=ty)[ -]/);
  return (NUMBER_WORDS[count] ?? Number(count.replace(',', '.'))) + (ones ? readCount(ones) : 0);
}

const HOURS = '(?:hours?|hrs?|h)';
const MINUTES = '(?:minutes?|mins?|m)';

const DURATION_FORMS: readonly (readonly [string, (first: number, second: number) => number])[] = [
  [`(?:a )?(?:half|1/2) (?:an )?${HOURS}`, () => 30],
  [`(?:a )?quarter (?:of an )?hour`, () => 15],
  [`(${COUNT})(?:${HOURS} and a half|(?:and a half|1/2) ${HOURS})`, (hours) => hours * 60 + 30],
  [`(${COUNT})${HOURS}(?: and |,? ?)(${COUNT})${MINUTES}`, (hours, minutes) => hours * 60 + minutes],
  [
    String.raw`(\d{1,3})(?:hr?|:(?=\d\d ?h))([0-5]\d)(?: ?${HOURS})?`,
    (hours, minutes) => hours * 60 + minutes,
  ],
  [`(${COUNT})${HOURS}`, (hours) => hours * 60],
  [`(${COUNT})${MINUTES}`, (minutes) => minutes],
];
const DURATION_READERS = DURATION_FORMS.map(([form, read]) => ({ pattern: new RegExp(`^${form}$`), read }));

/** A length in hours and minutes. It has no capturing groups, so it can sit inside other patterns. */
export const DURATION = `(?:${DURATION_FORMS.map(([form]) => form.replace(/\((?!\?)/g, '(?:')).join('|')})`;

/** The whole minutes in words that matched `DURATION`. */
export function readDuration(duration: string): number {
  for (const { pattern, read } of DURATION_READERS) {
    const match = pattern.exec(duration);
    if (match) return Math.round(read(readCount(match[1] ?? ''), readCount(match[2] ?? '')));
  }
  return 0;
}
