import { cpSync, mkdirSync, mkdtempSync, readFileSync, rmSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { openVault } from '@/services/storage/vault';
import { ALL_KINDS, defaultsOf } from '@/utils/records/kinds';
import { rawSqlIn, databasePath } from '../device/sqlite';
import { device, onDevice, removeDevice } from '../device/state';

export const byId = (records) => [...records].sort((a, b) => a.id.localeCompare(b.id));

/** The records of each kind that has any. */
export async function contents(vault) {
  await Promise.all(ALL_KINDS.map((kind) => vault[kind].load()));
  const all = ALL_KINDS.map((kind) => [kind, byId(vault[kind].get().items)]);
  return Object.fromEntries(all.filter(([, records]) => records.length > 0));
}

export async function restarted(vault) {
  await vault.close();
  return openVault();
}

/** Fills one 4 KB page of a database with zeros: the nth of that table's, of that type. */
export function zeroPage(table, type, nth, name = 'fishing.db') {
  const pages = rawSqlIn(
    name,
    'SELECT pageno FROM dbstat WHERE name = ? AND pagetype = ?',
    table,
    type,
  );
  const start = (pages.at(nth).pageno - 1) * 4096;
  writeFileSync(databasePath(name), readFileSync(databasePath(name)).fill(0, start, start + 4096));
}

/**
 * Does some work, and copies the device before each statement and each change to a file, which is
 * what a kill at that moment would leave. Then `check` runs on each of the copies.
 */
export async function afterEachKill(work, check) {
  const copies = [];
  device.beforeSql = device.beforeFile = () => {
    const folder = mkdtempSync(join(tmpdir(), 'fishing-'));
    cpSync(device.folder, folder, { recursive: true });
    copies.push(folder);
  };
  await work();
  device.beforeSql = device.beforeFile = null;
  for (const folder of copies) {
    removeDevice();
    device.folder = folder;
    await check();
  }
  return copies.length;
}

/** Puts files on the device, in place of all that it had. */
export function install(files) {
  rmSync(device.folder, { recursive: true });
  mkdirSync(device.folder);
  for (const [path, content] of Object.entries(files)) {
    mkdirSync(join(device.folder, path, '..'), { recursive: true });
    writeFileSync(join(device.folder, path), content);
  }
}

/** The same with the stored data of a format, and its key. */
export function installFormat(format, { testKey }) {
  install({});
  cpSync(`tests/fixtures/format-${format}`, device.folder, { recursive: true });
  writeFileSync(onDevice('vault-key'), testKey);
}

/** Records of an earlier format as this version holds them, with its new fields at their defaults. */
export const withDefaults = (records) =>
  Object.fromEntries(
    Object.entries(records).map(([kind, list]) => [
      kind,
      list.map((record) => ({ ...defaultsOf(kind), ...record })),
    ]),
  );
