/** The share of the items that pass the test; 0 for no items. */
export const shareOf = <Item>(items: readonly Item[], test: (item: Item, index: number) => boolean): number =>
  items.filter(test).length / Math.max(1, items.length);
