import { MINUTE_MS, twoDigits } from '../../days';
import { DURATION, HOUR_WORD, readCount, readDuration } from '../text/quantity';
import type { Span } from '../text/spans';
import { wordBefore } from '../text/surroundings';
import { LATER, NOT_MOVED, NUMBERED_THINGS } from '../text/vocabulary';
import { MERIDIEM, readClock, readRange } from './clockFace';
import { type Clock, DOUBTFUL, type Mention, type Reading, distanceFromNow } from './mention';
import { type Reader, mentionFinder } from './readers';

const FIGURE = { holds: 'supported', form: 'figure' } as const;
const at = (clock: Clock | null, more?: Partial<Reading & { kind: 'clock' }>): Reading | null =>
  clock && { kind: 'clock', clock, ...more };

const FACE = String.raw`(?:\d\d?(?:[:.]\d\d)?(?: ?${MERIDIEM}|[ap])?|noon|midnight)`;
const HOUR = String.raw`\d\d?|${HOUR_WORD}`;

const MINUTE_WORDS = '(?:oh? five|ten|fifteen|(?:twenty|thirty|forty|fifty)(?:[ -]five)?)';

const FEW = { hours: 180, minutes: 5 };

// The app cannot move a time between zones, and a wrong alert is worse than none.
const OTHER_ZONE = /^ \(?(?:[ecmp][sd]?t|utc|gmt|bst|ces?t|ist|jst|ae[sd]t|eastern|pacific)\b/;
// Books of scripture, whose verses look like times. Those that are also first names need a verb or a number.
const CITATION = new RegExp(
  String.raw`\b(?:(?:read|study|memori[sz]e|recite|on|[123]) (?:matthew|mark|luke|john|james|peter|timothy|samuel|daniel|joshua|ruth|job|kings)` +
    '|psalms?|proverbs|genesis|exodus|isaiah|jeremiah|acts|romans|corinthians|galatians|ephesians|philippians|hebrews|revelation|surah|quran) $',
);

// People meet on round minutes; "3:16" is more often a verse, a ratio or a result.
const isOdd = (before: string, { minute, isBare }: Clock) =>
  CITATION.test(before) ? isBare || minute % 15 !== 0 : isBare && minute % 5 !== 0;

export const findRanges = mentionFinder(/\d|noon/, {
  [`(from )?(${FACE})(?: ?[-—] ?| (?:to|until|till?) )(${FACE})|(between) (${FACE}) and (${FACE})`]: (
    [from, first, second, between, low, high],
    _,
    words,
    before,
  ) => {
    // In "Chapter 3 - 5pm" the dash is only punctuation.
    if (/^\d+ [-—] /.test(words) && NUMBERED_THINGS.has(wordBefore(before, before.length))) return null;
    const faces = [first ?? low ?? '', second ?? high ?? ''] as const;
    const [clock, tie] = [readRange(...faces), from || between ? ('firm' as const) : null];
    if (/[a-z]/.test(faces.join(''))) return at(clock, { tie, holds: 'mostly' });
    if (!words.includes(':')) return at(clock, { tie, holds: 'withDay', mayDescribe: true, form: 'figure' });
    return at(clock, clock && isOdd(before, clock) ? { tie, ...FIGURE } : { tie, form: 'label' });
  },
});

const clockAt = (hour: number, minute: number, meridiem = '') =>
  readClock(`${hour}:${twoDigits(minute)}${meridiem}`);

const readSpoken: Reader = ([offset = '', side, near, exact, meridiem]) => {
  const named = readCount(near ?? exact ?? '');
  const isFraction = /half|quarter/.test(offset);
  const minutes = offset === 'half' ? 30 : isFraction ? 15 : readCount(offset.replace(' minutes', ''));
  // "Five to six pm" is a range.
  if (side === 'to' && meridiem && !isFraction && minutes < named) return null;
  const clock =
    side === 'to' ? clockAt(named - 1 || 12, 60 - minutes, meridiem) : clockAt(named, minutes, meridiem);
  const isPlain = exact !== undefined || side === 'past' || (isFraction && side !== undefined);
  return at(clock, { holds: isPlain ? 'plainly' : 'supported', mayDescribe: true });
};

const readDictated: Reader = ([hourWord, minuteWords, hour, minute, meridiem]) => {
  const minutes = readCount(minuteWords?.replace(/^oh? /, '') ?? minute ?? '');
  return at(clockAt(readCount(hourWord ?? hour ?? ''), minutes, meridiem), meridiem ? {} : DOUBTFUL);
};

const named = (hour: number, minute = 0, holds: Mention['holds'] = 'plainly') =>
  at({ hour, minute, isBare: false }, { mayDescribe: true, holds });

const inMinutes = (now: number, minutes: number, words: string) =>
  ({ kind: 'instant', instant: now + minutes * MINUTE_MS, ...distanceFromNow(words) }) as const;

/** Times that are plainly written as such. They are found first, so that no date borrows their digits. */
export const findClocks = mentionFinder(/./, {
  [`(?:in |for )?(${DURATION}) (?:from now|${NOT_MOVED}${LATER})|(?:in|within|(after)) (?:about |exactly )?(${DURATION})(?:(?:'s|')? time)?`]:
    ([fromNow, loosely, ahead], { now, isAsking }, words) =>
      loosely && !isAsking ? null : inMinutes(now, readDuration(ahead ?? fromNow ?? ''), words),
  'in a few (?:(hours|hrs)|minutes|mins)': ([hours], { now, isAsking }, words) =>
    isAsking ? inMinutes(now, hours ? FEW.hours : FEW.minutes, words) : null,
  [`(?:(half|(?:a )?quarter|(?:five|ten|twenty(?:[ -]five)?)(?: minutes)?|\\d\\d?(?: minutes|(?= past))) (?:(past|after|to) |(?<=half ))(${HOUR})|(${HOUR}) ?o'? ?clock)(?: ?(${MERIDIEM}))?`]:
    readSpoken,
  [`(?:(${HOUR_WORD})[ -](${MINUTE_WORDS})|(?<=\\bat )(\\d\\d?) ([0-5][05]))(?: ?(${MERIDIEM}))?`]:
    readDictated,
  '(?:12(?::00)? ?)?(?:noon(?: ?time)?|midday|(midnight))': ([midnight]) =>
    midnight ? named(23, 59) : named(12),
  'eod|(?:the )?end of (?:the )?(?:work ?)?day|close of business': () => named(17),
  '(cob)|(first thing)|lunch ?time': ([close, first]) => named(close ? 17 : first ? 9 : 12, 0, 'supported'),
  // Alone, "at lunch" is as much a place as a time.
  '(?<=\\bat )lunch': (_, { isAsking }) => named(12, 0, isAsking ? 'supported' : 'withDay'),
  [String.raw`(?:\d\d?(?:[:.]?\d\d|:\d\d:\d\d)?|${HOUR_WORD}) ?${MERIDIEM}|\d\d?:\d\d[ap]`]: (_, __, words) =>
    at(readClock(words), { holds: words.includes(' ') ? 'plainly' : 'mostly' }),
  [String.raw`\d\d?:\d\d(?: ?(?:h|hrs)|(?<=(?:@|at) ?\S+):\d\d)?`]: (_, __, words, before) => {
    const clock = readClock(words);
    const holds = clock?.isBare ? 'plainly' : 'mostly';
    return clock && at(clock, isOdd(before, clock) ? FIGURE : { form: 'label', holds });
  },
});

export const isInOtherZone = (text: string, { end }: Span) => OTHER_ZONE.test(text.slice(end));

const readBare: Reader = (_, { isAsking }, words) => {
  const clock = readClock(words);
  // "At 730" is more often an address or an amount.
  if (!clock || words === '0' || (/^[1-9]\d\d\d?$/.test(words) && !isAsking)) return null;
  // Even after a day, "15" may be its date, "2h" a length and "one" a pronoun.
  const needsAt = /^(?:1[3-9]|2\d|[1-9]\d\d\d?|\d\dh|\dh\d\d|[a-z]+)$/.test(words);
  const isFullTime = !clock.isBare && /[.h]\d/.test(words);
  return at(clock, { form: 'figure', holds: needsAt ? 'afterAt' : 'supported', mayDescribe: !isFullTime });
};

/** Numbers that are times only after "at" or a day. */
export const findBareHours = mentionFinder(/./, {
  [String.raw`(?:\d\d?(?:\.\d\d|h\d\d|[ap])?|\d\dh|0\d{3}|(?<=at )1?\d[0-5][05]|${HOUR_WORD})(?:-?ish)?`]:
    readBare,
});

export const findPeriods = mentionFinder(/./, {
  '(?:(in the|at|on the(?= \\w+ of )) )?(?:early |late )?(?:(morning|morn|am)|(afternoon|arvo|pm)|(evening|eve)|night|nite)(?:(?<=the \\w+) of(?= ))?':
    ([connector, morning, afternoon, evening], _, words) => ({
      kind: 'period',
      period: morning ? 'morning' : afternoon ? 'afternoon' : evening ? 'evening' : 'night',
      tie: connector ? 'firm' : null,
      holds: words.endsWith(' of') ? 'withDay' : 'plainly',
      mayDescribe: /^(?:am|pm|eve)$/.test(words),
    }),
});
