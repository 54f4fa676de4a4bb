import { type Surroundings, isComplete } from '../text/surroundings';
import {
  DETERMINERS,
  MEASURED_THINGS,
  SAID_OF_DAYS,
  TASK_VERBS,
  TIMED_THINGS,
  TOPIC_WORDS,
  UNITS,
} from '../text/vocabulary';
import { type Group, type Mention, isClock, namesDay } from './mention';

/** A phrase, with what stands around it and what the rest of its line says. */
export interface Wording extends Surroundings {
  words: string;
  mentions: Group;
  first: Mention;
  last: Mention;
  /** The last few words before. */
  before: string;
  /** Whether the line asks for a reminder or an alarm. */
  isAsking: boolean;
  hasDay: boolean;
  /** Whether it has a time that stands apart from its only day. */
  hasLoneTime: boolean;
  /** Whether the phrase is one of several that are offered, or only a part of what says when. */
  isChoice: boolean;
  isPartial: boolean;
}

// What follows "work on" is the work, even when it starts with a day: "work on Friday slides".
const TAKES_ON = /^(?:work|working|focus|comments?|feedback|report|notes|based|decide|check)$/;
// The "in" of "put in two weeks" is the verb's.
const TAKES_IN = /^(?:put|turn|hand|fill|plug|trade|log|clock|invest)$/;
// These can end a clause, but only a day that means nothing else may follow: "someone to go with tomorrow".
const STRANDED = /^(?:at|with|like)$/;
// "Check in 30 minutes before the flight" does not count from now.
const OTHER_ORIGIN = /^(?:of|before|after|early|prior|ahead|ago|notice)$/;

// What is asked about is not what is planned: "Ask if they open on Sundays".
const QUESTION = /\b(?:if|whether|why) /;
const REMINDER = /^(?:reminder|alarm|alert|notification)$/;

const isLoneVerb = (word: string) => TASK_VERBS.has(word) || TASK_VERBS.has(word.replace(/^re-?/, ''));
const certaintyOf = (one: Mention) => (one.kind === 'rule' ? one.rule.certainty : null);
const meansNothingElse = ({ mentions }: Wording) => mentions.some(({ holds }) => holds === 'anywhere');
const isLooseFigure = ({ last }: Wording) => last.form === 'figure' && !last.tie && last.mayDescribe;
// No line starts with a count: "Tomorrow at 9 dentist".
const opensLine = ({ atStart, first, last, words }: Wording) =>
  atStart && isClock(last) && (last !== first || /^(?:at |by |@)/.test(words));

type ContextRule = (it: Wording) => 'read' | 'title' | false | null | undefined;

/** Whether words that could say when do so where they stand. The first rule that applies decides. */
export const CONTEXT_RULES: Record<string, ContextRule> = {
  'one of several: "today or tomorrow"': (it) => it.isChoice && 'title',
  'part of a day that is not read: "next year at noon"': (it) => it.isPartial && 'title',
  'dates a request’s subject: "remind me of Friday’s exam"': (it) => it.first.role === 'subject' && 'read',
  'a resolution: "run in the morning"': (it) =>
    it.mentions.every(({ kind }) => kind === 'period') &&
    !((it.hasDay || it.isAsking) && isComplete(it)) &&
    'title',
  'a purpose: "a plan for every day"': (it) =>
    it.first.kind === 'rule' &&
    it.first.tie === 'loose' &&
    !isClock(it.last) &&
    !it.isAsking &&
    !REMINDER.test(it.previous) &&
    'title',
  'said of days: "closed Sundays"': ({ first, last, previous, before }) =>
    first === last &&
    first.kind === 'rule' &&
    first.rule.certainty === 'likely' &&
    first.rule.weekdays &&
    (SAID_OF_DAYS.has(previous) || QUESTION.test(before)) &&
    'title',
  'an adjective: "daily review"': (it) =>
    certaintyOf(it.last) === 'adjective' &&
    (!it.endsPhrase || (it.atStart && it.first === it.last && !/^(?:to)?$/.test(it.next))) &&
    'title',
  'a part of something: "every day of the trip"': (it) =>
    it.last.kind === 'rule' && it.next === 'of' && 'title',
  'an amount: "May 3 times"': (it) =>
    /\d$/.test(it.words) && (UNITS.has(it.next) || it.next === 'of') && 'title',
  'not from now: "in 30 minutes before", "put in two weeks"': (it) =>
    ((it.last.form === 'distance' && OTHER_ORIGIN.test(it.next)) ||
      (it.first.form === 'distance' && TAKES_IN.test(it.previous))) &&
    'title',
  'counts the next word: "tomorrow 3 calls"': (it) => isLooseFigure(it) && !it.endsPhrase && 'title',
  'describes the next word: "on sat nav"': (it) =>
    it.last.mayDescribe && !isComplete(it) && !opensLine(it) && 'title',
  'names a thing: "for Monday seminar"': (it) =>
    it.first.tie === 'loose' &&
    !it.endsPhrase &&
    !REMINDER.test(it.previous) &&
    !(isClock(it.last) && isComplete(it)) &&
    'title',
  'the verb’s "on": "work on Friday slides"': (it) =>
    !it.endsPhrase && it.words.startsWith('on ') && TAKES_ON.test(it.previous) && 'title',
  'has a connector: "by Friday"': (it) => it.first.tie && 'read',
  'a thing: "the 3pm"': (it) =>
    DETERMINERS.has(it.previous) && !(it.first.holds === 'anywhere' && it.endsPhrase) && 'title',
  'a topic: "notes from Monday"': (it) =>
    (TOPIC_WORDS.has(it.previous) || (STRANDED.test(it.previous) && !meansNothingElse(it))) && 'title',
  'a label: "part 1/2"': (it) =>
    /label|figure/.test(it.first.form) && MEASURED_THINGS.has(it.previous) && 'title',
  'begins the line or ends a phrase': (it) => (it.atStart || it.endsPhrase) && 'read',
  'can mean nothing else: "tomorrow"': (it) => meansNothingElse(it) && 'read',
  'a day with a time': (it) =>
    it.mentions.some(namesDay) && (it.mentions.some(isClock) || it.hasLoneTime) && 'read',
  'a statement: "note March 3 is a holiday"': (it) =>
    it.next === 'is' && it.mentions.some(namesDay) && /\d/.test(it.words) && 'read',
  'an instruction follows: "dentist 3pm bring card"': (it) =>
    it.mentions.some(({ holds }) => holds === 'mostly') && isComplete(it) && 'read',
  'names a thing by its time: "rebook 6am flight"': (it) =>
    (TIMED_THINGS.test(it.next) || isLoneVerb(it.before.trim())) && 'title',
  'a plain time: "dentist 3pm room 4"': (it) => isClock(it.first) && it.first.holds === 'mostly' && 'read',
  'inside the title': () => 'title',
};
