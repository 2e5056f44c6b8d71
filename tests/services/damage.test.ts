import { readFileSync, truncateSync, writeFileSync } from 'node:fs';
import Sqlite from 'better-sqlite3';
import * as fc from 'fast-check';
import { Cipher } from '@/services/storage/cipher';
import { NewerFormat } from '@/services/storage/failures';
import { readKey } from '@/services/storage/keystore';
import { FORMAT } from '@/services/storage/migrations';
import { DATA_TABLES } from '@/services/storage/unlock';
import { openVault } from '@/services/storage/vault';
import { SealedCache } from '@/services/weather/cache';
import { UserError } from '@/utils/errors';
import { ALL_KINDS } from '@/utils/records/kinds';
import { databasePath, rawSql } from '../device/sqlite';
import { aCatch, aRecord, aSnapshot, aSpot } from '../support/records';
import { contents, restarted, zeroPage } from '../support/vault';

const many = (count, make) => Array.from({ length: count }, (_, i) => make({ id: `${i}` }));

async function fill(spots) {
  const vault = await openVault();
  await vault.spots.save(...many(spots, aSpot));
  await vault.catches.save(...many(110, aCatch));
  for (const kind of ALL_KINDS)
    if (!vault[kind].get().loaded) await vault[kind].save(...many(3, (id) => aRecord(kind, id)));
  await vault.privateValues.write('manualPoint', { lat: 40, lon: -3 });
  await vault.close();
}

async function opened() {
  const vault = await openVault();
  await contents(vault);
  return vault;
}

test.each([
  ['garbage as a BLOB', "UPDATE spot_pages SET sealed = x'00ff' WHERE id = 2"],
  [
    'another page',
    'UPDATE spot_pages SET sealed = (SELECT sealed FROM spot_pages WHERE id = 1) WHERE id = 2',
  ],
  ['another id', 'UPDATE spot_pages SET id = 4 WHERE id = 2'],
  ['nothing', 'DELETE FROM spot_pages WHERE id = 3'],
])('a page that has become %s costs 50 records, is reported, and stays', async (_, statement) => {
  await fill(150);
  rawSql(statement);
  const before = rawSql('SELECT sealed FROM spot_pages');
  let vault = await opened();
  expect([vault.spots.get().items.length, vault.spots.get().damaged]).toEqual([100, true]);

  await vault.spots.save(aSpot({ id: 'new' }));
  await contents((vault = await restarted(vault)));
  expect([vault.spots.get().items.length, vault.spots.get().damaged]).toEqual([101, true]);
  const tables = rawSql("SELECT name FROM sqlite_master WHERE type = 'table'");
  const kept = tables.flatMap(({ name }) => rawSql(`SELECT sealed FROM ${name}`));
  expect(kept).toEqual(expect.arrayContaining(before.slice(1)));
});

test.each([
  ['overflow', 10],
  ['leaf', 0],
  ['leaf', 3],
  ['leaf', -1],
])('with a %s page of spots zeroed (%i), the others show, and saving works', async (type, nth) => {
  await fill(1000);
  zeroPage('spot_pages', type, nth);
  let vault = await opened();
  const { items, damaged } = vault.spots.get();
  expect([damaged, vault.catches.get().damaged]).toEqual([true, false]);
  expect(items.length).toBeGreaterThanOrEqual(900);

  await vault.spots.save(...many(60, ({ id }) => aSpot({ id: `new-${id}` })));
  await vault.spots.remove(items[0].id);
  await contents((vault = await restarted(vault)));
  expect(vault.spots.get()).toMatchObject({ damaged: true, items: { length: items.length + 59 } });
});

test('a file that was cut short gives up what is left of it', async () => {
  await fill(500);
  truncateSync(databasePath(), readFileSync(databasePath()).length - 3 * 4096);
  const vault = await opened();
  expect([vault.spots.get().items.length, vault.catches.get().damaged]).toEqual([500, true]);
});

test('a dismissed notice stays away until there is more damage', async () => {
  await fill(150);
  rawSql('DELETE FROM spot_pages WHERE id = 1');
  let vault = await opened();
  await vault.spots.dismissDamage();
  await contents((vault = await restarted(vault)));
  expect([vault.spots.get().damaged, vault.spots.isWhole]).toEqual([false, false]);
  rawSql('DELETE FROM spot_pages WHERE id = 2');
  await contents((vault = await restarted(vault)));
  expect(vault.spots.get().damaged).toBe(true);
});

