import { textOfRecord } from './recordText';

/** A run of one collection's records, stored as a JSON array under a key of its own. */
export interface Page {
  key: string;
  records: readonly object[];
  /** The length of its JSON. */
  size: number;
}

export interface NewPage extends Page {
  text: string;
}

/** In characters: at most 144 KB of UTF-8, and a third of that for most people. */
const PAGE_SIZE = 48_000;

export const isNewPage = (page: Page): page is NewPage => 'text' in page;

function writePages(records: readonly object[], newKey: () => string): NewPage[] {
  const pages: NewPage[] = [];
  let texts: string[] = [];
  let size = 0;
  const endPage = (end: number) => {
    const text = `[${texts.join(',')}]`;
    pages.push({ key: newKey(), records: records.slice(end - texts.length, end), size: text.length, text });
    [texts, size] = [[], 0];
  };
  records.forEach((record, index) => {
    const text = textOfRecord(record);
    if (size > 0 && size + text.length > PAGE_SIZE) endPage(index);
    texts.push(text);
    size += text.length + 1;
  });
  if (size > 0) endPage(records.length);
  return pages;
}

/**
 * Splits a collection into pages. Records never change in place, so a stored page whose records
 * are all still there, in order, is kept without being serialised again.
 */
export function paginate(records: readonly object[], stored: readonly Page[], newKey: () => string): Page[] {
  const byFirstRecord = new Map(stored.map((page) => [page.records[0], page]));
  const pages: Page[] = [];
  let loose: object[] = [];

  function flushLoose() {
    if (loose.length === 0) return;
    // Taking in a half-empty neighbour keeps edits and additions from leaving many tiny pages.
    const neighbour = (pages.at(-1)?.size ?? PAGE_SIZE) < PAGE_SIZE / 2 ? pages.pop() : undefined;
    pages.push(...writePages([...(neighbour?.records ?? []), ...loose], newKey));
    loose = [];
  }

  for (let at = 0; at < records.length;) {
    const page = byFirstRecord.get(records[at]);
    if (page?.records.every((record, offset) => record === records[at + offset])) {
      flushLoose();
      pages.push(page);
      at += page.records.length;
    } else {
      loose.push(records[at] as object);
      at += 1;
    }
  }
  flushLoose();
  return pages;
}
