/** A record whose key is null is left out. */
export function groupedBy<T, Key>(records: readonly T[], keyOf: (record: T) => Key | null) {
  const groups = new Map<Key, T[]>();
  records.forEach((record) => {
    const key = keyOf(record);
    if (key !== null && !groups.get(key)?.push(record)) groups.set(key, [record]);
  });
  return groups;
}
