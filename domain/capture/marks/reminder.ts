import { DAY_MINUTES } from '../../days';
import { LIMITS } from '../../validation';
import { readCount, readDuration } from '../text/quantity';
import { type Span, scan } from '../text/spans';
import { type Surroundings, isComplete } from '../text/surroundings';
import { DETERMINERS, TOPIC_WORDS } from '../text/vocabulary';
import {
  HOUR_AHEAD,
  LEAD,
  LENGTH_AHEAD,
  LINK,
  MAY_ASK,
  ONLY_LENGTH,
  POINTS_BACK,
  REQUEST,
  SIGN_OFF,
} from './requestWords';

interface Lead {
  offsetMin: number;
  /** `HH:mm`, for "the night before". */
  ringTime?: string;
}

/** Words that ask for a reminder. */
export interface Reminder extends Span, Lead {
  /** Its other words: the "set a" of "set a daily reminder", or a final "please". */
  extras: Span[];
  /** "Remind me" with its "to" still to come, as in "Remind me at 3 to call". */
  isOpen: boolean;
  /** Whether it could be a title of its own unless the line has a date: "Reminder for tenants". */
  needsDate?: boolean;
  /** The connector that its last word stands for: "a reminder for 5" is at 5. */
  connector?: 'at' | 'in';
  fits: (around: Surroundings) => boolean;
}

const RING_TIMES: Readonly<Record<string, string>> = { night: '20:00', evening: '18:00' };
// "Remind me why" asks something else, and "when I get home" is no time that the app can ring at.
const NO_TASK = /^(?:why|how|what|who|where|which|when|if|later)$/;
// "Have Sam remind me" and "see if they can remind me" ask someone else.
const OTHER_ASKED = /\b(?:(?:have|let|make) [\w']+|they|he|she|who|will|can|should|must|don'?t|never) $/;

function leadOf([, duration, count = '', unit = '']: RegExpExecArray): Lead {
  if (duration) return { offsetMin: readDuration(duration) };
  const days = (count === 'the ' ? 1 : readCount(count)) * (unit.startsWith('w') ? 7 : 1);
  return { offsetMin: Math.round(days * DAY_MINUTES), ringTime: RING_TIMES[unit] };
}

// "Ask Tom to remind me" asks Tom.
const isAddressed = ({ previous }: Surroundings) => !TOPIC_WORDS.has(previous) && !DETERMINERS.has(previous);

const standsAlone = (around: Surroundings) =>
  isAddressed(around) && (around.atEnd || around.beforeFinding || (!around.previous && !around.next));

const opensClause = ({ atStart, previous }: Surroundings) => atStart || previous === '';

/** Reads on from the asking words, over a lead or the word that links them to the task. */
function readOn(text: string, asked: number, leads: readonly (Span & Lead)[]) {
  const back = asked + (POINTS_BACK.exec(text.slice(asked))?.[0].length ?? 0);
  const lead = leads.find(
    ({ start }) => start > back && /^(?::| for| about)? $/.test(text.slice(back, start)),
  );
  if (lead || back > asked) return { offsetMin: 0, ...lead, end: lead?.end ?? back, isOpen: true };
  const after = text.slice(asked);
  const [length, hour, link] = [LENGTH_AHEAD, HOUR_AHEAD, LINK].map((pattern) => pattern.exec(after)?.[0]);
  const words = length ?? link ?? '';
  const connector: Reminder['connector'] = length ? 'in' : hour ? 'at' : undefined;
  return { offsetMin: 0, end: asked + words.length, isOpen: !link || link.endsWith('for'), connector };
}

function readRequest(text: string, match: RegExpExecArray, leads: readonly (Span & Lead)[]): Reminder | null {
  const [words, toMe, making, describing = '', noun = ''] = match;
  if (OTHER_ASKED.test(text.slice(0, match.index)) && !words.startsWith('and ')) return null;
  const length = describing === '' ? null : ONLY_LENGTH.exec(describing);
  const nounEnd = match.index + words.length;
  // "A 2 day reminder before the exam".
  const asked = nounEnd + (length && text.startsWith(' before ', nounEnd) ? ' before'.length : 0);
  const rest = readOn(text, asked, leads);
  const lead = length ? leadOf(length) : { offsetMin: rest.offsetMin };
  // The words that describe the reminder are left for the day and time rules.
  const isSplit = describing !== '' && !length;
  const start = isSplit ? asked - noun.length : match.index;
  const extras = isSplit ? [{ start: match.index, end: start - describing.length - 1 }] : [];
  const isLinked = rest.end > asked;
  const isNounOnly = !toMe && !making;
  const fits = (around: Surroundings) => {
    if (isSplit && around.previous !== '') return false;
    if (lead.offsetMin > 0) return around.atStart || (isAddressed(around) && isComplete(around));
    if (isNounOnly) return around.atStart && (isLinked || around.next === '');
    if (making?.startsWith('with')) return !isLinked && standsAlone(around);
    if (isLinked && !rest.isOpen) return opensClause(around);
    if (around.atStart && (toMe || isLinked)) return !NO_TASK.test(around.next);
    return standsAlone(around);
  };
  const needsDate = !toMe && lead.offsetMin === 0 && !/ an? (?:new )?$/.test(making ?? '');
  return { ...rest, ...lead, start, extras, needsDate, fits };
}

/** The line's requests, in line order. */
export function findReminders(text: string): Reminder[] {
  if (!MAY_ASK.test(text)) return [];
  const leads = scan(text, LEAD, (match) => ({ ...leadOf(match), mayDescribe: match[4] !== undefined }));
  const requests = scan(text, REQUEST, (match) => readRequest(text, match, leads))
    .filter(({ offsetMin }) => offsetMin <= LIMITS.reminderOffsetMin.max)
    .filter(({ start }, index, all) => start >= (all[index - 1]?.end ?? 0));
  const last = requests[requests.length - 1];
  if (!last) return [];

  // "Remind me about the exam on Friday, a day before" has its lead at the far end.
  const { end, offsetMin } = last;
  const lead = leads.find((one) => one.start > end && /^[.!?]*$/.test(text.slice(one.end)));
  const signOff = SIGN_OFF.exec(text.slice(end));
  if (lead && !lead.mayDescribe && offsetMin === 0 && lead.offsetMin <= LIMITS.reminderOffsetMin.max)
    Object.assign(last, { offsetMin: lead.offsetMin, ringTime: lead.ringTime }).extras.push(lead);
  else if (signOff)
    last.extras.push({ start: end + signOff.index + 1, end: end + signOff.index + signOff[0].length });
  return requests;
}

export const wordsOf = (reminder: Reminder): Span[] => [reminder, ...reminder.extras];

/** Gives the "to" of "Remind me tomorrow to call" to the part before it. `parts` are in line order. */
export function withLinkWord<T extends Span>(text: string, parts: readonly T[], reminder: Reminder): T[] {
  if (/\w/.test(text.slice(0, parts[0]?.start))) return [...parts];
  let end = 0;
  for (const part of parts)
    if (end === 0 || !/\w/.test(text.slice(end, part.start))) end = Math.max(end, part.end);
  const link = (reminder.isOpen ? reminder.end <= end : reminder.end < end)
    ? (LINK.exec(text.slice(end))?.[0] ?? '')
    : '';
  return parts.map((part) => (part.end === end ? { ...part, end: end + link.length } : part));
}
