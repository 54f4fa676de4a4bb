import { dayOf } from '../days';
import { type Finding, believe } from './believe';
import { findEstimates } from './marks/estimate';
import { findNamed, findTags } from './marks/labels';
import { findPriorities } from './marks/priority';
import { type Reminder, findReminders, wordsOf } from './marks/reminder';
import { type Bound, findBounds } from './repeat/bounds';
import { findRules } from './repeat/findRules';
import { type FoldedLine, occurrences } from './text/foldLine';
import { READ, type Span, coverAll, overlap } from './text/spans';
import { surroundingsOf } from './text/surroundings';
import { hideVerbatim } from './text/verbatim';
import type { CaptureContext } from './types';
import { findMentions } from './when/findMentions';
import { isWeak } from './when/mention';
import { findPhrases } from './when/phrases';

/** No one task has more. Each is weighed against the others, so more would also be slow. */
const MOST_FINDINGS = 16;
/** Stands in for a mark, which ends a phrase as punctuation does. */
const MARK = '|';

/** Sets the requests aside, so that the words beside one are at the line's edge. */
function withoutRequests(text: string, reminders: readonly Reminder[]): string {
  return reminders.reduce(
    (rest, { end, connector }) =>
      connector ? `${rest.slice(0, end - connector.length - 1)} ${connector}${rest.slice(end)}` : rest,
    coverAll(text, reminders.flatMap(wordsOf), READ),
  );
}

function believeLine(folded: FoldedLine, text: string, reminders: Reminder[], context: CaptureContext) {
  const tags = findTags(text, folded.cased, context.tags);
  const categories = findNamed(text, folded.cased, /@/g, context.categories);
  const priorities = findPriorities(text);
  const signs = [...tags, ...categories, ...priorities.filter(({ fits }) => !fits)];
  const unmarked = withoutRequests(coverAll(text, signs, MARK), reminders);
  const { rules, unkept, rest: prose } = findRules(unmarked, folded.cased);
  const found = findMentions(prose, folded.cased, context, rules);
  const isCrowded = found.filter((one) => one.tie ?? !isWeak(one)).length > MOST_FINDINGS;
  // A connector that a request lent stays the request's word.
  const mentions = (isCrowded ? [] : found).map((mention) => {
    const lender = reminders.find((one) => one.connector && overlap(one, mention));
    return lender ? { ...mention, start: lender.end + 1 } : mention;
  });
  const estimates = findEstimates(prose, mentions);
  const marks = [...tags, ...categories, ...priorities, ...estimates];
  const unasked = coverAll(text, reminders.flatMap(wordsOf), READ);
  const believeWith = (bounds: Bound[]) => {
    const phrases = findPhrases(
      prose,
      mentions.filter((one) => !bounds.some((bound) => overlap(bound, one))),
    );
    const believed = believe(unasked, [...bounds, ...marks, ...phrases]);
    return { bounds, believed, weighed: phrases, phrases: phrases.filter((phrase) => believed.has(phrase)) };
  };
  // "Until Friday" ends a repeat only if the words before it turn out to be one.
  const bounded = rules[0] && believeWith(findBounds(prose, mentions, rules[0], dayOf(context.now)));
  const repeats = bounded?.phrases.some((phrase) => phrase.mentions.some(({ kind }) => kind === 'rule'));

  const chosen = bounded && repeats ? bounded : believeWith([]);
  return { ...chosen, tags, categories, priorities, estimates, reminders, unkept };
}

/** Takes every request at its word, then reads the line again without those that turn out not to fit. */
function believeRequests(
  folded: FoldedLine,
  text: string,
  reminders: Reminder[],
  context: CaptureContext,
): ReturnType<typeof believeLine> {
  const reading = believeLine(folded, text, reminders, context);
  if (reminders.length === 0) return reading;
  const rest = coverAll(text, [...reading.believed, ...reminders.flatMap(wordsOf)], READ);
  const fitting = reminders.filter(
    (one) => one.fits(surroundingsOf(rest, one)) && (!one.needsDate || reading.phrases.length > 0),
  );
  return fitting.length === reminders.length ? reading : believeRequests(folded, text, fitting, context);
}

/** What the line says, less what the user dismissed. */
export function readFindings(folded: FoldedLine, context: CaptureContext) {
  const text = hideVerbatim(folded.text);
  const requests = findReminders(text);
  // Dismissed words are believed like any others first, so that dismissing one part leaves the rest alone.
  const { tags, categories, priorities, estimates, reminders, bounds, believed, phrases, weighed, unkept } =
    believeRequests(folded, text, requests.length > MOST_FINDINGS ? [] : requests, context);
  const dismissed = (context.literal ?? []).flatMap((words, _, all) =>
    occurrences(folded, words).slice(0, all.filter((other) => other === words).length),
  );
  const isAllowed = (span: Span) => !dismissed.some((words) => overlap(words, span));
  const kept = <T extends Finding>(findings: T[]) =>
    findings.filter((one) => believed.has(one) && isAllowed(one));
  return {
    tags: kept(tags),
    categories: kept(categories),
    priorities: kept(priorities),
    reminders: reminders.filter((one) => wordsOf(one).every(isAllowed)),
    estimates: kept(estimates),
    phrases: phrases.map((phrase) => phrase.mentions.filter(isAllowed)),
    bounds: kept(bounds),
    unkept,
    weighed,
    unread: coverAll(text, [...believed], READ),
  };
}
