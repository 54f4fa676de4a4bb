import { MONTH, WEEKDAY } from '../text/vocabulary';
import type { Mention, Period } from './mention';
import { TOMORROW } from './readers';

/** An alarm for another day wakes someone. With no day it may be for this afternoon. */
const WAKING_ALARM = new RegExp(
  String.raw`^(?=.*\b(?:${TOMORROW}|${WEEKDAY})\b).*(?:(?:^|\bset (?:an |my |the )?)alarm (?:for|at|${TOMORROW})|\balarm (?:set for|to go off))\b`,
);

/** As the event itself, not in "party supplies" or "cake for the party". */
const NIGHT_OUT = new RegExp(
  String.raw`(?<!\b(?:for|about|after|before|school|return|buy|book|plan) (?:\S+ )?)\b(?:party|concert|gig|movies?|cinema|theat(?:re|er)|pub|karaoke)(?= (?:on|at|with|this|next|every|${TOMORROW}|${WEEKDAY}|${MONTH})\b|(?! [a-z])\b)`,
);

/** Words that tell the half of the day, with the first and last hour that they can mean. */
const HINTS: readonly (readonly [RegExp, Period, number, number])[] = [
  [/\b(?:breakfast|brunch|sunrise|morning|(?:wake|get) (?:\w+ )?up|wake me|wake-?up)\b/, 'morning', 3, 11],
  [WAKING_ALARM, 'morning', 4, 6],
  [/\blunch\b/, 'morning', 11, 11],
  [/\b(?:dinner|supper|drinks|sunset|evening)\b/, 'evening', 4, 9],
  [NIGHT_OUT, 'evening', 7, 9],
  [/\b(?:bedtime|(?:to|for) (?:bed|sleep)|night)\b/, 'evening', 6, 11],
];

/** Lets a meal or a waking word settle a bare hour: "Dinner tomorrow at 7". */
export function withHalfOfDay(text: string, mention: Mention): Mention {
  if (mention.kind !== 'clock' || !mention.clock.isBare) return mention;
  const { clock } = mention;
  const hint = HINTS.find(
    ([words, , first, last]) => clock.hour >= first && clock.hour <= last && words.test(text),
  );
  return hint ? { ...mention, clock: { ...clock, hint: hint[1] } } : mention;
}
