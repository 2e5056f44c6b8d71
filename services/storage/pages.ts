import { type Steps, ITEMS_PER_STEP } from '@/utils/progress';
import { asciiJson } from './cipher';

export type Stored = { id: string };

/** Records that are sealed together. `size` is the length of their JSON. */
export type Page<T> = { records: T[]; size: number };

/** No id may be in both. */
export type Change<T> = { put?: T[]; remove?: string[] };

/** Keeps each decryption short. A single record that is larger has a page to itself. */
const PAGE_BYTES = 24_000;

const sizeOf = (record: Stored): number => asciiJson(record).length + 1;

/**
 * The pages that a change rewrites or adds, by their index. A record stays in its page while it
 * fits, and otherwise goes to the first with room. A page that is damaged or unread is never used.
 */
export function* repack<T extends Stored>(
  pages: (Page<T> | null | undefined)[],
  pageOf: Map<string, number>,
  { put = [], remove = [] }: Change<T>,
  mostRecords: number,
): Steps<Map<number, Page<T>>> {
  const fits = ({ records, size }: Page<T>, more: number): boolean =>
    records.length === 0 || (records.length < mostRecords && size + more <= PAGE_BYTES);
  function add(page: Page<T>, record: T, size: number): void {
    page.records.push(record);
    page.size += size;
  }

  const replacements = new Map<string, T | null>(put.map((record) => [record.id, record]));
  for (const id of remove) replacements.set(id, null);
  const changed = new Map<number, Page<T>>();
  const unplaced: T[] = [];

  for (const [id, replacement] of replacements) {
    const index = pageOf.get(id);
    if (index === undefined) {
      if (replacement) unplaced.push(replacement);
    } else if (!changed.has(index)) {
      yield { done: changed.size, total: pages.length };
      const page: Page<T> = { records: [], size: 0 };
      changed.set(index, page);
      for (const old of pages[index]?.records ?? []) {
        const record = replacements.has(old.id) ? replacements.get(old.id) : old;
        if (!record) continue;
        const size = sizeOf(record);
        if (fits(page, size)) add(page, record, size);
        else unplaced.push(record);
      }
    }
  }

  let index = 0;
  const pageAt = (): Page<T> | null | undefined =>
    changed.get(index) ?? (index < pages.length ? pages[index] : { records: [], size: 0 });
  for (const [done, record] of unplaced.entries()) {
    if (done % ITEMS_PER_STEP === 0) yield { done, total: unplaced.length };
    const size = sizeOf(record);
    let page = pageAt();
    for (; !page || !fits(page, size); page = pageAt()) index++;
    if (!changed.has(index)) changed.set(index, (page = { ...page, records: [...page.records] }));
    add(page, record, size);
  }
  return changed;
}
