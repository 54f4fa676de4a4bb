import { READ, type Span, justBefore } from './spans';
import { PHRASE_OPENERS, TASK_VERBS } from './vocabulary';

/** What stands beside a finding, once the findings already believed are set aside. */
export interface Surroundings {
  atStart: boolean;
  atEnd: boolean;
  /** The word directly before, or '' when punctuation or another finding comes between. */
  previous: string;
  next: string;
  /** Whether the words end a phrase, as opposed to describing the next word. */
  endsPhrase: boolean;
  /** Whether another finding comes directly after. */
  beforeFinding: boolean;
}

const ONLY_COURTESY = /^\W*(?:(?:please|pls|plz|thanks|thx)\W*)?$/;
const NEXT_FINDING = new RegExp(`^[ ,]*${READ}`);

export const wordBefore = (text: string, index: number) =>
  /([\w']+) $/.exec(justBefore(text, index))?.[1] ?? '';

export function surroundingsOf(text: string, { start, end }: Span): Surroundings {
  const before = text.slice(0, start);
  const after = text.slice(end);
  const next = /^ ["$]?([\w']+)/.exec(after)?.[1] ?? '';
  return {
    atStart: ONLY_COURTESY.test(before),
    atEnd: ONLY_COURTESY.test(after),
    previous: wordBefore(text, start),
    next,
    endsPhrase: next === '' || PHRASE_OPENERS.has(next),
    beforeFinding: NEXT_FINDING.test(after),
  };
}

/** Whether the phrase ends here, or an instruction begins: "At 5 call Sam". */
export const isComplete = ({ endsPhrase, next }: Surroundings) => endsPhrase || TASK_VERBS.has(next);
