import { withoutDuplicates } from '../records/labels';
import { withLinkWord, wordsOf } from './marks/reminder';
import { chooseRing } from './marks/ring';
import { readFindings } from './readFindings';
import { chooseSchedule } from './repeat/chooseSchedule';
import { foldLine, typedSpan } from './text/foldLine';
import { type Span, byStart, overlap } from './text/spans';
import { asRequested, tidySpaces, titleWithout } from './title';
import type { Capture, CaptureContext, PartKind } from './types';
import { choosePlanned } from './when/choosePlanned';
import type { Group } from './when/mention';

/** Far beyond any title, so not worth a keystroke's time. */
const MAX_READ_LENGTH = 1000;
/** For a request that names only its time. */
const UNNAMED_REMINDER = 'Reminder';
const HAS_WORD = /[^\s!-/:-@[-`{-~\u2010-\u2027]/;

const plainTitle = (line: string): Capture => ({
  title: tidySpaces(line),
  date: null,
  time: null,
  instant: null,
  clearsDay: false,
  isDeadline: false,
  plannedOn: null,
  repeat: null,
  unkeptRepeat: null,
  priority: 0,
  category: null,
  tags: [],
  estimateMin: null,
  reminderOffsetMin: null,
  parts: [],
});

/** Reads one typed line as a task. The language is described in docs/capture.md. */
export function parseCapture(line: string, context: CaptureContext): Capture {
  if (line.length > MAX_READ_LENGTH) return plainTitle(line);
  const folded = foldLine(line);
  const { tags, categories, priorities, reminders, estimates, ...when } = readFindings(folded, context);

  const typed = (span: Span) => {
    const { start, end } = typedSpan(folded, span);
    return { text: line.slice(start, end), start, end };
  };
  const scheduleOf = (groups: readonly Group[]) =>
    chooseSchedule({ text: folded.text, unread: when.unread }, groups, when.bounds, context.now);
  const reminder = reminders.filter(({ offsetMin }) => offsetMin > 0).at(-1) ?? reminders.at(-1);
  const ring = chooseRing(folded.text, when.phrases, reminder, scheduleOf, context.now);
  const ringSpan = ring.span;
  if (ringSpan && ring.isTooLate)
    return parseCapture(line, { ...context, literal: [...(context.literal ?? []), typed(ringSpan).text] });

  const planned = choosePlanned(when.unread, ring.groups, scheduleOf);
  const due = planned?.due ?? scheduleOf(ring.groups);
  const unkept = when.unkept ?? due.unkept;
  const priority = priorities.at(-1)?.level ?? 0;
  const category = categories.at(-1)?.name ?? null;
  const estimate = estimates.at(-1);
  const requests = reminders.filter((one) => one === reminder || one.offsetMin === 0).flatMap(wordsOf);

  // Of two marks that disagree the last counts, and the other stays in the title.
  const read: Record<PartKind, readonly (Span | undefined)[]> = {
    date: [due.dateSpan],
    planned: [planned],
    repeat: due.repeatSpans ?? [],
    time: [due.timeSpan],
    priority: priorities.filter(({ level }) => level === priority),
    category: categories.filter(({ name }) => name === category),
    tag: tags,
    estimate: [estimate ?? (due.lengthMin ? due.timeSpan : undefined)],
    reminder: [ringSpan, ...requests.filter((one) => !ringSpan || !overlap(one, ringSpan))],
  };
  const spans = (Object.keys(read) as PartKind[])
    .flatMap((kind) => read[kind].flatMap((span) => (span ? { ...span, kind } : [])))
    .sort(byStart);
  const linked = reminders[0] ? withLinkWord(folded.text, spans, reminders[0]) : spans;
  const parts = linked.map((part) => ({ kind: part.kind, ...typed(part) }));

  const words = titleWithout(line, parts);
  const isNamed = HAS_WORD.test(words);
  if (!isNamed && !(reminder && due.date)) return plainTitle(line);
  const title = reminder ? asRequested(words) : words;
  return {
    title: isNamed ? title : UNNAMED_REMINDER,
    date: due.date,
    time: due.time,
    instant: due.instant ?? null,
    clearsDay: due.clearsDay ?? false,
    isDeadline: due.isDeadline ?? false,
    plannedOn: planned?.day ?? null,
    repeat: due.repeat ?? null,
    unkeptRepeat: unkept ? tidySpaces(typed(unkept).text) : null,
    priority,
    category,
    tags: withoutDuplicates(tags.map(({ name }) => name)),
    estimateMin: estimate?.minutes ?? due.lengthMin ?? null,
    reminderOffsetMin: ring.offsetMin,
    parts,
  };
}
