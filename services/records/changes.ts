import { randomUUID } from 'expo-crypto';
import * as v from 'valibot';
import { mapInSteps } from '@/utils/progress';
import { byId } from '@/utils/record/byId';
import {
  ALL_KINDS,
  byKind,
  KINDS,
  LINKS,
  photoOf,
  type AnyRecord,
  type Counts,
  type Kind,
  type Link,
  type NewRecord,
  type RecordOf,
} from '@/utils/records/kinds';
import { inSlices, type Control } from '../control';
import { Photos } from '../photos/photos';
import type { Needs } from '../storage/commit';
import type { Vault } from '../storage/vault';

// Changes to records of any kinds, each in one transaction, with their links kept sound.

export type Batch = Partial<Record<Kind, AnyRecord[]>>;

export type Ids = Partial<Record<Kind, string[]>>;

/** A record's link to a deleted one. `inherited` are that one's own links, as a spot's to its water. */
type Cut = Link & { id: string; target: string; inherited: Partial<AnyRecord> };

/** All that it takes to undo a deletion. It is held in memory only. */
export type Removed = { records: Batch; cuts: Cut[] };

const kindsIn = (byKinds: Partial<Record<Kind, unknown[]>>): Kind[] =>
  ALL_KINDS.filter((kind) => byKinds[kind]?.length);

const collectionsOf = (vault: Vault, kinds: Kind[]): Needs => kinds.map((kind) => vault.all[kind]);

/** A checked record with a new id, not yet stored. */
export function newRecord<K extends Kind>(kind: K, fields: NewRecord<K>): RecordOf<K> {
  const now = Date.now();
  const whole = { createdAt: now, ...fields, id: randomUUID(), updatedAt: now };
  return v.parse(KINDS[kind].schema, whole) as unknown as RecordOf<K>;
}

/** What it takes to store records that are new or in memory: their own kind's recent ones, and what they link to. */
export function needsOf(vault: Vault, kind: Kind, records: Partial<AnyRecord>[]): Needs {
  const used = Object.entries(KINDS[kind].links).filter(([field]) =>
    records.some((record) => record[field]),
  );
  return [vault.all[kind].recent, ...used.map(([, to]) => vault.all[to])];
}

/** Gives a function that clears each link to what is neither stored nor among `coming`. */
export function withLiveLinks(
  vault: Vault,
  coming: Batch = {},
): <T extends Partial<AnyRecord>>(kind: Kind, record: T) => T {
  return (kind, record) => {
    for (const [field, to] of Object.entries(KINDS[kind].links)) {
      const [id, targets] = [record[field] as string | null, vault.all[to]];
      // A link to what may only be damaged is kept, since a restore can bring that back.
      if (id && !targets.find(id) && !(coming[to] && byId(coming[to]).has(id)) && targets.isWhole)
        record = { ...record, [field]: null };
    }
    return record;
  };
}

/** Stores all of the records, or none. Each is new, or a version of one that has been loaded. */
export function putAll(vault: Vault, batch: Batch, control?: Control): Promise<void> {
  const kinds = kindsIn(batch);
  const needs = kinds.flatMap((kind) => needsOf(vault, kind, batch[kind] ?? []));
  return vault.commit(
    needs,
    () => {
      const linked = withLiveLinks(vault, batch);
      return kinds.map(async (kind) =>
        vault.all[kind].edit({
          put: await inSlices(mapInSteps(batch[kind] ?? [], (record) => linked(kind, record))),
        }),
      );
    },
    control,
  );
}

const linksTo = (ids: Ids): Link[] => LINKS.filter(({ to }) => ids[to]?.length);

/** The links of a deleted record that one which led to it can hold too, unless they are cut as well. */
function inheritedLinks(
  vault: Vault,
  { from, to }: Link,
  target: string,
  ids: Ids,
): Partial<AnyRecord> {
  const deleted = vault.all[to].find(target);
  return Object.fromEntries(
    Object.entries(KINDS[from].links).flatMap(([field, kind]) => {
      const id = deleted?.[field] as string | null | undefined;
      return id && !ids[kind]?.includes(id) ? [[field, id]] : [];
    }),
  );
}

