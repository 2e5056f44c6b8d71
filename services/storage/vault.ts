import {
  byKind,
  defaultsOf,
  KINDS,
  type AnyRecord,
  type Kind,
  type RecordOf,
} from '@/utils/records/kinds';
import { type PlaceTally } from '@/utils/spots/fished';
import type { Control } from '../control';
import { CacheFile } from './cacheFile';
import type { Cipher } from './cipher';
import { Collection } from './collection';
import { commit, type Edit, type Needs, type Planner } from './commit';
import { Database, isDamage, onDamage } from './database';
import { DataDamaged } from './failures';
import { NEW_HEADER, PageTable } from './pageTable';
import { PhotoFiles } from './photoFiles';
import { PrivateValues, type ValueRow } from './privateValues';
import { liveSlot, VALUE_TABLE, type Slot } from './slots';
import {
  checkKey,
  DATA_TABLES,
  readStoredKey,
  TALLY_TABLE,
  unlock,
  type OpenOptions,
} from './unlock';

/** Everything that is stored encrypted. Views reach it only through the services. */
export type Vault = { [K in Kind]: Collection<RecordOf<K>> } & {
  /** The same collections, for code that serves every kind. */
  all: Record<Kind, Collection<AnyRecord>>;
  slot: Slot;
  /** Whether it was in an earlier format until this launch. */
  upgraded: boolean;
  privateValues: PrivateValues;
  /** What the log says of each place, so that the map need not read the log. */
  tallies: Collection<PlaceTally>;
  photoFiles: PhotoFiles;
  cacheFile: CacheFile;
  /** Makes all of some edits or none, as `commit` does. */
  commit: (needs: Needs, plan: Planner, control?: Control) => Promise<void>;
  /** Closes the databases, and drops the key and every record from memory. */
  close: () => Promise<void>;
};

/** Every file of format 2 or later has had these, so one of them that is absent has been lost. */
const FIRST_TABLES = ['spot_pages', 'catch_pages', 'plan_pages', 'favourite_pages', VALUE_TABLE];

/** Makes those of some tables that are new since the file was written. */
async function addTables(
  database: Database,
  cipher: Cipher,
  values: Collection<ValueRow>,
  tables: string[],
): Promise<void> {
  const made = values.header.tables ?? FIRST_TABLES;
  const added = tables.filter((name) => !made.includes(name));
  if (added.length === 0) return;
  const found = await database.run((sql) =>
    sql.getAllAsync<{ name: string }>('SELECT name FROM sqlite_master'),
  );
  const creations = added
    .filter((table) => !found.some(({ name }) => name === table))
    .map(
      (table): Edit['writes'][number] =>
        (sql) =>
          new PageTable(cipher, table).create(sql, NEW_HEADER, []),
    );
  await commit(database, [values], () => [
    values
      .edit({}, { tables: [...made, ...added] })
      .then((edit) => ({ ...edit, writes: [...creations, ...edit.writes] })),
  ]);
}

function collectionOf(database: Database, cipher: Cipher, kind: Kind): Collection<AnyRecord> {
  const { table, newestBy } = KINDS[kind];
  return new Collection<AnyRecord>(database, new PageTable(cipher, table), {
    defaults: defaultsOf(kind),
    timeOf: newestBy ? (record) => record[newestBy] as number : undefined,
  });
}

async function vaultOf(
  database: Database,
  slot: Slot,
  cipher: Cipher,
  upgraded: boolean,
): Promise<Vault> {
  const values = new Collection<ValueRow>(database, new PageTable(cipher, VALUE_TABLE), {
    recordsPerPage: 1,
  });
  await values.load();
  if (!values.isWhole) await database.run((sql) => checkKey(sql, cipher));
  await addTables(database, cipher, values, DATA_TABLES).catch(onDamage(undefined));
  // The tallies can be counted again, so a disk with no room for them must not keep the app shut.
  await addTables(database, cipher, values, [TALLY_TABLE]).catch(() => undefined);

  const all = byKind((kind) => collectionOf(database, cipher, kind));
  const tallies = new Collection<PlaceTally>(database, new PageTable(cipher, TALLY_TABLE), {
    recordsPerPage: Infinity,
  });
  const cacheFile = new CacheFile(cipher);
  return {
    ...(all as unknown as Pick<Vault, Kind>),
    all,
    slot,
    upgraded,
    privateValues: new PrivateValues(values),
    tallies,
    photoFiles: new PhotoFiles(cipher, slot),
    cacheFile,
    commit: (...edits) => commit(database, ...edits),
    async close() {
      await Promise.all([database.close(), cacheFile.close()]);
      cipher.forgetKey();
      for (const collection of [values, tallies, ...Object.values(all)]) collection.forgetAll();
    },
  };
}

export async function openVault(options: Partial<OpenOptions> = {}): Promise<Vault> {
  const slot = options.slot ?? (await liveSlot());
  // The keystore and the database are both slow to wake, so they do it side by side.
  const key = readStoredKey(slot);
  let database: Database | undefined;
  try {
    database = await Database.open(slot.database);
    const { cipher, upgraded } = await database.run((sql) =>
      unlock(sql, key, { ...options, slot }),
    );
    return await vaultOf(database, slot, cipher, upgraded);
  } catch (error) {
    await database?.close();
    throw isDamage(error) ? new DataDamaged() : error;
  }
}
