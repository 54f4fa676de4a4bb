import { MB, SIZE_LIMITS } from '@/domain/backup/writeExport';
import { refuseIf } from '@/domain/refusal';
import { type Page, isNewPage } from './pages';

type PagesByName = Record<string, Page[]>;

const FULL = `The planner is full: it holds up to ${SIZE_LIMITS.storeMb} MB. Delete tasks, and empty Recently deleted.`;
const MOST_BYTES_A_CHARACTER = 3;

const byteCounts = new WeakMap<Page['records'], number>();

function bytesOf({ records }: Page): number {
  let bytes = byteCounts.get(records);
  if (bytes === undefined)
    byteCounts.set(records, (bytes = new TextEncoder().encode(JSON.stringify(records)).length));
  return bytes;
}

const total = (pages: PagesByName, sizeOf: (page: Page) => number) =>
  Object.values(pages)
    .flat()
    .reduce((sum, page) => sum + sizeOf(page), 0);

/** Refuses to grow past what Restore can take back. Deleting adds a little to the bin, and may, as may a Restore. */
export function refuseIfFull(next: PagesByName, stored: PagesByName): void {
  const { storeMb, fileMb } = SIZE_LIMITS;
  if (total(next, ({ size }) => size) * MOST_BYTES_A_CHARACTER <= storeMb * MB) return;
  const inUse = ({ deletedTasks: _deleted, scheduledAlerts: _alerts, ...rest }: PagesByName) =>
    total(rest, bytesOf);
  const isReplaced = Object.values(next).flat().every(isNewPage);
  const limitMb = isReplaced ? fileMb : storeMb;
  refuseIf(total(next, bytesOf) > limitMb * MB && inUse(next) > inUse(stored) ? FULL : null);
}
