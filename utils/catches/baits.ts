import { type Spot } from '../spots/spot';
import { fold, singleSpaced } from '../text';
import { type Catch } from './catch';

export type BaitCount = { name: string; count: number };

/** Baits by how often they were used. Case and spacing don't count; the commonest spelling names each. */
export function rankBaits(...lists: { bait: string | null }[][]): BaitCount[] {
  const spellings = new Map<string, number>();
  for (const records of lists) {
    for (const { bait } of records) if (bait) spellings.set(bait, (spellings.get(bait) ?? 0) + 1);
  }

  const baits = new Map<string, BaitCount>();
  for (const [spelling, count] of [...spellings].sort((a, b) => b[1] - a[1])) {
    const name = singleSpaced(spelling);
    const key = name.normalize().toLowerCase();
    const bait = baits.get(key) ?? { name, count: 0 };
    bait.count += count;
    if (name) baits.set(key, bait);
  }
  return [...baits.values()].sort((a, b) => b.count - a.count);
}

const LATEST = 500;
const MOST_OFFERED = 200;

/** The baits of the latest spots and catches, most used first. */
export const latestBaits = (spots: Spot[], catches: Catch[]): string[] =>
  rankBaits(catches.slice(0, LATEST), spots.slice(-LATEST).reverse())
    .slice(0, MOST_OFFERED)
    .map(({ name }) => name);

export function suggestBaits(ranked: string[], typed: string): string[] {
  const start = fold(typed.trim());
  return ranked.filter((name) => fold(name) !== start && fold(name).includes(start)).slice(0, 4);
}
