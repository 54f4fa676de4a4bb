/** Keeps the answers of a pure function that is asked few different things, many times. */
export function remembering<Key, Value>(workOut: (key: Key) => Value): (key: Key) => Value {
  const answers = new Map<Key, Value>();
  return (key) => {
    let answer = answers.get(key);
    if (answer === undefined) answers.set(key, (answer = workOut(key)));
    return answer;
  };
}

/** Keeps one answer for each record or list, for as long as it is asked about the same `key`. */
export function rememberingFor<Owner extends object, Value, Key = void>(
  workOut: (owner: Owner, key: Key) => Value,
) {
  const answers = new WeakMap<Owner, { key: Key; value: Value }>();
  return (owner: Owner, key: Key): Value => {
    let answer = answers.get(owner);
    if (!answer || answer.key !== key) answers.set(owner, (answer = { key, value: workOut(owner, key) }));
    return answer.value;
  };
}