test.each([
  ['cache', 'overflow'],
  ['cache', 'leaf'],
  ['sqlite_schema', 'leaf'],
])('a zeroed page of the weather (%s, %s) drops the cache alone', async (table, type) => {
  await fill(10);
  const snapshot = aSnapshot(Date.now());
  let vault = await openVault();
  await new SealedCache(vault.cacheFile).put(snapshot);
  await vault.close();
  zeroPage(table, type, 0, 'weather.db');

  const cache = new SealedCache((vault = await openVault()).cacheFile);
  expect(await cache.find(snapshot, Date.now())).toBeNull();
  expect((await contents(vault)).spots).toHaveLength(10);
  await cache.put(snapshot);
  expect(await cache.find(snapshot, Date.now())).toEqual(snapshot);
});

/** The rows that SQLite gives up unharmed, by scanning either way or by asking for each. */
function reachable(table, rows) {
  const connection = new Sqlite(databasePath()).unsafeMode();
  const found = new Set();
  const ends = ['', 'ORDER BY rowid DESC', ...rows.map(({ id }) => `WHERE rowid = ${id}`)];
  for (const end of ends) {
    try {
      connection.pragma('writable_schema = ON');
      for (const [id, , sealed] of connection
        .prepare(`SELECT rowid, * FROM ${table} ${end}`)
        .raw()
        .iterate())
        found.add(`${id} ${sealed}`);
    } catch {}
  }
  connection.close();
  return rows.filter(({ id, sealed }) => found.has(`${id} ${sealed}`));
}

test('1,000 bit flips lose nothing silently, and hide nothing that SQLite can reach', async () => {
  await fill(160);
  const [sound, cipher] = [
    readFileSync(databasePath()),
    await Cipher.of(await readKey('vault-key')),
  ];
  const pagesOf = (table) =>
    Promise.all(
      rawSql(`SELECT * FROM ${table} WHERE id > 0`).map(async (row) => ({
        ...row,
        records: await cipher.open(`${table}/${row.id}`, row.sealed),
      })),
    );
  const pages = await Promise.all(DATA_TABLES.map(pagesOf));
  // Half fall anywhere. Half fall on SQLite's own structure: the schema, and each page's two ends.
  const structure = fc.oneof(
    fc.nat(110),
    fc.nat(620).map((back) => 4095 - back),
    fc.tuple(fc.nat(sound.length / 4096 - 1), fc.nat(19)).map(([page, at]) => page * 4096 + at),
    fc
      .constantFrom(...pages.flat().map(({ sealed }) => sound.indexOf(sealed.slice(0, 99))))
      .chain((start) => fc.nat(8).map((back) => start - back)),
  );
  const flips = [fc.noBias(fc.nat(sound.length - 1)), fc.noBias(structure)].flatMap((place) =>
    fc.sample(fc.tuple(place, fc.noBias(fc.nat(7))), 500),
  );

  const [faults, outcomes] = [[], { whole: 0, reported: 0, refused: 0 }];
  for (const [at, bit] of flips) {
    const flipped = Buffer.from(sound);
    flipped[at] ^= 1 << bit;
    writeFileSync(databasePath(), flipped);
    const due = DATA_TABLES.map((table, i) =>
      reachable(table, pages[i]).flatMap(({ records }) => records),
    );

    const vault = await opened().catch((error) => error);
    if (vault instanceof Error) {
      outcomes.refused++;
      // A flip that raises the format's number cannot be told from a newer version's file.
      const newer = flipped.readInt32BE(60) > FORMAT;
      if (
        !(vault instanceof UserError) ||
        vault instanceof NewerFormat !== newer ||
        (!newer && due.flat().length > 0)
      )
        faults.push(`${at}.${bit}: ${vault}`);
      continue;
    }
    const collections = [...ALL_KINDS.map((kind) => vault[kind]), vault.privateValues.rows];
    collections.forEach((collection, i) => {
      const { items, damaged } = collection.get();
      const same = (record) =>
        JSON.stringify(collection.find(record.id)) === JSON.stringify(record);
      if (!due[i].every(same)) faults.push(`${at}.${bit}: hidden`);
      if (!damaged && items.length !== pages[i].flatMap(({ records }) => records).length)
        faults.push(`${at}.${bit}: silent`);
    });
    outcomes[collections.some((collection) => collection.get().damaged) ? 'reported' : 'whole']++;
    await vault.close();
  }
  expect(faults).toEqual([]);
  expect(Math.min(...Object.values(outcomes))).toBeGreaterThan(0);
}, 600_000);
