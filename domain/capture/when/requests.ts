import { READ, type Span, justBefore } from '../text/spans';
import { surroundingsOf } from '../text/surroundings';
import { type Mention, isWeak } from './mention';

/** A line whose requests for a reminder are set aside, and the same line as it was typed. */
export interface AskingLine {
  words: string;
  cased: string;
}

const AFTER_REQUEST = new RegExp(`${READ},? (?:(?:my|our|the) )?$`);
const LEADS_TO_SUBJECT = /\b(?:about|of|for|forget|before|prior to) (?:(?:my|our|the) )?$/i;
const LEADS_TO_TASK = /\b(?:to|about|of|that|my|our|the) $/i;
const TASK_AHEAD = /\b(?:to|about|of|that) \w/;

const SETS_ALARM =
  /\b(?:set|create|make|add|need|want|schedule) (?:[\w']+ ){0,3}alarm (?:set )?(?:for|at|to|on)\b/;

/** A line that asks for a reminder or an alarm speaks of when. "Delete logs after 30 days" does not. */
export const isRequest = (words: string) => words.includes(READ) || SETS_ALARM.test(words);

/** "Remind me about tomorrow's meeting" is for the meeting's day, unless the line names another. */
export function namesSubject({ words, cased }: AskingLine, span: Span): boolean {
  if (!AFTER_REQUEST.test(justBefore(words, span.start))) return false;
  const { endsPhrase, next } = surroundingsOf(words, span);
  const describes = !endsPhrase && !/^(?:morning|afternoon|evening|night|\d.*)$/.test(next);
  return describes && LEADS_TO_SUBJECT.test(justBefore(cased, span.start));
}

const followsRequest = ({ words, cased }: AskingLine, { start }: Span) =>
  AFTER_REQUEST.test(justBefore(words, start)) && !LEADS_TO_TASK.test(justBefore(cased, start));

const standsBeforeTask = (line: AskingLine, span: Span) =>
  followsRequest(line, span) && TASK_AHEAD.test(line.words.slice(span.end));

/** Marks a mention that a request makes surer. */
export function inLightOfRequest(line: AskingLine, mention: Mention): Mention {
  if (!isRequest(line.words) || mention.role) return mention;
  // Straight after "remind me", "every day" and "in an hour" have nothing to describe.
  const isPlain =
    ((mention.kind === 'rule' && mention.rule.certainty === 'likely') || mention.form === 'distance') &&
    followsRequest(line, mention);
  const sure = isPlain ? { ...mention, mayDescribe: false } : mention;
  if (standsBeforeTask(line, mention)) return { ...sure, role: 'asked' };
  if (mention.kind === 'clock' && !isWeak(mention) && !mention.tie && namesSubject(line, mention))
    return { ...mention, role: 'subject' };
  const isDayOfMonth = /^the \d+[a-z]{2}$/.test(line.words.slice(mention.start, mention.end));
  return isDayOfMonth ? { ...mention, holds: 'plainly' } : sure;
}
