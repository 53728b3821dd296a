import { maxBy } from 'es-toolkit';

/** The candidate with the highest score, if that is above the floor. */
export function bestAbove<Item>(
  floor: number,
  items: readonly Item[],
  scoreOf: (item: Item) => number,
): Item | undefined {
  const best = maxBy(items, scoreOf);
  return best !== undefined && scoreOf(best) > floor ? best : undefined;
}
