import { OPAQUE, type Span, scan } from './spans';
import { MONTH, WEEKDAY } from './vocabulary';

const QUOTED = [
  // An open quote runs to the end, so that chips do not flicker while a quotation is typed.
  /(?<!\w)"(?=[^ ])[^"]*(?:"|$)/g,
  /(?<![^ ([:])'(?=[a-z_])(?:[^']|'(?=\w))*'(?!\w)/g,
  /`[^`]+`/g,
];
const LINK = /(?<![^ (])(?:[a-z]+:\/\/|www\.|mailto:|[\w.+-]+@[\w-]+\.[a-z]|[\w.-]+\.[a-z]{2,}\/)[^ ]*/g;

/** Days that are named for what happens on them, and things that are named after a day or an hour. */
const NAMES = new RegExp(
  String.raw`\b(?:${[
    '(?:casual|girl|freaky) friday|(?:blue|meatless|manic) monday|throwback thursday|business saturday',
    '(?:taco|fat|giving|super|ruby|patch|pancake) tuesday',
    '(?:saturday|sunday) (?:school|papers?|times|roast|best|clothes|shoes|scaries)',
    `${WEEKDAY} night (?:live|lights|fever|football)`,
    `${WEEKDAY} (?:folders?|addams)`,
    '(?:usa|psychology) today',
    '(?:today|tonight) show',
    'high noon',
    'tgi fridays',
    'tuesdays with morrie',
    '(?:dai|week|month)ly(?= to[ -]?do)',
    '(?<=(?:print|model|render|draw|scan|design|watch|see) .{0,40})in [23]d',
    '(?<!(?:on|by|due) (?:the )?)(?:4th|fourth) of july',
  ].join('|')})\b`,
  'g',
);

const NTH = String.raw`\d\d?(?:st|nd|rd|th)`;
/** "Mon, Wed and Fri", "Monday to Friday" or "the 12th and 13th" is no one day. */
const SEVERAL_DAYS = new RegExp(
  String.raw`\b${WEEKDAY}(?:(?: ?[,&/+-] ?| (?:and|or|to|through|thru|till|until) | )${WEEKDAY}\b(?!'))+|(?<=\b(?:on|for) )(?:the )?${NTH}(?:, ${NTH})*,? (?:and|or|&) (?:the )?${NTH}\b(?: (?:of )?${MONTH}\b)?`,
  'g',
);

const hide = (words: string) => OPAQUE.repeat(words.length);

/** Makes opaque the words that always stay in the title. */
export function hideVerbatim(text: string): string {
  return [LINK, ...QUOTED, NAMES].reduce((rest, pattern) => rest.replace(pattern, hide), text);
}

/** The days that make no one date, once repeats are set aside. */
export const findSeveralDays = (text: string): Span[] => scan(text, SEVERAL_DAYS, () => ({}));
