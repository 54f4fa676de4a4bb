/** Work that can be put down: it yields the share that is done, from 0 to 1. */
export type Sliced<Result> = Generator<number, Result, void>;

export type Pause = (shareDone: number) => Promise<void> | undefined;

export function atOnce<Result>(work: Sliced<Result>): Result {
  let step = work.next();
  while (!step.done) step = work.next();
  return step.value;
}

/** Waits on `pause` between slices, wherever that gives a promise. */
export async function inSlices<Result>(work: Sliced<Result>, pause: Pause): Promise<Result> {
  let step = work.next();
  for (; !step.done; step = work.next()) {
    const pausing = pause(step.value);
    if (pausing) await pausing;
  }
  return step.value;
}
