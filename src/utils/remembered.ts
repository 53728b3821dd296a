/**
 * Gives a pure function's last result again while its arguments are the same objects. The result is kept no longer than
 * the first of them, so nothing of a deleted profile stays in memory.
 */
export function remembered<Args extends [object, ...unknown[]], Result>(
  workOut: (...args: Args) => Result,
): (...args: Args) => Result {
  const known = new WeakMap<object, { args: Args; result: Result }>();
  return (...args) => {
    const last = known.get(args[0]);
    if (last?.args.length === args.length && last.args.every((arg, place) => arg === args[place])) return last.result;
    const result = workOut(...args);
    known.set(args[0], { args, result });
    return result;
  };
}
