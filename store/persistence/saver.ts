import type { Dispatch } from '@reduxjs/toolkit';
import { SAVE_FAILED } from '@/constants/messages';
import type { Data } from '@/domain/records';
import type { Applied, Changes } from '@/domain/records/changes';
import { Refusal } from '@/domain/refusal';
import type { Problem } from '@/domain/validation';
import { commit } from '@/domain/write/commit';
import type { KeyValueStore } from '@/services/storage/types';
import { type EventName, dataSettled, dataShown } from '../slices/data';
import { loadFailed, loadStarted, loadSucceeded } from '../slices/loading';
import { createDisk } from './disk';
import { faultOf } from './loadError';

export interface Write {
  /** Null once it is on disk. Otherwise it has been taken back, and this says why. */
  landed: Promise<Problem>;
  /** Set at once if the rules refused it. */
  problem: Problem;
  /** As the write now stands: it changes when the write is laid on other data, and empties if it fails. */
  inverse: Changes;
  written: Applied['written'];
}

interface Unsaved extends Write {
  rule(data: Data): Changes;
  now: number;
  resolve(problem: Problem): void;
}

const problemOf = (error: unknown) => (error instanceof Refusal ? error.message : SAVE_FAILED);

/**
 * Keeps the store and the disk in step. The store always shows what is on disk with the unsaved writes on top,
 * so a failed write or another tab's write is handled by running their rules on the disk's data again.
 */
export function createSaver(keyValues: KeyValueStore, dispatch: Dispatch) {
  const disk = createDisk(keyValues);
  const { sharing } = keyValues;
  /** Null until a load has succeeded. Nothing is written before that. */
  let onDisk: Data | null = null;
  let shown: Data | null = null;
  let unsaved: Unsaved[] = [];
  let lastJob: Promise<unknown> = Promise.resolve();

  function inTurn<T>(job: () => Promise<T>): Promise<T> {
    const result = lastJob.then(() => (sharing ? sharing.exclusively(job) : job()));
    lastJob = result.catch(() => undefined);
    return result;
  }

  function show(name: EventName, data: Data) {
    shown = data;
    dispatch(dataShown(name, data));
  }

  function finish(write: Unsaved, problem: Problem) {
    unsaved = unsaved.filter((other) => other !== write);
    if (problem) Object.assign(write, { problem, inverse: {}, written: {} });
    write.resolve(problem);
  }

  function layOn(data: Data, write: Unsaved): Data {
    try {
      const { data: after, inverse, written } = commit(data, write.rule(data), write.now);
      Object.assign(write, { inverse, written });
      return after;
    } catch (error) {
      finish(write, problemOf(error));
      return data;
    }
  }

  function rebaseOn(name: EventName, data: Data) {
    onDisk = data;
    show(name, unsaved.reduce(layOn, data));
  }

  function stop(error: unknown) {
    onDisk = null;
    dispatch(loadFailed(faultOf(error)));
  }

  async function takeWritesFromElsewhere() {
    if (onDisk === null || !sharing || !(await disk.hasChangedElsewhere())) return;
    await disk.read().then((data) => rebaseOn('data/changedElsewhere', data), stop);
    dispatch(dataSettled());
  }

  function settle(batch: Unsaved[], problem: Problem) {
    // The record of scheduled alerts follows from the rest, so saving it starts nothing new.
    const isNews = batch.some(({ inverse }) => !inverse.scheduledAlerts);
    batch.forEach((write) => finish(write, problem));
    if (problem && onDisk) rebaseOn('data/takenBack', onDisk);
    if (isNews) dispatch(dataSettled());
  }

  async function writeUnsaved() {
    if (unsaved.length === 0) return;
    await takeWritesFromElsewhere();
    const [batch, data] = [unsaved, shown];
    if (onDisk === null || data === null) return settle(batch, SAVE_FAILED);
    try {
      await disk.write(data);
    } catch (error) {
      return settle(batch, problemOf(error));
    }
    onDisk = data;
    sharing?.announceWrite();
    settle(batch, null);
  }

  async function load() {
    dispatch(loadStarted());
    try {
      await inTurn(async () => rebaseOn('data/loaded', await disk.read()));
    } catch (error) {
      return stop(error);
    }
    dispatch(loadSucceeded());
    await inTurn(async () => {
      await takeWritesFromElsewhere();
      if (onDisk) await disk.sweep();
    }).catch(() => undefined);
  }

  // If the check fails now, the next write makes it again.
  sharing?.onWriteElsewhere(() => void inTurn(takeWritesFromElsewhere).catch(() => undefined));

  return {
    load,
    /** Shows the change at once, and writes it in its turn. */
    save(name: EventName, rule: Unsaved['rule'], now: number): Write {
      let resolve: Unsaved['resolve'] = () => undefined;
      const landed = new Promise<Problem>((settled) => (resolve = settled));
      const write: Unsaved = { landed, problem: null, inverse: {}, written: {}, rule, now, resolve };
      if (onDisk === null || shown === null) finish(write, SAVE_FAILED);
      else {
        unsaved = [...unsaved, write];
        const data = layOn(shown, write);
        if (write.problem) return write;
        show(name, data);
        inTurn(writeUnsaved).catch(() => settle(unsaved, SAVE_FAILED));
      }
      return write;
    },
    idle: () => lastJob,
    dump: () => inTurn(disk.dump),
    async startOver() {
      await inTurn(disk.erase);
      await load();
    },
  };
}

export type Saver = ReturnType<typeof createSaver>;
