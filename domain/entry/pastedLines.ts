export const MAX_PASTED_LINES = 200;

const LINE_BREAK = /[\n\r\v\f\u0085\u2028\u2029]/;
const EDGE_INVISIBLES = /^[\s\u200b\u200e\u200f\u2060]+/;

// Signs that also begin real content ("-5 degrees", "1.5 kg") are markers only before a space.
const BULLET = /[-*+–—>](?:\s+|$)|-(?=[A-Za-z[])|[•◦▪▫‣⁃●○■□·∙➤►\uf0a7\uf0b7]\ufe0f?\s*/;
const NUMBERING = /(?:\d{1,3}[.)]|\(\d{1,3}\)|[a-z]\))(?:\s+|$)|\d{1,3}[.)](?=[A-Z][a-z])/;
const CHECKBOX = /\[[ xX✓✔]?\](?!\()\s*|[☐☑☒✓✔✅⬜◻]\ufe0f?\s*/;
const MARKERS = new RegExp(`^(?:${BULLET.source}){0,3}(?:${NUMBERING.source})?(${CHECKBOX.source})?`);
/** "E. coli" is no item, so letters number a list only where it has an a and a b. */
const LETTERED = /^\s*a\.\s[^]*^\s*b\.\s/im;
const BOLD = /(?<![\w*])\*\*(?=\S)(.{1,200}?)\*\*(?![\w*])/g;
/** Holds the place of a mark, so that what was read can be shown in the field. The parser passes over it. */
const UNSEEN = '\u2060\u2060';
const SURE_BULLET = /^\s*(?:[-*–—]\s+(?!\d)|[•◦▪▫‣⁃●○■□∙➤►\uf0a7\uf0b7])/;
const TICK = /[xX✓✔☑☒✅]/;
const RULE = /^[-*_=]{3,}$/;

const HEADING_OPENING = /^(?:(#{1,6})\s+)?(?:\*\*)?/;
const HEADING_CLOSING = /\s*[:：]?(?:\*\*)?[:：]?$/;
/** Below Markdown's six. */
const PLAIN_LEVEL = 7;

const QUOTE_AND_INDENT = /^[\ufeff\u200b\u200e\u200f\u2060]*(?:> ?)*(\s*)/;
/** Word processors show a second level with these, and may copy it without its indent. */
const INNER_BULLET = /^[◦○]/;
const TAB_COLUMNS = 4;
const LEVEL_COLUMNS = 2;

export interface PastedLine {
  /** Without its bullet, number or checkbox. */
  text: string;
  isDone: boolean;
}

export interface PastedHeading {
  text: string;
  start: number;
}

export interface PastedTask extends PastedLine {
  /** Where `text` begins in what was pasted. */
  start: number;
  steps: PastedLine[];
  /** Those that it stands under, outermost first. */
  headings?: PastedHeading[];
}

function columnsOf(indent: string): number {
  return [...indent].reduce(
    (columns, space) =>
      columns + (space === '\t' ? TAB_COLUMNS - (columns % TAB_COLUMNS) : space === '\u3000' ? 2 : 1),
    0,
  );
}

const withMarksUnseen = (text: string) => text.replace(BOLD, `${UNSEEN}$1${UNSEEN}`);
export const withoutMarks = (text: string) =>
  withMarksUnseen(text)
    .replaceAll(UNSEEN, '')
    .replace(/^#{1,6}\s+(?=\D)/, '');

function splitMarker(raw: string, offset: number, isLettered: boolean) {
  const [prefix = '', indent = ''] = QUOTE_AND_INDENT.exec(raw) ?? [];
  const body = raw.slice(prefix.length).replace(EDGE_INVISIBLES, '');
  const [markers = '', checkbox = ''] =
    (isLettered ? /^[a-z]\.\s/i.exec(body) : null) ?? MARKERS.exec(body) ?? [];
  const words = body.slice(markers.length).trimStart();
  return {
    text: words.trimEnd(),
    start: offset + raw.length - words.length,
    isDone: TICK.test(checkbox),
    hasCheckbox: checkbox !== '',
    isMarked: markers !== '',
    depth: columnsOf(indent) + (INNER_BULLET.test(body) ? LEVEL_COLUMNS : 0),
  };
}

type Line = ReturnType<typeof splitMarker>;

/** One space is more often a slip than a level, unless it sets a list off from the plain line above. */
const isUnder = (line: Line, above: Line) =>
  line.depth - above.depth >= (line.isMarked && !above.isMarked ? 1 : LEVEL_COLUMNS);

interface Heading extends PastedHeading {
  level: number;
}

/** The line as a heading, without the marks that make it one. */
function headingOf({ text, start, isMarked }: Line): Heading | null {
  if (isMarked) return null;
  const [opening = '', hashes = ''] = HEADING_OPENING.exec(text) ?? [];
  const [closing = ''] = HEADING_CLOSING.exec(text.slice(-8)) ?? [];
  const isBold = opening.endsWith('**') && closing.includes('**');
  if (hashes === '' && !isBold && !/[:：]$/.test(closing)) return null;
  const words = text.slice(opening.length, text.length - closing.length);
  return words === ''
    ? null
    : { text: words, start: start + opening.length, level: hashes.length || PLAIN_LEVEL };
}

/**
 * A task for each line that says something. Lines that are indented under one, however deep, are its steps;
 * with `isOneTask`, so are all but the first. Headings are told from tasks only for a caller that gives `isDay`.
 */
export function readPaste(
  pasted: string,
  isOneTask = false,
  isDay?: (words: string) => boolean,
): PastedTask[] {
  const isLettered = LETTERED.test(pasted.slice(0, 2000));
  let offset = 0;
  const all = pasted.split(LINE_BREAK).map((raw) => {
    const line = splitMarker(raw, offset, isLettered);
    offset += raw.length + 1;
    return line;
  });
  // A lone line was probably typed, and "1. " or "+ " may be meant.
  if (all.length === 1 && !all[0]?.hasCheckbox && !SURE_BULLET.test(pasted))
    return pasted.trim() === ''
      ? []
      : [{ text: withMarksUnseen(pasted), start: 0, isDone: false, steps: [] }];

  const lines = all.filter(({ text }) => text !== '' && !RULE.test(text));
  const tasks: PastedTask[] = [];
  let head: Line | undefined;
  let headings: Heading[] = [];
  for (const [index, line] of lines.entries()) {
    if (head && (isOneTask || isUnder(line, head))) {
      tasks.at(-1)?.steps.push({ text: withoutMarks(line.text), isDone: line.isDone });
      continue;
    }
    // With nothing under it, a line heads nothing, unless it is plainly an empty section.
    const next = lines[index + 1];
    const marked = isDay ? headingOf(line) : null;
    const isSection = marked !== null && marked.level < PLAIN_LEVEL;
    const canHead = next !== undefined || (isSection && tasks.length > 0);
    const { text, start } = (canHead && marked) || line;
    // "Groceries:" over indented lines is a task with steps.
    const isLabel = marked !== null && !(next && isUnder(next, line));
    const mayBeDay = !line.isMarked && tasks.length <= MAX_PASTED_LINES;
    if (canHead && !isOneTask && (isSection || isLabel || (mayBeDay && isDay?.(text)))) {
      const level = marked?.level ?? PLAIN_LEVEL;
      headings = [...headings.filter((above) => above.level < level), { text, start, level }];
      head = undefined;
    } else {
      head = line;
      tasks.push({
        text: withMarksUnseen(text),
        start,
        isDone: line.isDone,
        steps: [],
        ...(headings.length > 0 && { headings }),
      });
    }
  }
  return tasks;
}
