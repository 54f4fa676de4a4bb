import { dayOf } from '../days';
import type { Format } from '../format';
import type { AlertOwnerType, Settings } from '../records';
import { type Ring, isSwitchedOn, nextRing } from './rings';

/** What will become of a reminder. Only `rings` earns a bell. */
export type Forecast =
  | { status: 'rings' | 'awaitsPermission'; at: number }
  | { status: 'passed' | 'switchedOff' | 'denied' | 'released' | 'refused' };

export interface RingConditions {
  settings: Settings;
  /** Null until the device has been asked. */
  permission: 'granted' | 'denied' | 'undetermined' | null;
  /** The owners of alerts that the device would not take. */
  refusedIds?: readonly string[];
  now: number;
}

export function forecastOf(
  ownerType: AlertOwnerType,
  rings: Iterable<Ring>,
  { settings, permission, refusedIds, now }: RingConditions,
  ownerId = '',
): Forecast {
  if (!isSwitchedOn(settings, ownerType)) return { status: 'switchedOff' };
  if (permission === 'denied') return { status: 'denied' };
  const next = nextRing(rings, now);
  if (!next) return { status: 'passed' };
  if (refusedIds?.includes(ownerId)) return { status: 'refused' };
  return { status: permission === 'undetermined' ? 'awaitsPermission' : 'rings', at: next.fireAt };
}

/** "today at 9:00", "on Friday at 9:00". */
export function describeRing(at: number, now: number, format: Format): string {
  const day = format.relativeDay(dayOf(at), dayOf(now));
  const isNear = day === 'Today' || day === 'Tomorrow';
  return `${isNear ? day.toLowerCase() : `on ${day}`} at ${format.timeAt(at)}`;
}

export function describeForecast(forecast: Forecast, now: number, format: Format): string {
  switch (forecast.status) {
    case 'rings':
      return `Rings ${describeRing(forecast.at, now, format)}`;
    case 'awaitsPermission':
      return `Rings ${describeRing(forecast.at, now, format)} if you allow notifications`;
    case 'passed':
      return 'Won’t ring: that time has passed';
    case 'switchedOff':
      return 'Won’t ring: these notifications are off in Settings';
    case 'released':
      return 'Won’t ring: its task is done or deleted';
    case 'refused':
      return 'Won’t ring: this device refused it';
    case 'denied':
      return 'Won’t ring: notifications are blocked on this device';
  }
}
