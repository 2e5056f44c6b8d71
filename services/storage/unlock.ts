import { getRandomBytesAsync } from 'expo-crypto';
import type { SQLiteDatabase } from 'expo-sqlite';
import type { OnProgress } from '@/utils/progress';
import { ALL_KINDS, KINDS } from '@/utils/records/kinds';
import { Cipher } from './cipher';
import { inTransaction, onDamage } from './database';
import { DataDamaged, DataMissing, KeyUnreadable, NewerFormat } from './failures';
import { readKey, storeKey } from './keystore';
import { FORMAT, upgrade } from './migrations';
import { NEW_HEADER, PageTable } from './pageTable';
import { hasPhotos, VALUE_TABLE, type Slot } from './slots';

export type OpenOptions = {
  slot: Slot;
  /** The app has been used, so an empty database is a loss, and not a new install. */
  expectData?: boolean;
  /** Told only while an older format is being upgraded. */
  onProgress?: OnProgress;
};

/** Null if there is no key, and undefined if the keystore would not say. */
export type StoredKey = Uint8Array | null | undefined;

export const DATA_TABLES = [...ALL_KINDS.map((kind) => KINDS[kind].table), VALUE_TABLE];
export const TALLY_TABLE = 'tally_pages';
export const TABLES = [...DATA_TABLES, TALLY_TABLE];

export const readStoredKey = ({ key }: Slot): Promise<StoredKey> =>
  readKey(key).catch(() => undefined);

/** An iPhone keeps the key when the app is removed, so a new install may find one. It is used. */
async function createEmpty(
  sql: SQLiteDatabase,
  stored: StoredKey,
  { slot, expectData }: OpenOptions,
): Promise<Cipher> {
  if ((await sql.getAllAsync('SELECT 1 FROM sqlite_master')).length > 0) throw new DataDamaged();
  if (expectData || (await hasPhotos(slot))) throw new DataMissing();
  if (stored === undefined) throw new KeyUnreadable();

  const key = stored ?? (await getRandomBytesAsync(32));
  if (!stored) await storeKey(slot.key, key);
  const cipher = await Cipher.of(key);
  await inTransaction(sql, async () => {
    for (const name of TABLES) {
      const header = name === VALUE_TABLE ? { ...NEW_HEADER, tables: TABLES } : NEW_HEADER;
      await new PageTable(cipher, name).create(sql, header, []);
    }
    await sql.execAsync(`PRAGMA user_version = ${FORMAT}`);
  });
  return cipher;
}

async function opensAHeader(sql: SQLiteDatabase, cipher: Cipher): Promise<boolean> {
  for (const name of TABLES) if (await new PageTable(cipher, name).readHeader(sql)) return true;
  return false;
}

/** Rejects, saying which is at fault, unless the key opens something in the database. */
export async function checkKey(sql: SQLiteDatabase, cipher: Cipher): Promise<void> {
  if (await opensAHeader(sql, cipher)) return;
  const rows = await sql.getAllAsync(`SELECT 1 FROM ${VALUE_TABLE} LIMIT 1`).catch(onDamage([]));
  throw rows.length > 0 ? new KeyUnreadable() : new DataDamaged();
}

/** The cipher for a database, which is created or upgraded if need be. No key is made over data. */
export async function unlock(
  sql: SQLiteDatabase,
  storedKey: Promise<StoredKey>,
  options: OpenOptions,
): Promise<{ cipher: Cipher; upgraded: boolean }> {
  const [{ user_version: format }] = await sql.getAllAsync<{ user_version: number }>(
    'PRAGMA user_version',
  );
  if (format > FORMAT) throw new NewerFormat();
  const key = await storedKey;
  const cipher = key && (await Cipher.of(key).catch(() => null));
  if (cipher && format === FORMAT) return { cipher, upgraded: false };

  // Damage can lower the number, but only format 2 and later have pages.
  const paged = cipher && (await opensAHeader(sql, cipher));
  if (!paged && format <= 0)
    return { cipher: await createEmpty(sql, key, options), upgraded: false };
  if (!cipher) throw new KeyUnreadable();
  if (!paged && format > 1) await checkKey(sql, cipher);
  const { slot, onProgress = () => undefined } = options;
  await upgrade(paged ? 2 : 1, { sql, key, cipher, slot, onProgress });
  return { cipher, upgraded: true };
}
