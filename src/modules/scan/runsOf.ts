/** Cuts the list before each item that does not continue the run so far. */
export function runsOf<Item>(items: readonly Item[], continues: (run: Item[], item: Item) => boolean): Item[][] {
  const runs: Item[][] = [];
  for (const item of items) {
    const run = runs[runs.length - 1];
    if (run && continues(run, item)) run.push(item);
    else runs.push([item]);
  }
  return runs;
}
