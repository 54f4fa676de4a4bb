import type { MigrationManifest, PersistedState } from 'redux-persist';
import { upgradeStore } from '@/domain/backup/version1';
import { fromVersion2 } from '@/domain/backup/version2';
import type { Data } from '@/domain/records';
import { LoadError } from './loadError';

/** Raise it, add a migration under the new number, and add a fixture, whenever the stored shape changes. */
export const STORE_VERSION = 3;

type Stored = NonNullable<PersistedState> & Data;

const migration = (upgrade: (stored: Stored) => Stored) => (stored: PersistedState) => {
  try {
    return upgrade(stored as Stored);
  } catch {
    throw new LoadError('damaged');
  }
};

export const MIGRATIONS: MigrationManifest = {
  2: migration(upgradeStore),
  3: migration((stored) => ({ ...fromVersion2(stored), device: { ...stored.device, binExpiredAt: null } })),
};
