// Counting, which is how a layout is told from chance.

export function countOf<Item>(items: readonly Item[], test: (item: Item, at: number) => unknown): number {
  return items.reduce((count, item, at) => count + (test(item, at) ? 1 : 0), 0);
}

/** 0 for no items. */
export const shareOf = <Item>(items: readonly Item[], test: (item: Item, at: number) => unknown): number =>
  countOf(items, test) / (items.length || 1);

export function addTo<Key, Item>(groups: Map<Key, Item[]>, key: Key, item: Item): void {
  const group = groups.get(key);
  if (group) group.push(item);
  else groups.set(key, [item]);
}

export function groupsOf<Item, Key>(items: readonly Item[], keyOf: (item: Item) => Key): Map<Key, Item[]> {
  const groups = new Map<Key, Item[]>();
  for (const item of items) addTo(groups, keyOf(item), item);
  return groups;
}

/** The value that comes most often, and its share of all. */
export function commonest<Value>(values: readonly Value[]): { value?: Value; share: number } {
  let best: { value?: Value; share: number } = { share: 0 };
  for (const [value, { length }] of groupsOf(values, (each) => each))
    if (length / values.length > best.share) best = { value, share: length / values.length };
  return best;
}

const SAMPLE_SIZE = 400;
const GOLDEN_RATIO = 1.618;

/** Items from all along a list: enough to show a habit, however long the file is. */
export function sampleOf<Item>(items: readonly Item[], size = SAMPLE_SIZE): readonly Item[] {
  if (items.length <= size) return items;
  // Uneven steps, so that a file which repeats itself every few lines is not met at the same line each time.
  const placeOf = (at: number) => Math.floor(((at + ((at * GOLDEN_RATIO) % 1)) * items.length) / size);
  return Array.from({ length: size }, (_, at) => items[placeOf(at)] as Item);
}

/** Whether texts still tell questions apart, as they must once a number is taken off each: `Halve 2: ___` does not. */
export const areTelling = (texts: readonly string[]): boolean =>
  new Set(texts.filter((text) => /[\p{L}\d\ufffc]/u.test(text))).size > texts.length / 2;
