import type { Finding } from '../believe';
import { DURATION, readDuration } from '../text/quantity';
import { scan, wholeWords } from '../text/spans';
import type { Surroundings } from '../text/surroundings';
import { DETERMINERS, PHRASE_OPENERS, TASK_VERBS, TOPIC_WORDS } from '../text/vocabulary';
import type { Mention } from '../when/mention';

export interface Estimate extends Finding {
  minutes: number;
}

const MAX_ESTIMATE_MIN = 7 * 24 * 60;
/** Beyond a working day, a bare length is a thing's own: "Fast 24h". */
const MAX_BARE_MIN = 12 * 60;
const ESTIMATE = wholeWords(
  String.raw`(?:(?:for )?(~) ?|(for |(?<!\b(?:if|why|that|which) .{0,30})(?:it )?(?:takes|will take) )(?:(?:about|around|roughly|approx\.?) )?|(?=\d))(${DURATION})`,
);
// "Train for 400m" is a distance.
const METRES = /^\d{2,}00 ?m$|^[1248]00 ?m$/;
const MAY_BE_METRES = /^[\d.,]+ ?m$/;
// After one of these a length is an amount that the task speaks of: "run a mile under 8 min".
const TAKES_AMOUNT = /^(?:under|sub|within|next|only|is|x|extra|add|log|bill|watch|top|max|least)$/;

const isAmount = ({ previous }: Surroundings) =>
  [DETERMINERS, TOPIC_WORDS, PHRASE_OPENERS].some((words) => words.has(previous)) ||
  TAKES_AMOUNT.test(previous);

const followsMention = (start: number, mentions: readonly Mention[]) =>
  mentions.some(({ end, form, tie }) => end < start && start - end <= 2 && (form !== 'figure' || tie));

export function findEstimates(text: string, mentions: readonly Mention[]): Estimate[] {
  return scan(text, ESTIMATE, ([, tilde, withFor, duration = ''], { start }) => {
    const minutes = readDuration(duration);
    if (minutes < 1 || minutes > MAX_ESTIMATE_MIN || METRES.test(duration)) return null;
    if (!tilde && !withFor) {
      if (mentions.some((one) => one.form === 'distance' && one.start <= start && start < one.end))
        return null;
      if (minutes > MAX_BARE_MIN || (MAY_BE_METRES.test(duration) && !followsMention(start, mentions)))
        return null;
      return { minutes, fits: (around: Surroundings) => around.atEnd && !isAmount(around) };
    }
    const isPlural = /(?:hours|minutes)$/.test(duration);
    // "for 2 hour workshop" and "~30m of rope" measure the next word.
    const fits = ({ next, endsPhrase, atStart }: Surroundings) =>
      tilde || isPlural ? next !== 'of' : endsPhrase || (atStart && TASK_VERBS.has(next));
    return { minutes, fits };
  });
}
