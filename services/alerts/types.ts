import type { Alert } from '@/domain/alerts/types';
import type { AlertOwnerType } from '@/domain/records';

export type Permission = 'granted' | 'denied' | 'undetermined';

export interface AlertDetails {
  /** Tells apart the alerts of one owner. Empty for an owner with just one. */
  occurrence: string;
  body: string;
}

export interface AlertResponse {
  action: 'open' | 'done' | 'snooze';
  alert: Alert;
}

export interface AlertScheduler {
  /** Those that fall due while the device is switched off never show. */
  losesAlertsWhileOff?: boolean;
  /** Gives the system's id for the alert. Scheduling the same owner and occurrence again replaces it. */
  schedule(
    ownerType: AlertOwnerType,
    ownerId: string,
    fireAt: number,
    title: string,
    details: AlertDetails,
  ): Promise<string>;
  cancel(osNotificationId: string): Promise<void>;
  permission(): Promise<Permission>;
  requestPermission(): Promise<Permission>;
  pending(): Promise<Alert[]>;
  /** Alerts that have arrived and are still on show. */
  delivered(): Promise<Alert[]>;
  dismiss(osNotificationId: string): Promise<void>;
  /** Reports taps, starting with the one that launched the app. Returns the way to stop. */
  onResponse(listener: (response: AlertResponse) => void): () => void;
}

export type ScheduleArguments = Parameters<AlertScheduler['schedule']>;
