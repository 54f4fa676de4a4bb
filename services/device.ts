import { createAlertScheduler } from './alerts/scheduler';
import { createPhoneCalendars } from './calendars/phoneCalendars';
import { now, uptime } from './clock';
import { haptics } from './haptics';
import { newId } from './ids';
import { onBackground, onForeground } from './lifecycle';
import { format, timeZone } from './locale';
import { openScreens } from './openScreens';
import { stash } from './stash';
import { createKeyValueStore } from './storage/keyValueStore';
import { restartApp } from './system';
import type { Services } from './types';

export const deviceServices = (): Services => ({
  storage: createKeyValueStore(),
  alerts: createAlertScheduler(),
  calendars: createPhoneCalendars(),
  format,
  haptics,
  now,
  uptime,
  newId,
  timeZone,
  restartApp,
  stash,
  openScreens,
  onForeground,
  onBackground,
});
