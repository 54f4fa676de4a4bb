import { type Data, USER_COLLECTIONS } from '../records';
import { type Applied, type Changes, applyChanges, joinChanges } from '../records/changes';
import { refuseIf } from '../refusal';
import { whatFollows } from './following';
import { type Fault, recordsFault, duplicateFault, settingsFault } from './integrity';
import { linkRepairs } from './links';

function faultOf({ data, written }: Applied, before: Data): Fault | null {
  for (const name of USER_COLLECTIONS) {
    const records = written[name];
    const fault = records?.length ? (recordsFault(name, records) ?? duplicateFault(name, data[name])) : null;
    if (fault) return fault;
  }
  return data.settings === before.settings ? null : settingsFault(data.settings);
}

/**
 * The one step that every write passes. It adds what follows from a task's change, clears links to what was removed,
 * and holds what was touched to the rules of Restore, so the data can always be exported and restored. It throws a `Refusal`.
 */
export function commit(before: Data, asked: Changes, now: number): Applied {
  let [changes, applied] = [asked, applyChanges(before, asked)];
  function add(more: Changes | null) {
    if (!more || Object.keys(more).length === 0) return;
    changes = joinChanges(changes, more);
    applied = applyChanges(before, changes);
  }
  add(whatFollows(before, applied, changes, now));
  add(linkRepairs(applied.data, changes));
  refuseIf(faultOf(applied, before)?.message ?? null);
  return applied;
}
