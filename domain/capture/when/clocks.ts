import { MINUTE_MS, twoDigits } from '../../days';
import { DURATION, HOUR_WORD, readCount, readDuration } from '../text/quantity';
import { type Span, justBefore, scan, wholeWords } from '../text/spans';
import { wordBefore } from '../text/surroundings';
import { LATER, NOT_MOVED, NUMBERED_THINGS } from '../text/vocabulary';
import { MERIDIEM, readClock, readRange } from './clockFace';
import { type Clock, type Mention, type Reading, distanceFromNow, toMention } from './mention';

const FIGURE = { holds: 'supported', form: 'figure' } as const;
const at = (clock: Clock | null, more?: Partial<Reading & { kind: 'clock' }>): Reading | null =>
  clock && { kind: 'clock', clock, ...more };

const FACE = String.raw`(?:\d\d?(?:[:.]\d\d)?(?: ?${MERIDIEM}|[ap])?|noon|midnight)`;
const HOUR = String.raw`\d\d?|${HOUR_WORD}`;

const MINUTE_WORDS = '(?:oh? five|ten|fifteen|(?:twenty|thirty|forty|fifty)(?:[ -]five)?)';

const RANGE = wholeWords(
  `(from )?(${FACE})(?: ?[-—] ?| (?:to|until|till?) )(${FACE})|(between) (${FACE}) and (${FACE})`,
);
const WITH_MERIDIEM = wholeWords(
  String.raw`(?:\d\d?(?:[:.]?\d\d|:\d\d:\d\d)?|${HOUR_WORD}) ?${MERIDIEM}|\d\d?:\d\d[ap]`,
);
const NAMED = wholeWords(
  '(?:12(?::00)? ?)?(?:(noon(?: ?time)?|midday)|(midnight))|eod|cob|(?:the )?end of (?:the )?(?:work ?)?day|close of business|first thing|lunch ?time',
);
const SPOKEN = wholeWords(
  `(?:(half|(?:a )?quarter|(?:five|ten|twenty(?:[ -]five)?)(?: minutes)?|\\d\\d?(?: minutes|(?= past))) (?:(past|after|to) |(?<=half ))(${HOUR})|(${HOUR}) ?o'? ?clock)(?: ?(${MERIDIEM}))?`,
);
const DICTATED = wholeWords(
  `(?:(${HOUR_WORD})[ -](${MINUTE_WORDS})|(?<=\\bat )(\\d\\d?) ([0-5][05]))(?: ?(${MERIDIEM}))?`,
);
const WITH_COLON = wholeWords(String.raw`\d\d?:\d\d(?: ?(?:h|hrs)|(?<=(?:@|at) ?\S+):\d\d)?`);
const BARE = wholeWords(
  String.raw`(?:\d\d?(?:\.\d\d|h\d\d|[ap])?|\d\dh|0\d{3}|(?<=at )1?\d[0-5][05]|${HOUR_WORD})(?:-?ish)?`,
);
const FROM_NOW = wholeWords(
  `(?:in |for )?(${DURATION}) (?:from now|${NOT_MOVED}${LATER})|(?:in|within|(after)) (?:about |exactly )?(${DURATION})(?:(?:'s|')? time)?`,
);
const SOON = wholeWords('in a few (?:(hours|hrs)|minutes|mins)');
const FEW = { hours: 180, minutes: 5 };
const AT_LUNCH = wholeWords('(?<=\\bat )lunch');
const PERIOD = wholeWords(
  '(?:(in the|at|on the(?= \\w+ of )) )?(?:early |late )?(?:(morning|morn|am)|(afternoon|arvo|pm)|(evening|eve)|night|nite)(?:(?<=the \\w+) of(?= ))?',
);

