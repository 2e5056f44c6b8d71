import type { Contents } from '@/utils/backup/contents';
import { type Catch } from '@/utils/catches/catch';
import { isSameOwnDay } from '@/utils/forms/when';
import { mapInSteps } from '@/utils/progress';
import {
  ALL_KINDS,
  byKind,
  photoOf,
  type AnyRecord,
  type Counts,
  type Kind,
} from '@/utils/records/kinds';
import { broughtToNow, merged, type Merged } from '@/utils/records/versions';
import { withWeatherOf } from '@/utils/trips/hours';
import { type Trip } from '@/utils/trips/trip';
import { inSlices, stage, type Control } from '../control';
import type { Photos } from '../photos/photos';
import { withLiveLinks } from '../records/changes';
import type { Edit } from '../storage/commit';
import type { Vault } from '../storage/vault';

export type Changes = { put: Record<Kind, AnyRecord[]>; replaced: number };

/** Merges two versions after each has taken from the other what it lacks. */
function mergedFilled<T extends AnyRecord>(
  own: T,
  theirs: T,
  now: number,
  fill: (record: T, other: T) => T,
): Merged | null {
  const filled = fill(own, theirs);
  return (
    merged(filled, fill(theirs, own), now) ??
    (filled === own ? null : { record: filled, replaces: false })
  );
}

function withTimeOf(fish: Catch, other: Catch): Catch {
  const { caughtAt, utcOffsetMin, timeKnown } = other;
  // A catch of backup version 1 has a time, and no `timeKnown`.
  return fish.timeKnown === false && timeKnown && isSameOwnDay(fish, other)
    ? { ...fish, caughtAt, timeKnown, utcOffsetMin: utcOffsetMin ?? fish.utcOffsetMin }
    : fish;
}

/** An hour's weather and a catch's time of day can be lacking though their fields are not empty. */
function mergedOf(kind: Kind, own: AnyRecord, theirs: AnyRecord, now: number): Merged | null {
  if (kind === 'catches') return mergedFilled(own as Catch, theirs as Catch, now, withTimeOf);
  if (kind === 'trips' && theirs.hours)
    return mergedFilled(own as Trip, theirs as Trip, now, withWeatherOf);
  return merged(own, theirs, now);
}

/** What to store of other records: those that are new here, and those that change one here. */
export async function changesFrom({ records }: Contents, vault: Vault): Promise<Changes> {
  const [now, linked] = [Date.now(), withLiveLinks(vault, records)];
  const changes: Changes = { put: byKind(() => []), replaced: 0 };
  function consider(kind: Kind, incoming: AnyRecord): void {
    const [own, theirs] = [vault.all[kind].find(incoming.id), linked(kind, incoming)];
    const change = own
      ? mergedOf(kind, own, theirs, now)
      : { record: broughtToNow(theirs, now), replaces: false };
    if (change) changes.put[kind].push(change.record);
    if (change?.replaces) changes.replaced++;
  }
  for (const kind of ALL_KINDS)
    await inSlices(mapInSteps(records[kind], (record) => consider(kind, record)));
  return changes;
}

/** The photos that a record here has or is about to have, and that are missing or damaged here. */
export async function photosNeeded(
  contents: Contents,
  vault: Vault,
  put: Changes['put'],
): Promise<Contents['photos']> {
  const needed: Contents['photos'] = new Map();
  for (const kind of ALL_KINDS) {
    const coming = new Map(
      [...vault.all[kind].get().items, ...put[kind]].map((record) => [record.id, record]),
    );
    for (const record of coming.values()) {
      const photo = photoOf(kind, record);
      const read = photo && contents.photos.get(photo);
      if (read && !(await vault.photoFiles.read(photo))) needed.set(photo, read);
    }
  }
  return needed;
}

/**
 * Merges records and photos into the vault. Photos are stored first, where nothing shows them. One
 * transaction then makes it all count, along with the private values that `values` gives.
 */
export async function mergeInto(
  vault: Vault,
  photos: Photos,
  contents: Contents,
  values: () => Promise<Edit>,
  control: Control = {},
): Promise<{ counts: Counts; replaced: number }> {
  const collections = Object.values(vault.all);
  await Promise.all(collections.map((collection) => collection.load()));
  const before = collections.map((collection) => collection.get());
  let changes = await changesFrom(contents, vault);
  const needed = [...(await photosNeeded(contents, vault, changes.put))];
  const touched = needed.map(([id]) => id);

  async function plan(): Promise<Edit[]> {
    if (collections.some((collection, i) => collection.get() !== before[i]))
      changes = await changesFrom(contents, vault);
    const edits: Edit[] = [];
    for (const kind of ALL_KINDS) {
      const [collection, put] = [vault.all[kind], changes.put[kind]];
      for (const { id } of put) touched.push(...[photoOf(kind, collection.find(id)) ?? []].flat());
      const repairs = contents.records[kind].length > 0 && !contents.damaged.includes(kind);
      edits.push(await collection.edit({ put }, repairs ? collection.repair() : undefined));
    }
    return [await values(), ...edits];
  }

  // Photos count for nine tenths of the progress, if there are any.
  const share = needed.length > 0 ? 0.9 : 0;
  try {
    await photos.putMany(needed, stage(control, 0, share));
    await vault.commit(collections, plan, stage(control, share, 1));
  } finally {
    // Either the photos that were replaced, or those that were stored in vain.
    await photos.release(...touched);
  }
  const counts = { ...byKind((kind) => changes.put[kind].length), photos: needed.length };
  return { counts, replaced: changes.replaced };
}
