export const SLOT_MS = 5 * 60_000;

/**
 * Tries every way of giving out `slots`, which are instants in order. A job has a `need` in slots, which must lie
 * between its `from` and its `limit`. It shares no reasoning with the planner.
 */
export function canMeet(jobs, slots) {
  const failed = new Set();
  function search(index, left) {
    if (left.every((need) => need <= 0)) return true;
    const [start, key] = [slots[index], `${index} ${left}`];
    if (start === undefined || failed.has(key)) return false;
    if (jobs.some(({ limit }, one) => left[one] > 0 && limit < start + SLOT_MS)) return false;
    failed.add(key);
    const takers = jobs.flatMap(({ from }, one) => (left[one] > 0 && from <= start ? one : []));
    return (takers.length > 0 ? takers : [-1]).some((taker) =>
      search(
        index + 1,
        left.map((need, one) => (one === taker ? need - 1 : need)),
      ),
    );
  }
  return search(
    0,
    jobs.map(({ need }) => need),
  );
}