// The app cannot move a time between zones, and a wrong alert is worse than none.
const OTHER_ZONE = /^ \(?(?:[ecmp][sd]?t|utc|gmt|bst|ces?t|ist|jst|ae[sd]t|eastern|pacific)\b/;
// Books of scripture, whose verses look like times. Those that are also first names need a verb or a number.
const CITATION = new RegExp(
  String.raw`\b(?:(?:read|study|memori[sz]e|recite|on|[123]) (?:matthew|mark|luke|john|james|peter|timothy|samuel|daniel|joshua|ruth|job|kings)` +
    '|psalms?|proverbs|genesis|exodus|isaiah|jeremiah|acts|romans|corinthians|galatians|ephesians|philippians|hebrews|revelation|surah|quran) $',
);

// People meet on round minutes; "3:16" is more often a verse, a ratio or a result.
const isOdd = (text: string, start: number, { minute, isBare }: Clock) =>
  CITATION.test(justBefore(text, start)) ? isBare || minute % 15 !== 0 : isBare && minute % 5 !== 0;

export const findRanges = (text: string): Mention[] =>
  scan(text, RANGE, ([words, from, first, second, between, low, high], { start }) => {
    // In "Chapter 3 - 5pm" the dash is only punctuation.
    if (/^\d+ [-—] /.test(words) && NUMBERED_THINGS.has(wordBefore(text, start))) return null;
    const faces = [first ?? low ?? '', second ?? high ?? ''] as const;
    const [clock, tie] = [readRange(...faces), from || between ? ('firm' as const) : null];
    if (/[a-z]/.test(faces.join(''))) return at(clock, { tie, holds: 'mostly' });
    if (!words.includes(':')) return at(clock, { tie, holds: 'withDay', mayDescribe: true, form: 'figure' });
    return at(clock, clock && isOdd(text, start, clock) ? { tie, ...FIGURE } : { tie, form: 'label' });
  }).map(toMention);

const clockAt = (hour: number, minute: number, meridiem = '') =>
  readClock(`${hour}:${twoDigits(minute)}${meridiem}`);

function readSpoken([, offset = '', side, near, exact, meridiem]: RegExpExecArray): Reading | null {
  const named = readCount(near ?? exact ?? '');
  const isFraction = /half|quarter/.test(offset);
  const minutes = offset === 'half' ? 30 : isFraction ? 15 : readCount(offset.replace(' minutes', ''));
  // "Five to six pm" is a range.
  if (side === 'to' && meridiem && !isFraction && minutes < named) return null;
  const clock =
    side === 'to' ? clockAt(named - 1 || 12, 60 - minutes, meridiem) : clockAt(named, minutes, meridiem);
  const isPlain = exact !== undefined || side === 'past' || (isFraction && side !== undefined);
  return at(clock, { holds: isPlain ? 'plainly' : 'supported', mayDescribe: true });
}

function readDictated([, hourWord, minuteWords, hour, minute, meridiem]: RegExpExecArray): Reading | null {
  const minutes = readCount(minuteWords?.replace(/^oh? /, '') ?? minute ?? '');
  const clock = clockAt(readCount(hourWord ?? hour ?? ''), minutes, meridiem);
  return at(clock, meridiem ? {} : { holds: 'supported', mayDescribe: true });
}

function readNamed([words, noon, midnight]: RegExpExecArray, holds: Mention['holds']): Reading | null {
  const isMidday = noon !== undefined || words.startsWith('lunch');
  const [hour, minute] = midnight ? [23, 59] : [isMidday ? 12 : words === 'first thing' ? 9 : 17, 0];
  return at({ hour, minute, isBare: false }, { mayDescribe: true, holds });
}

function readWithColon([words]: RegExpExecArray, text: string, start: number): Reading | null {
  const clock = readClock(words);
  return (
    clock &&
    at(
      clock,
      isOdd(text, start, clock) ? FIGURE : { form: 'label', holds: clock.isBare ? 'plainly' : 'mostly' },
    )
  );
}

function readBare(words: string, isAsking: boolean): Reading | null {
  const clock = readClock(words);
  // "At 730" is more often an address or an amount.
  if (!clock || words === '0' || (/^[1-9]\d\d\d?$/.test(words) && !isAsking)) return null;
  // Even after a day, "15" may be its date, "2h" a length and "one" a pronoun.
  const needsAt = /^(?:1[3-9]|2\d|[1-9]\d\d\d?|\d\dh|\dh\d\d|[a-z]+)$/.test(words);
  const isFullTime = !clock.isBare && /[.h]\d/.test(words);
  return at(clock, { form: 'figure', holds: needsAt ? 'afterAt' : 'supported', mayDescribe: !isFullTime });
}

/** Times that are plainly written as such. They are found first, so that no date borrows their digits. */
export function findClocks(text: string, now: Date, isAsking: boolean): Mention[] {
  const inMinutes = (minutes: number, words: string): Reading => ({
    kind: 'instant',
    instant: now.getTime() + minutes * MINUTE_MS,
    ...distanceFromNow(words),
  });
  return [
    ...scan(text, FROM_NOW, ([words, fromNow, loosely, ahead]) =>
      loosely && !isAsking ? null : inMinutes(readDuration(ahead ?? fromNow ?? ''), words),
    ),
    ...scan(text, SOON, ([words, hours]) =>
      isAsking ? inMinutes(hours ? FEW.hours : FEW.minutes, words) : null,
    ),
    ...scan(text, SPOKEN, readSpoken),
    ...scan(text, DICTATED, readDictated),
    ...scan(text, NAMED, (match) =>
      readNamed(match, /^(?:cob|first|lunch)/.test(match[0]) ? 'supported' : 'plainly'),
    ),
    // Alone, "at lunch" is as much a place as a time.
    ...scan(text, AT_LUNCH, (match) => readNamed(match, isAsking ? 'supported' : 'withDay')),
    ...scan(text, WITH_MERIDIEM, ([words]) =>
      at(readClock(words), { holds: words.includes(' ') ? 'plainly' : 'mostly' }),
    ),
    ...scan(text, WITH_COLON, (match, { start }) => readWithColon(match, text, start)),
  ].map(toMention);
}

export const isInOtherZone = (text: string, { end }: Span) => OTHER_ZONE.test(text.slice(end));

/** Numbers that are times only after "at" or a day. */
export const findBareHours = (text: string, isAsking: boolean) =>
  scan(text, BARE, ([words]) => readBare(words, isAsking)).map(toMention);

export const findPeriods = (text: string) =>
  scan(text, PERIOD, ([words, connector, morning, afternoon, evening]): Reading => ({
    kind: 'period',
    period: morning ? 'morning' : afternoon ? 'afternoon' : evening ? 'evening' : 'night',
    tie: connector ? 'firm' : null,
    holds: words.endsWith(' of') ? 'withDay' : 'plainly',
    mayDescribe: /^(?:am|pm|eve)$/.test(words),
  })).map(toMention);
