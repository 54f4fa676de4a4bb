import {
  KEY_PREFIX,
  type PersistedState,
  createMigrate,
  createPersistoid,
  getStoredState,
} from 'redux-persist';
import { COLLECTIONS, type Data, EMPTY_DATA } from '@/domain/records';
import type { KeyValueStore } from '@/services/storage/types';
import { LoadError } from './loadError';
import { MIGRATIONS, STORE_VERSION } from './migrations';
import { createPagedStorage } from './pagedStorage';

const KEY = 'planner';
export const ROOT_KEY = `${KEY_PREFIX}${KEY}`;

function toData(stored: PersistedState): Data {
  const { _persist, ...data } = { calendars: [], events: [], ...stored } as PersistedState & Partial<Data>;
  const hasCollections = COLLECTIONS.every((name) => Array.isArray(data[name]));
  if (!(_persist.version >= 1) || !hasCollections || !data.settings || !data.device)
    throw new LoadError('damaged');
  // A setting that is newer than the store has its default.
  return {
    ...data,
    settings: { ...EMPTY_DATA.settings, ...data.settings },
    device: { ...EMPTY_DATA.device, ...data.device },
  } as Data;
}

/**
 * Reads and writes the whole store through redux-persist's parts. Its `persistReducer` is not used, because
 * that answers a failed read by writing the empty state, and tells nobody of a failed write.
 */
export function createDisk(keyValues: KeyValueStore) {
  const storage = createPagedStorage(keyValues, ROOT_KEY, STORE_VERSION);
  const config = { key: KEY, version: STORE_VERSION, storage, serialize: false, deserialize: false };
  let failure: { error: Error } | undefined;
  const persistoid = createPersistoid({ ...config, writeFailHandler: (error) => (failure = { error }) });

  return {
    async read(): Promise<Data> {
      const stored = (await getStoredState(config)) as PersistedState;
      if (stored === undefined) return EMPTY_DATA;
      return toData(await createMigrate(MIGRATIONS)(stored, STORE_VERSION));
    },
    /** One at a time. */
    async write(data: Data): Promise<void> {
      persistoid.update({ ...data, _persist: { version: STORE_VERSION } });
      await persistoid.flush();
      const failed = failure;
      failure = undefined;
      if (failed) throw failed.error;
    },
    erase: storage.removeItem,
    sweep: storage.sweep,
    dump: storage.dump,
    hasChangedElsewhere: storage.hasChangedElsewhere,
  };
}
