import type { InferOutput } from 'valibot';
import type { Stamp } from '../stamps';
import { USUAL_HOURS } from './planningHours';
import type { RECORD_SCHEMAS } from './schemas/records';
import type { settingsSchema, timerRunSchema } from './schemas/settings';

export type UserCollectionName = keyof typeof RECORD_SCHEMAS;
type UserRecords = { [Name in UserCollectionName]: InferOutput<(typeof RECORD_SCHEMAS)[Name]> };

export type Task = UserRecords['tasks'];
export type DeletedTask = UserRecords['deletedTasks'];
export type Repeat = NonNullable<Task['repeat']>;
export type Step = Task['steps'][number];
export type Work = NonNullable<Task['workLog']>[number];
export type Share = NonNullable<Task['shares']>[number];
export type TimeBlock = UserRecords['blocks'];
export type Goal = UserRecords['goals'];
export type Habit = UserRecords['habits'];
export type HabitCheck = UserRecords['habitChecks'];
export type FocusSession = UserRecords['focusSessions'];
export type Category = UserRecords['categories'];
export type Tag = UserRecords['tags'];
export type CalendarFile = UserRecords['calendars'];
export type CalendarEvent = UserRecords['events'];
export type TimerRun = InferOutput<typeof timerRunSchema>;
export type Settings = InferOutput<typeof settingsSchema>;

export type Priority = Task['priority'];
export type BlockKind = TimeBlock['kind'];
export type Recurrence = NonNullable<TimeBlock['recurrence']>;
export type AlertOwnerType = 'task' | 'block' | 'habit' | 'timer';

export interface ScheduledAlert {
  id: string;
  ownerType: AlertOwnerType;
  ownerId: string;
  fireAt: Stamp;
  osNotificationId: string;
}

export interface DeviceFacts {
  welcomeSeen: boolean;
  permissionAsked: boolean;
  /** The latest notification taps that were acted on. Android can report one again after a relaunch. */
  handledResponses: string[];
  /** When the clock last said that some deleted tasks' days were up. */
  binExpiredAt: Stamp | null;
  exportedAt: Stamp | null;
  readsCalendars: boolean;
  /** By id, the phone's calendars that the user has ticked or unticked. */
  calendarChoices: Record<string, boolean>;
  calendarsMentioned: boolean;
}

export type RecordTypes = UserRecords & { scheduledAlerts: ScheduledAlert };

export type CollectionName = keyof RecordTypes;
export type Collections = { [Name in CollectionName]: RecordTypes[Name][] };
/** Everything that is stored. */
export type Data = Collections & { settings: Settings; device: DeviceFacts };
/** What belongs to the user rather than the device: it is exported, restored and deleted together. */
export type UserData = Omit<Data, 'scheduledAlerts' | 'device'>;

export const USER_COLLECTIONS = [
  'tasks',
  'deletedTasks',
  'blocks',
  'goals',
  'habits',
  'habitChecks',
  'focusSessions',
  'categories',
  'tags',
  'calendars',
  'events',
] as const;
export const COLLECTIONS = [...USER_COLLECTIONS, 'scheduledAlerts'] as const;

export const EMPTY_USER_DATA: UserData = {
  tasks: [],
  deletedTasks: [],
  blocks: [],
  goals: [],
  habits: [],
  habitChecks: [],
  focusSessions: [],
  categories: [],
  tags: [],
  calendars: [],
  events: [],
  settings: {
    weekStart: 1,
    view: 'day',
    workMin: 25,
    shortBreakMin: 5,
    longBreakMin: 15,
    longEvery: 4,
    notifyEnabled: true,
    notifyTasks: true,
    notifyBlocks: true,
    notifyHabits: true,
    notifyTimer: true,
    timerRun: null,
    ...USUAL_HOURS,
  },
};

export const EMPTY_DATA: Data = {
  ...EMPTY_USER_DATA,
  scheduledAlerts: [],
  device: {
    welcomeSeen: false,
    permissionAsked: false,
    handledResponses: [],
    binExpiredAt: null,
    exportedAt: null,
    readsCalendars: false,
    calendarChoices: {},
    calendarsMentioned: false,
  },
};

/** The present moment and a source of ids, for rules that make or change records. */
export interface Moment {
  now: number;
  newId: () => string;
}

function lastIndexOf(records: readonly { id: string }[], id: string | undefined): number {
  let index = records.length - 1;
  while (index >= 0 && (records[index] as { id: string }).id !== id) index -= 1;
  return index;
}

export function findById<T extends { id: string }>(records: readonly T[], id: string | null | undefined) {
  return id ? records[lastIndexOf(records, id)] : undefined;
}

/** Where the records with these ids are, in order. It looks from the end, where those in use mostly are. */
export function indexesOf(records: readonly { id: string }[], ids: ReadonlySet<string>): number[] {
  if (ids.size === 1) return [lastIndexOf(records, [...ids][0])].filter((index) => index >= 0);
  const indexes: number[] = [];
  for (let index = records.length - 1, left = ids.size; index >= 0 && left > 0; index -= 1) {
    if (!ids.has((records[index] as { id: string }).id)) continue;
    indexes.push(index);
    left -= 1;
  }
  return indexes.reverse();
}

/** The records that have the ids of `wanted`, as they are now, in their stored order. */
export const latestOf = <T extends { id: string }>(
  records: readonly T[],
  wanted: readonly { id: string }[],
): T[] => indexesOf(records, new Set(wanted.map(({ id }) => id))).map((index) => records[index] as T);