function cutsBy(vault: Vault, ids: Ids): Cut[] {
  const deleted = byKind((kind) => new Set<unknown>(ids[kind]));
  return linksTo(ids).flatMap((link) => {
    const [targets, gone] = [deleted[link.to], deleted[link.from]];
    return vault.all[link.from]
      .get()
      .items.filter((record) => targets.has(record[link.field]) && !gone.has(record.id))
      .map((record) => {
        const target = record[link.field] as string;
        return {
          ...link,
          id: record.id,
          target,
          inherited: inheritedLinks(vault, link, target, ids),
        };
      });
  });
}

/** The records of a kind that the cuts concern, each with the links that `linksOf` gives. */
function relinked(
  vault: Vault,
  kind: Kind,
  cuts: Cut[],
  linksOf: (cut: Cut, record: AnyRecord) => Partial<AnyRecord>,
): AnyRecord[] {
  const changed = new Map<string, AnyRecord>();
  for (const cut of cuts) {
    const record = cut.from === kind && (changed.get(cut.id) ?? vault.all[kind].find(cut.id));
    if (record) changed.set(cut.id, { ...record, ...linksOf(cut, record) });
  }
  return [...changed.values()];
}

/** How many records of each kind would lose a link if these were deleted. */
export async function countLinks(vault: Vault, ids: Ids): Promise<Counts> {
  await Promise.all(linksTo(ids).map(({ from }) => vault.all[from].load()));
  const counts: Counts = {};
  for (const { from } of cutsBy(vault, ids)) counts[from] = (counts[from] ?? 0) + 1;
  return counts;
}

/** Deletes records and their photos, and clears every link to them. */
export async function removeAll(vault: Vault, photos: Photos, ids: Ids): Promise<Removed> {
  const kinds = [...new Set([...kindsIn(ids), ...linksTo(ids).map(({ from }) => from)])];
  const removed: Removed = { records: {}, cuts: [] };
  await vault.commit(collectionsOf(vault, kinds), () => {
    removed.cuts = cutsBy(vault, ids);
    return kinds.map((kind) => {
      const gone = new Set(ids[kind]);
      if (gone.size > 0)
        removed.records[kind] = vault.all[kind].get().items.filter(({ id }) => gone.has(id));
      return vault.all[kind].edit({
        remove: ids[kind],
        put: relinked(vault, kind, removed.cuts, ({ field, inherited }) => ({
          ...inherited,
          [field]: null,
        })),
      });
    });
  });
  await photos.release(
    ...kinds.flatMap(
      (kind) => removed.records[kind]?.flatMap((one) => photoOf(kind, one) ?? []) ?? [],
    ),
  );
  return removed;
}

/** A record that was given another link meanwhile keeps it. */
function linksBefore({ field, target, inherited }: Cut, record: AnyRecord): Partial<AnyRecord> {
  const cleared = Object.fromEntries(Object.keys(inherited).map((name) => [name, null]));
  return record[field] ? {} : { ...cleared, [field]: target };
}

/** Undoes `removeAll`. */
export function putBack(vault: Vault, { records, cuts }: Removed): Promise<void> {
  const kinds = [...new Set([...kindsIn(records), ...cuts.map(({ from }) => from)])];
  const needs = kinds.flatMap((kind) => needsOf(vault, kind, records[kind] ?? []));
  return vault.commit(needs, () => {
    const linked = withLiveLinks(vault, records);
    return kinds.map((kind) =>
      vault.all[kind].edit({
        put: [
          ...(records[kind] ?? []).map((record) => linked(kind, record)),
          ...relinked(vault, kind, cuts, linksBefore),
        ],
      }),
    );
  });
}
