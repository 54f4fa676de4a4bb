import { HOUR_WORD } from '../text/quantity';
import { justBefore } from '../text/spans';
import { NUMBERED_THINGS } from '../text/vocabulary';
import { type Mention, type Tie, isWeak, namesDay } from './mention';

const DUE = '(?:(?:(?:is|are) )?due(?: date)?|(?:with (?:a )?)?deadline(?: is| of)?):?';
const DEADLINE = '(?:on or )?before|by|no later than';

const connector = (words: string) =>
  new RegExp(String.raw`(?:(?<![\w'-])(?:${DUE} ?)?(?:(?:${words}) )?(?:[@~] ?)?|@ ?)$`);

const BEFORE_DAY = connector(
  `${DEADLINE}|(?:starting |is )?on|until|till?|for|starting|at|over|during|to|(?<=\\d ?[ap]m )of`,
);
const BEFORE_CLOCK = connector(
  `(?:${DEADLINE}|(?:starting |is )?at|until|till?|after|for|from|(?<=alarm )to)(?: around| about| approx)?|around`,
);
const DEADLINE_WORD = /\b(?:due|deadline|by|before|than)\b/;
// Here the deadline is what the task is about: "Ask about the deadline tomorrow".
const DEADLINE_AS_TOPIC =
  /\b(?:(?:the|a|my|our|your|their|his|her|that|this|new|no) |(?:about|re|ask|check|confirm|discuss|extend|move|push|change|set|find|agree|negotiate) (?:[\w']+ ){0,2})$/;

// "Turn the heating on tomorrow": no one says "on tomorrow", so the word is the verb's.
const TAKES_NO_ON =
  /^(?:to|tm|2[dmn]|later|this (?:mor|aft|eve)|next (?:week|month)\b|(?:every|each) ?(?:day|morn|aft|eve|night|week\b|month|year)|\w+(?<!ju)ly\b|once)/;
// "Work on the second" picks one of several things.
const PICKS_ONE = /^the (?:first|second|third|fourth|fifth)$/;
const VERB_WITH_ON = /\b(?:work|focus|comment|decide|start|click|concentrate)(?:ing)? $/;
const TAKES_AT = /^(?:the |this |next )?(?:weekend|end |start |beginning |eo)/;
const VERB_WITH_BY = /\b(?:(?:drop|stop|pop)(?:s|ping)?|swing(?:s|ing)?|com(?:es?|ing)|pass|go) $/;
// "Raise the font size by 2" and "keep the fridge at 3" give amounts.
const AMOUNT_BY = /\b(?:increase|decrease|reduce|lower|multiply|divide|extend|shorten|bump|prices?) /;
const AMOUNT_AT =
  /\b(?:priced|capped|valued|rated|look|stock|shares|(?:set|keep) .*(?:oven|fridge|thermostat|volume)) $|^price \w+s $/;
// An alarm is set for an hour, where a table is booked for a number of people.
const ALARM = /\b(?:alarm|wake[ -]?up call) (?:(?:set|up|on|please|for me) )?$/;
const ENDS_IN_NUMBER = new RegExp(String.raw`(?:(\w+) )?\b(?:\d+|${HOUR_WORD}) $`);

/** "Print 5 by 7" is a size, but "Read chapter 5 by 7" has a deadline. */
function endsInDimension(before: string): boolean {
  const [match, noun = ''] = ENDS_IN_NUMBER.exec(before) ?? [];
  return match !== undefined && !NUMBERED_THINGS.has(noun);
}

/** Whether `found` belongs to the day after it, and not to the words `before` it. */
function tiesDay(found: string, before: string, words: string, mention: Mention): boolean {
  // "Add lunch to March 2" puts it there, but "Move lunch to March 2" is the task.
  if (found.endsWith('to '))
    return (
      found === 'to ' && /\badd (?!.*\bfrom )/.test(before) && !isWeak(mention) && /[a-z]{3}.*\d/.test(words)
    );
  if (found === 'on ')
    return !TAKES_NO_ON.test(words) && !(PICKS_ONE.test(words) && VERB_WITH_ON.test(before));
  if (/(?:at|over|during) $/.test(found)) return TAKES_AT.test(words);
  return !(isWeak(mention) && words.includes('/') && AMOUNT_BY.test(before));
}

function tiesFigure(found: string, before: string): boolean {
  if (found === 'by ') return !AMOUNT_BY.test(before) && !endsInDimension(before);
  if (found === 'for ') return ALARM.test(before);
  return !/^(?:~|for|from|due:? $)/.test(found) && !AMOUNT_AT.test(before);
}

/** Gives "deadline" back to the title where it is the task's topic. */
function withoutTopic(text: string, { start }: Mention, found: string): string {
  const isTopic =
    found.startsWith('deadline') && DEADLINE_AS_TOPIC.test(justBefore(text, start - found.length));
  return isTopic ? found.replace(/^deadline(?: is| of)?:? ?/, '') : found;
}

function connectorOf(text: string, mention: Mention): string {
  const pattern = namesDay(mention) ? BEFORE_DAY : BEFORE_CLOCK;
  const found = withoutTopic(text, mention, pattern.exec(justBefore(text, mention.start))?.[0] ?? '');
  if (found === '' || (mention.tie && !/due|deadline/.test(found))) return '';
  const before = justBefore(text, mention.start - found.length);
  if (found === 'by ' && VERB_WITH_BY.test(before)) return '';
  if (namesDay(mention))
    return tiesDay(found, before, text.slice(mention.start, mention.end), mention) ? found : '';
  return mention.form !== 'figure' || tiesFigure(found, before) ? found : '';
}

function tieOf(words: string, before: string, { form }: Mention): Tie {
  if (DEADLINE_WORD.test(words)) return 'deadline';
  // A figure keeps its "for" only where it is surely an hour.
  return /^(?:for|to )/.test(words) && form !== 'figure' && !ALARM.test(before) ? 'loose' : 'firm';
}

/** "Essay Friday deadline", but not "Extend Friday deadline". */
function withDeadlineAfter(text: string, mention: Mention): Mention {
  const word = /^ deadline(?=$|[.,;)]| [^a-z\d])/.exec(text.slice(mention.end))?.[0];
  if (!word || mention.kind !== 'day' || DEADLINE_AS_TOPIC.test(justBefore(text, mention.start)))
    return mention;
  return { ...mention, end: mention.end + word.length, isDeadline: true, day: mention.today ?? mention.day };
}

/** Extends a mention over the words that tie it to the task, so that none is left dangling. */
export function withConnector(text: string, mention: Mention): Mention {
  if (mention.kind === 'period' || mention.kind === 'noDay') return mention;
  const words = connectorOf(text, mention);
  if (words === '') return withDeadlineAfter(text, mention);
  // "Thursday from 6pm" is a time, but "voicemail from 6pm" is past.
  const holds = words.startsWith('from') ? 'withDay' : mention.holds;
  const start = mention.start - words.length;
  const tied: Mention = { ...mention, start, tie: tieOf(words, justBefore(text, start), mention), holds };
  if (tied.tie !== 'deadline' || tied.kind !== 'day') return tied;
  const isBefore = /(?<!or )before $/.test(words);
  // On a Friday, "due Friday" is today, but it is too late for "before Friday".
  return isBefore ? tied : { ...tied, day: tied.today ?? tied.day };
}
