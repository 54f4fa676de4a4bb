import { type Applied, type Changes, applyChanges, joinChanges } from '../records/changes';
import { type Fault, recordsFault, duplicateFault, settingsFault } from './integrity';
import { linkRepairs } from './links';
import { type Data, USER_COLLECTIONS } from '../records';
import { refuseIf } from '../refusal';

function faultOf({ data, written }: Applied, before: Data): Fault | null {
  for (const name of USER_COLLECTIONS) {
    const records = written[name];
    const fault = records?.length ? (recordsFault(name, records) ?? duplicateFault(name, data[name])) : null;
    if (fault) return fault;
  }
  return data.settings === before.settings ? null : settingsFault(data.settings);
}

/**
 * The one step that every write passes. It clears links to what was removed, and holds what was touched to
 * the rules of Restore, so the data can always be exported and restored. It throws a `Refusal`.
 */
export function commit(before: Data, changes: Changes): Applied {
  const draft = applyChanges(before, changes);
  const repairs = linkRepairs(draft.data, changes);
  const applied = repairs ? applyChanges(before, joinChanges(changes, repairs)) : draft;
  refuseIf(faultOf(applied, before)?.message ?? null);
  return applied;
}
