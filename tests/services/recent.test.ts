import * as fc from 'fast-check';
import { servicesOf } from '@/services/services';
import { RECENT } from '@/services/storage/collection';
import { openVault } from '@/services/storage/vault';
import { DAY, HOUR } from '@/utils/time';
import { rawSql } from '../device/sqlite';
import { device } from '../device/state';
import formatFour from '../fixtures/format-4.json';
import { aCatch, aTrip } from '../support/records';
import { afterEachKill, byId, installFormat, zeroPage } from '../support/vault';

const NOW = Date.now();

/** Two a day, newest first, on 20 pages. */
const LOG = Array.from({ length: 1000 }, (_, i) =>
  aCatch({ id: `${i}`, caughtAt: NOW - DAY - 12 * i * HOUR }),
);
const isRecent = ({ caughtAt }) => caughtAt >= Date.now() - RECENT;

let services;

const open = async () => (services = await servicesOf(await openVault()));
const restart = () => services.close().then(open);
const listing = () => services.catches.get();
const logFish = (caughtAt = NOW) => services.catches.add({ species: 'perch', caughtAt });

async function allAfterRestart() {
  await restart();
  await services.catches.load();
  return listing();
}

beforeEach(async () => {
  await open();
  await services.putAll({ catches: LOG });
  await restart();
});
afterEach(() => services.close());

test('the last month is read without the years before it', async () => {
  await services.catches.loadRecent();
  expect(listing()).toMatchObject({ loaded: false, items: [] });
  expect(listing().recent.filter(isRecent)).toEqual(LOG.filter(isRecent));
  expect(listing().recent).toHaveLength(100);
});

test('a trip is fished and ended before the log has been read', async () => {
  const trips = LOG.map(({ id, caughtAt }) => aTrip({ id, start: caughtAt, end: caughtAt + HOUR }));
  await services.putAll({ trips });
  await restart();
  await services.currentTrip.start('pike');
  await services.catchLog.add([{ species: 'perch', bait: 'Worm', caughtAt: Date.now() }]);
  await restart();

  const fish = await services.currentTrip.fishOn();
  const trip = await services.currentTrip.end();
  expect(fish).toMatchObject({ species: 'perch', bait: 'Worm' });
  expect([listing().loaded, services.trips.get().loaded]).toEqual([false, false]);

  expect((await allAfterRestart()).items).toHaveLength(LOG.length + 2);
  await services.trips.load();
  expect(services.trips.get().items).toEqual([trip, ...trips]);
});

test('an old catch is edited, though only the recent ones had been read', async () => {
  await services.catches.loadRecent();
  await services.catches.update('900', { caughtAt: NOW });
  await restart();
  await services.catches.loadRecent();
  expect(listing().recent[0]).toMatchObject({ id: '900', caughtAt: NOW });
  expect((await allAfterRestart()).items).toHaveLength(LOG.length);
});

test('a kill at any moment of a save leaves the fish both stored and recent, or neither', async () => {
  const outcomes = new Set();
  await afterEachKill(
    () => logFish().then(restart),
    async () => {
      await open();
      await services.catches.loadRecent();
      const recent = listing().recent[0].species === 'perch';
      await services.catches.load();
      outcomes.add(`${recent} ${listing().items.length} ${listing().damaged}`);
    },
  );
  expect([...outcomes]).toEqual(['false 1000 false', 'true 1001 false']);
});

test('damage among the recent pages is reported at once', async () => {
  rawSql('DELETE FROM catch_pages WHERE id = 19');
  await services.catches.loadRecent();
  expect(listing()).toMatchObject({ loaded: true, damaged: true, items: { length: 950 } });
});

test('a header that counts too few pages does not let a save write over one', async () => {
  const [{ sealed }] = rawSql('SELECT sealed FROM catch_pages WHERE id = 0');
  const first = await logFish(NOW - HOUR);
  rawSql('UPDATE catch_pages SET sealed = ? WHERE id = 0', sealed);
  await restart();
  const second = await logFish();
  expect((await allAfterRestart()).items).toEqual([second, first, ...LOG]);
});

test('a table that takes no more writes is copied whole, with the pages that were unread', async () => {
  await services.catches.loadRecent();
  device.beforeSql = (statement) => {
    if (!statement.startsWith('INSERT INTO catch_pages')) return;
    device.beforeSql = null;
    throw new Error('database disk image is malformed');
  };
  const fish = await logFish();
  expect(rawSql("SELECT 1 FROM sqlite_master WHERE name LIKE 'damaged%'")).toHaveLength(1);
  expect(await allAfterRestart()).toMatchObject({ items: [fish, ...LOG], damaged: false });
});

test('damage to an old page stops no save, and is reported once the log is read', async () => {
  await services.close();
  zeroPage('catch_pages', 'overflow', 3);
  await open();
  await logFish();
  await services.catches.load();
  expect(listing()).toMatchObject({ damaged: true, items: { length: 951 } });
});

test('a log whose header has no days is read whole, and gets them at its next save', async () => {
  await services.close();
  installFormat(4, formatFour);
  const vault = await openVault({ expectData: true });
  services = await servicesOf(vault);
  await services.catches.loadRecent();
  expect([listing().loaded, vault.catches.header.days]).toEqual([true, undefined]);

  const fish = await logFish();
  expect(vault.catches.header.days).toContain(Math.floor(NOW / DAY));
  expect(byId((await allAfterRestart()).items)).toMatchObject(
    byId([fish, ...formatFour.records.catches]),
  );
});

test('400 random changes, while the log is read in part or behind them, agree with a plain model', async () => {
  const step = fc.record({
    action: fc.constantFrom('add', 'add', 'move', 'grow', 'delete', 'preload', 'restart'),
    daysAgo: fc.oneof(fc.nat(40), fc.nat(600)),
    pick: fc.noBias(fc.nat()),
  });
  const model = new Map(LOG.map((fish) => [fish.id, fish]));
  async function update(id, changes) {
    await services.catches.update(id, changes);
    model.set(id, services.catches.find(id));
  }
  let inPart = 0;

  for (const { action, daysAgo, pick } of fc.sample(step, 400)) {
    const caughtAt = NOW - daysAgo * DAY - HOUR;
    const among = [...model.values()].filter((fish) => pick % 5 === 0 || isRecent(fish));
    const { id } = among[pick % among.length];
    if (action === 'add') await logFish(caughtAt).then((fish) => model.set(fish.id, fish));
    else if (action === 'move') await update(id, { caughtAt });
    else if (action === 'grow') await update(id, { notes: 'ä'.repeat(pick % 2000) });
    else if (action === 'delete') await services.catches.remove([id]).then(() => model.delete(id));
    else if (action === 'preload') void services.preload();
    else await restart();

    await services.catches.loadRecent();
    expect(byId(listing().recent.filter(isRecent))).toEqual(
      byId([...model.values()].filter(isRecent)),
    );
    if (!listing().loaded) inPart++;
  }
  expect(byId((await allAfterRestart()).items)).toEqual(byId(model.values()));
  expect(inPart).toBeGreaterThan(100);
});
