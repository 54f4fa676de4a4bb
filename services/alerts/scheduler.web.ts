import type { Alert } from '@/domain/alerts/types';
import { now } from '../clock';
import { toAlert } from './toAlert';
import type { AlertResponse, AlertScheduler, Permission } from './types';

/** Timers stand still while the computer sleeps, so long waits are cut up and checked against the clock. */
const LONGEST_WAIT_MS = 30_000;
/** A phone answers from another thread. Here, planning the alerts would hold back the change's own frame. */
const PAINT_MS = 100;

const isSupported = () => typeof Notification !== 'undefined';

function permission(): Permission {
  if (!isSupported()) return 'denied';
  return Notification.permission === 'default' ? 'undetermined' : Notification.permission;
}

/** Rings only while the tab is open: a page cannot hand an alert to the system ahead of time. */
export function createAlertScheduler(): AlertScheduler {
  const waiting = new Map<string, Alert>();
  const shown = new Map<string, { alert: Alert; notification: Notification }>();
  const listeners = new Set<(response: AlertResponse) => void>();
  let timer: ReturnType<typeof setTimeout> | undefined;
  /** When the list of waiting alerts was asked for, until it has been given. */
  let askedAt = Infinity;

  function dismiss(id: string) {
    shown.get(id)?.notification.close();
    shown.delete(id);
  }

  function show(alert: Alert) {
    // The tag makes two tabs show one notification.
    const notification = new Notification(alert.title, { body: alert.body, tag: alert.id });
    notification.onclick = () => {
      window.focus();
      dismiss(alert.id);
      listeners.forEach((listener) => listener({ action: 'open', alert }));
    };
    shown.set(alert.id, { alert, notification });
  }

  function waitForNext() {
    clearTimeout(timer);
    if (waiting.size === 0) return;
    const next = Math.min(...Array.from(waiting.values(), ({ fireAt }) => fireAt));
    timer = setTimeout(ring, Math.min(next - now(), LONGEST_WAIT_MS));
  }

  function ring() {
    const due = [...waiting.values()].filter(({ fireAt }) => fireAt <= now());
    // A change that came before their time may be about to cancel them.
    if (due.some(({ fireAt }) => askedAt < fireAt)) return void (timer = setTimeout(ring, PAINT_MS));
    due.forEach(({ id }) => waiting.delete(id));
    waitForNext();
    due.forEach(show);
  }

  return {
    async schedule(...request) {
      const alert = toAlert(...request);
      waiting.set(alert.id, alert);
      waitForNext();
      return alert.id;
    },
    cancel: async (id) => void waiting.delete(id),
    dismiss: async (id) => dismiss(id),
    permission: async () => permission(),
    async requestPermission() {
      if (isSupported()) await Notification.requestPermission();
      return permission();
    },
    async pending() {
      askedAt = now();
      await new Promise((painted) => setTimeout(painted, PAINT_MS));
      askedAt = Infinity;
      return [...waiting.values()];
    },
    delivered: async () => Array.from(shown.values(), ({ alert }) => alert),
    onResponse(listener) {
      listeners.add(listener);
      return () => listeners.delete(listener);
    },
  };
}
