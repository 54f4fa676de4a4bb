import type { Format } from '@/domain/format';
import type { AlertScheduler } from './alerts/types';
import type { PhoneCalendars } from './calendars/types';
import type { OpenScreens } from './openScreens';
import type { KeyValueStore } from './storage/types';

/** One small text that outlasts a restart of this copy of the app. */
export interface Stash {
  read(): Promise<string | null>;
  write(text: string): Promise<void>;
  erase(): Promise<void>;
}

/** What the store needs of the device. */
export interface Services {
  storage: KeyValueStore;
  alerts: AlertScheduler;
  /** Null where the device has none to read. */
  calendars: PhoneCalendars | null;
  format: Format;
  haptics: { success(): void };
  now(): number;
  uptime(): number;
  newId(): string;
  timeZone(): string | null;
  restartApp(): void;
  stash: Stash;
  openScreens(): OpenScreens;
  /** Each returns the way to stop listening. */
  onForeground(listener: () => void): () => void;
  onBackground(listener: () => void): () => void;
}

export interface PickedFile {
  name: string;
  size: number;
  /** Null if it is not UTF-8. */
  text(): Promise<string | null>;
  /** It has U+FFFD for what is not. */
  lossyText(): Promise<string>;
}
