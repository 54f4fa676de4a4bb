import type { KeyValueStore } from '@/services/storage/types';
import { refuseIfFull } from './capacity';
import { LoadError } from './loadError';
import { type Page, isNewPage, paginate } from './pages';
import { reviveRecords } from './recordText';

type Stored = Record<string, unknown>;
type PagesByName = Record<string, Page[]>;

/** A store whose records take more characters than this spills into pages. */
const INLINE_SIZE = 128_000;

const isObject = (value: unknown): value is Stored => typeof value === 'object' && value !== null;
const isTextList = (value: unknown): value is string[] =>
  Array.isArray(value) && value.every((key) => typeof key === 'string');
const allPages = (pages: PagesByName) => Object.values(pages).flat();

function parse(text: string | null | undefined): unknown {
  try {
    return JSON.parse(text ?? '');
  } catch {
    throw new LoadError('damaged');
  }
}

/**
 * A storage engine for redux-persist that keeps one object under `rootKey`. When that grows large, its arrays
 * go into pages that the root lists. Pages are written first, under fresh keys, and the root last,
 * so a kill at any point leaves the old store or the new one.
 */
export function createPagedStorage(store: KeyValueStore, rootKey: string, newestVersion: number) {
  const pagePrefix = `${rootKey}:page:`;
  let rootText: string | null = null;
  let revision = 0;
  let pages: PagesByName = {};
  let pageKeysOnDisk = new Set<string>();

  const readRootText = async () => (await store.read([rootKey]))[0] ?? null;
  const storedPageKeys = async () => (await store.keys()).filter((key) => key.startsWith(pagePrefix));

  async function readPages(listed: Stored): Promise<PagesByName> {
    const entries = Object.entries(listed).map(async ([name, keys]) => {
      if (!isTextList(keys)) throw new LoadError('damaged');
      const texts = keys.length === 0 ? [] : await store.read(keys);
      const read = keys.map((key, index): Page => {
        const records = parse(texts[index]);
        if (!Array.isArray(records) || records.length === 0 || !reviveRecords(name, records))
          throw new LoadError('damaged');
        return { key, records, size: texts[index]?.length ?? 0 };
      });
      return [name, read] as const;
    });
    return Object.fromEntries(await Promise.all(entries));
  }

  async function getItem(): Promise<Stored | null> {
    const text = await readRootText();
    if (text === null) {
      [rootText, pages] = [null, {}];
      return null;
    }
    const root = parse(text);
    if (!isObject(root) || !isObject(root._persist)) throw new LoadError('damaged');
    if (Number(root._persist.version) > newestVersion) throw new LoadError('newer');
    const { _revision, _pages, ...state } = root;
    if (Object.entries(state).some(([name, value]) => Array.isArray(value) && !reviveRecords(name, value)))
      throw new LoadError('damaged');
    pages = await readPages(isObject(_pages) ? _pages : {});
    rootText = text;
    revision = Math.max(revision, Number(_revision) || 0);
    for (const [name, list] of Object.entries(pages))
      state[name] = ([] as object[]).concat(...list.map((page) => page.records));
    allPages(pages).forEach(({ key }) => pageKeysOnDisk.add(key));
    return state;
  }

  async function setItem(_key: string, state: Stored): Promise<void> {
    // A failed write also uses up its number: its pages may be on disk, and even listed.
    revision += 1;
    let count = 0;
    const newKey = () => `${pagePrefix}${revision}.${(count += 1)}`;
    const root: Stored = { ...state, _revision: revision };
    let next: PagesByName = {};
    for (const [name, value] of Object.entries(state)) {
      if (Array.isArray(value)) next[name] = paginate(value, pages[name] ?? [], newKey);
    }

    refuseIfFull(next, pages);
    if (allPages(next).reduce((sum, { size }) => sum + size, 0) <= INLINE_SIZE) next = {};
    else {
      root._pages = Object.fromEntries(
        Object.entries(next).map(([name, list]) => [name, list.map(({ key }) => key)]),
      );
      for (const name of Object.keys(next)) delete root[name];
    }

    const fresh = allPages(next).filter(isNewPage);
    fresh.forEach(({ key }) => pageKeysOnDisk.add(key));
    if (fresh.length > 0) await store.write(fresh.map(({ key, text }) => [key, text]));
    const text = JSON.stringify(root);
    await store.write([[rootKey, text]]);

    rootText = text;
    const withoutText = ({ key, records, size }: Page) => ({ key, records, size });
    pages = Object.fromEntries(Object.entries(next).map(([name, list]) => [name, list.map(withoutText)]));
    await removeUnlistedPages();
  }

  /** Never fails: a page that stays behind harms nothing, and goes after a later write. */
  async function removeUnlistedPages() {
    const listed = new Set(allPages(pages).map(({ key }) => key));
    const unlisted = [...pageKeysOnDisk].filter((key) => !listed.has(key));
    if (unlisted.length === 0) return;
    await store.remove(unlisted).then(
      () => (pageKeysOnDisk = listed),
      () => undefined,
    );
  }

  return {
    getItem,
    setItem,
    async removeItem() {
      await store.remove([rootKey]);
      await store.remove(await storedPageKeys());
    },
    /** Clears the pages that a kill left behind. Call it only after a successful load. */
    async sweep() {
      (await storedPageKeys().catch(() => [])).forEach((key) => pageKeysOnDisk.add(key));
      await removeUnlistedPages();
    },
    hasChangedElsewhere: async () => (await readRootText()) !== rootText,
    /** The bytes as they are. A row that cannot be read is null. */
    async dump() {
      const keys = [rootKey, ...(await storedPageKeys())];
      const read = async (key: string) =>
        [key, (await store.read([key]).catch(() => []))[0] ?? null] as const;
      return Object.fromEntries(await Promise.all(keys.map(read)));
    },
  };
}
