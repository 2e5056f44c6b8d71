/** Items of a lower rank come first, and those of one rank keep their order. */
export type Rank<T> = (item: T) => number;

/** For a rank that is costly to work out: it is asked for once for each item. */
export const sortedBy = <T>(list: T[], rankOf: Rank<T>): T[] =>
  list
    .map((item) => ({ item, rank: rankOf(item) }))
    .sort((a, b) => a.rank - b.rank)
    .map(({ item }) => item);

export const sameItems = <T>(a: T[], b: T[]): boolean =>
  a.length === b.length && a.every((item, i) => item === b[i]);

/** How many items at the start of a list pass a test that, once failed, all later items fail. */
export function countWhile<T>(list: readonly T[], passes: (item: T) => boolean): number {
  let [low, high] = [0, list.length];
  while (low < high) {
    const middle = (low + high) >> 1;
    if (passes(list[middle])) low = middle + 1;
    else high = middle;
  }
  return low;
}

/** Up to this many changes, finding each one's place beats going through the whole list. */
const FEW = 16;

/** A sorted list without the items that are gone and with those added. With no rank, these go last. */
export function withChanges<T>(list: T[], gone: T[], added: T[], rankOf?: Rank<T>): T[] {
  if (gone.length + added.length > FEW) {
    const unwanted = new Set(gone);
    const all = list.filter((item) => !unwanted.has(item)).concat(added);
    return rankOf ? sortedBy(all, rankOf) : all;
  }
  const changed = list.slice();
  for (const item of new Set(gone)) changed.splice(changed.indexOf(item), 1);
  for (const item of added)
    changed.splice(
      countWhile(changed, (other) => !rankOf || rankOf(other) <= rankOf(item)),
      0,
      item,
    );
  return changed;
}
