import { ORDINAL } from '../text/ordinals';
import { COUNT } from '../text/quantity';
import { READ, cover } from '../text/spans';
import { surroundingsOf } from '../text/surroundings';
import { DETERMINERS, MONTH, TOPIC_WORDS, WEEKDAY } from '../text/vocabulary';
import { type Group, type Mention, isWeak, namesDay } from './mention';
import { NEXT, mentionFinder } from './readers';

// Far more can be told to speak of a day than can be read as one. These keep a part of it from passing for the whole.

const unread = () => ({ kind: 'unreadDay' }) as const;
const STRETCH = '(?:day|week(?:end)?|fortnight|month|quarter|year|term|semester)';
const SEASON = '(?:(?:spring|summer|autumn|fall|winter)(?: break| term| holidays?)?|holidays|half[ -]term)';
const WHICH = `(?:${NEXT}|this|last|(?:up)?coming|following|previous|another|early|mid|late|in|during|(?<!go )over|(?:start|beginning|middle|end) of)`;
const AMOUNT = `(?:${COUNT}|\\d\\d?(?=-)|(?:few|several|half|or|to|and) )`;
const FEAST =
  "(?:thanksgiving|halloween|easter|passover|hanukkah|diwali|eid|juneteenth|yom kippur|rosh hashanah|ramadan|nye|valentine'?s|(?:chinese|lunar) new year)";
const NAMED_DAY =
  "(?:(?:st\\.? )?(?!year)[a-z]+(?:'s|s')|mothers|fathers|veterans|presidents|boxing|labou?r|memorial|independence|election)";

/** They hold words that would pass for another day, so they are found before any day. */
export const findFeasts = mentionFinder(/./, {
  [`(?:black|good) friday|(?:cyber|easter|bank holiday) monday|shrove tuesday|ash wednesday|maundy thursday|(?:easter|palm|super bowl|mothering|remembrance) sunday|holy ${WEEKDAY}|(?:the )?${ORDINAL} week(?:end)? (?:of|in) ${MONTH}`]:
    unread,
  [`(?:${FEAST}|${NAMED_DAY} ?day|christmas|xmas|new year'?s?|bank holiday) (?:week(?:end)?|break)`]: unread,
  [`${FEAST}(?: day| eve)?|${NAMED_DAY} ?day|^(?:christmas|new year'?s) (?:eve|day)(?= (?!at )[a-z])`]:
    unread,
});

export const findVagueDays = mentionFinder(/./, {
  [`(?:the )?${WHICH}[ -](?:(?:the|${WHICH}) )*(?:week \\d\\d?|${STRETCH}|${SEASON}|${MONTH}|20\\d\\d|q[1-4])|(?:the )?(?:${NEXT}|following) (?:morning|evening|night)`]:
    unread,
  [`(?:the |a few |${COUNT})${STRETCH}s? (?:(?:after|before)(?: (?:the|my) \\w+| ${NEXT})?|ago|out)|(?:with)?in (?:${AMOUNT}[ -]?){1,5}${STRETCH}s?`]:
    unread,
  [String.raw`(?:mo|tu|we(?!ekday)|th|fr|sa|su)[a-z]{1,6}day|(?<=day |row )(?:week|fortnight)|(?<=\bon )(?:(?:the )?[1-3]?\d|[a-z]{3,} ?day|[\w']+ (?:birthday|anniversary))`]:
    unread,
});

/** Whether the words say when, as opposed to naming the task's topic or describing the next word. */
export function saysWhen(text: string, mention: Mention, all: Group): boolean {
  const next = all.find(({ start }) => start === mention.end + 1);
  const { previous, endsPhrase } = surroundingsOf(next ? cover(text, next, READ) : text, mention);
  if (previous === 'of' && all.some((one) => namesDay(one) && one.end === mention.start - ' of '.length))
    return endsPhrase;
  const isObject = /^(?:plan|review|discuss|recap|budget)$/.test(previous) || DETERMINERS.has(previous);
  const isTopic = mention.tie
    ? mention.tie === 'loose'
    : isWeak(mention) || isObject || (TOPIC_WORDS.has(previous) && previous !== 'after');
  return (endsPhrase || mention.start === 0) && !isTopic;
}
