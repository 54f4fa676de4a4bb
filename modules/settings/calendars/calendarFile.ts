import { MB } from '@/domain/backup/writeExport';
import type { ReadCalendar } from '@/domain/events/calendars';
import { countOf } from '@/domain/format';
import { inSlices } from '@/domain/sliced';
import { LIMITS } from '@/domain/validation';
import { now, uptime } from '@/services/clock';
import type { FileReader } from '../useFileReading';

const MOST_NAMED = 5;
const SLICE_MS = 80;

export function describeLeftOut({ leftOut }: ReadCalendar): string {
  if (leftOut.length === 0) return '';
  const named = leftOut.slice(0, MOST_NAMED).map(({ title, reason }) => `“${title}” ${reason}`);
  const more = leftOut.length > MOST_NAMED ? `; and ${leftOut.length - MOST_NAMED} more` : '';
  return `Left out ${countOf(leftOut.length, 'event')}: ${named.join('; ')}${more}.`;
}

export const readCalendarFile: FileReader<{ calendar: ReadCalendar }> = async (file, pause) => {
  if (file.size > LIMITS.calendarFileMb * MB)
    return {
      problem: `This file is ${Math.ceil(file.size / MB)} MB. A calendar file can be up to ${LIMITS.calendarFileMb} MB.`,
    };
  if (file.size > MB) await pause(0);
  const [{ readCalendar }, text] = await Promise.all([import('@/domain/calendarFile'), file.lossyText()]);
  let pausedAt = uptime();
  return inSlices(readCalendar(text, file.name, now()), (shareDone) =>
    uptime() - pausedAt < SLICE_MS ? undefined : pause(shareDone)?.then(() => void (pausedAt = uptime())),
  );
};
