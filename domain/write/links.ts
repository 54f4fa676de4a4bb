import type { CollectionName, Data, RecordTypes } from '../records';
import { type Changes, type CollectionChange, type Identified, joinChanges } from '../records/changes';

type Link = {
  [Name in CollectionName]: {
    from: Name;
    field: keyof RecordTypes[Name];
    to: CollectionName[];
    /** The record goes with its target, instead of losing the link. */
    isOwned?: true;
  };
}[CollectionName];

type Linking = Identified & Record<string, unknown>;

/** A deleted task keeps its links, both ways, until it is removed for good. */
const TASKS = ['tasks', 'deletedTasks'] satisfies CollectionName[];

const LINKS: Link[] = [
  ...TASKS.flatMap((from): Link[] => [
    { from, field: 'categoryId', to: ['categories'] },
    { from, field: 'tagIds', to: ['tags'] },
    { from, field: 'goalId', to: ['goals'] },
  ]),
  { from: 'blocks', field: 'taskId', to: TASKS },
  { from: 'focusSessions', field: 'taskId', to: TASKS },
  { from: 'focusSessions', field: 'blockId', to: ['blocks'] },
  { from: 'focusSessions', field: 'categoryId', to: ['categories'] },
  { from: 'habitChecks', field: 'habitId', to: ['habits'], isOwned: true },
  { from: 'events', field: 'calendarId', to: ['calendars'], isOwned: true },
];
const TIMER_LINKS = [
  ['taskId', 'tasks'],
  ['blockId', 'blocks'],
] as const;

const idsIn = (link: unknown) => (Array.isArray(link) ? link : link ? [link] : []) as string[];

/** Of the ids in `suspects`, those that `records` lacks. */
function missingFrom(records: readonly Identified[], suspects: Iterable<string>): Set<string> {
  const missing = new Set(suspects);
  for (let at = records.length - 1; at >= 0 && missing.size > 0; at -= 1)
    missing.delete(records[at]?.id ?? '');
  return missing;
}

function repairsOf({ from, field, to, isOwned }: Link, after: Data, changes: Changes): Changes[] {
  const { put = [], reinsert = [], patch = [] } = (changes[from] ?? {}) as CollectionChange<Linking>;
  const set = [...put, ...reinsert.map(({ record }) => record), ...patch].flatMap((one) => idsIn(one[field]));
  const suspects = new Set(set.concat(to.flatMap((name) => changes[name]?.remove ?? [])));
  const gone = to.reduce((ids, name) => missingFrom(after[name], ids), suspects);
  if (gone.size === 0) return [];

  const broken = (after[from] as Linking[]).filter((one) => idsIn(one[field]).some((id) => gone.has(id)));
  if (broken.length === 0) return [];
  if (isOwned) return [{ [from]: { remove: broken.map(({ id }) => id) } }];
  const mended = (link: unknown) => (Array.isArray(link) ? idsIn(link).filter((id) => !gone.has(id)) : null);
  return [{ [from]: { patch: broken.map((one) => ({ id: one.id, [field]: mended(one[field]) })) } }];
}

function timerRepairs(after: Data, changes: Changes): Changes[] {
  return TIMER_LINKS.flatMap(([field, to]) => {
    const id = after.settings.timerRun?.[field];
    const mayBeBroken = changes[to]?.remove?.length || changes.timerRun || changes.settings?.timerRun;
    return id && mayBeBroken && missingFrom(after[to], [id]).size > 0 ? { timerRun: { [field]: null } } : [];
  });
}

/** What else must change so that `changes` leave no link to a record that is gone. Null if nothing. */
export function linkRepairs(after: Data, changes: Changes): Changes | null {
  const repairs = [
    ...LINKS.flatMap((link) => repairsOf(link, after, changes)),
    ...timerRepairs(after, changes),
  ];
  return repairs.length === 0 ? null : joinChanges(...repairs);
}
