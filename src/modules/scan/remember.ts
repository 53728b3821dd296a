/**
 * Keeps a pure step's last result for as long as its first argument lives, so that a further page does not make the
 * earlier ones be read again. Arguments are compared by identity.
 */
export function remember<Key extends object, Rest extends unknown[], Result>(
  step: (key: Key, ...rest: Rest) => Result,
): (key: Key, ...rest: Rest) => Result {
  const calls = new WeakMap<Key, { rest: Rest; result: Result }>();
  return (key, ...rest) => {
    const call = calls.get(key);
    if (call?.rest.length === rest.length && call.rest.every((argument, index) => argument === rest[index]))
      return call.result;
    const result = step(key, ...rest);
    calls.set(key, { rest, result });
    return result;
  };
}
