// Runs the app's capture parser over JSON lines on standard input. See docs/capture.md.
import { isValid } from 'date-fns/isValid';
import { parseISO } from 'date-fns/parseISO';
import { createInterface } from 'node:readline';
import * as v from 'valibot';
import { parseCapture } from '@/domain/capture/parseCapture';
import { readFindings } from '@/domain/capture/readFindings';
import { foldLine } from '@/domain/capture/text/foldLine';
import { CONTEXT_RULES } from '@/domain/capture/when/context';
import { followingDays, repeatFrom } from '@/domain/repeat/series';

const requestSchema = v.object({
  text: v.string(),
  now: v.pipe(
    v.string(),
    v.transform((now) => parseISO(now)),
    v.check<Date, string>(isValid, 'Expected a local time such as 2027-01-06T10:00'),
  ),
  locale: v.optional(v.string(), 'en-US'),
  categories: v.optional(v.array(v.string()), []),
});

function answer(line: string): string {
  const request = v.safeParse(requestSchema, JSON.parse(line));
  if (!request.success)
    throw new Error(
      request.issues.map((issue) => `${v.getDotPath(issue) ?? 'line'}: ${issue.message}`).join('; '),
    );
  const { text, ...context } = request.output;
  const { parts, repeat, ...fields } = parseCapture(text, context);
  const { date, time } = fields;
  const next = repeat && date ? followingDays(repeatFrom(repeat, date, time), context.now.getTime()) : [];
  const folded = foldLine(text);
  const rulings = process.argv.includes('--why')
    ? readFindings(folded, context).weighed.flatMap(({ start, end, ruling }) =>
        ruling ? `${folded.cased.slice(start, end)} → ${ruling}` : [],
      )
    : undefined;
  return JSON.stringify({ ...fields, next, afterDone: repeat?.afterDone ?? false, rulings });
}

async function main() {
  let lineNumber = 0;
  for await (const line of createInterface({ input: process.stdin, crlfDelay: Infinity })) {
    lineNumber += 1;
    if (line.trim() === '') continue;
    try {
      console.log(answer(line));
    } catch (error) {
      console.error(`Line ${lineNumber}: ${error instanceof Error ? error.message : String(error)}`);
      process.exitCode = 1;
    }
  }
}

if (process.argv.includes('--rules')) console.log(Object.keys(CONTEXT_RULES).join('\n'));
else void main();
