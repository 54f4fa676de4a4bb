import type { Schedule } from '../repeat/chooseSchedule';
import { justBefore } from '../text/spans';
import { isComplete, surroundingsOf } from '../text/surroundings';
import { type Group, givesDay, ofKind, periodOf, saysDeadline } from './mention';

const START_WORDS =
  /(?<![^ ,;(])(?:(?:and|but|then) )?(?:(?:start(?:ing)?|begin(?:ning)?)(?: work(?:ing)?)?(?: (?:on )?it)?|(?:work on|do) it):? $/;

/** Beside a deadline, "start" is a part of the day after it. */
export function withStartWords(text: string, mentions: Group): Group {
  if (!mentions.some((one) => givesDay(one) && saysDeadline(one))) return mentions;
  return mentions.map((one) => {
    const lead =
      one.kind === 'day' && !saysDeadline(one) && START_WORDS.exec(justBefore(text, one.start))?.[0];
    return lead ? { ...one, start: one.start - lead.length, tie: 'firm', role: 'start' } : one;
  });
}

/** The day to work on a deadline: a second one that is not after it, and that says "start" or has no time of its own. */
export function choosePlanned(text: string, groups: readonly Group[], dueOf: (groups: Group[]) => Schedule) {
  const candidates = groups.flatMap((group) =>
    ofKind(group, 'day').flatMap((one) => {
      const [isNamed, around] = [one.role === 'start', surroundingsOf(text, one)];
      // "Monday meeting notes due Friday" names a meeting, not a day to work.
      if (!isComplete(around) && !/^(?:work|begin)$/.test(around.next)) return [];
      if (group.some(periodOf) || saysDeadline(one) || one.tie === 'loose') return [];
      const due = dueOf(groups.map((each) => each.filter((other) => other !== one)));
      const day = [one.day, one.today].find((its) => its && due.date && its <= due.date);
      const isMeant = isNamed || (group.length === 1 && !due.repeat && day === one.day && day !== due.date);
      return day && due.isDeadline && isMeant ? { ...one, day, due } : [];
    }),
  );
  return candidates.find(({ role }) => role === 'start') ?? candidates[0];
}
