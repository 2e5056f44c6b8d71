import { Preferences } from '@/services/preferences';
import { servicesOf } from '@/services/services';
import { openVault } from '@/services/storage/vault';
import { rawSql } from '../device/sqlite';
import { device } from '../device/state';
import { aCatch, aPlan, aSpot } from '../support/records';
import { restarted, zeroPage } from '../support/vault';

/** 150 pages, which take several queries. Each is later than the one before. */
const LOG = Array.from({ length: 7500 }, (_, i) =>
  aCatch({ id: `${i}`, caughtAt: 1e12 + i, spotId: 'spot' }),
);
const NEWEST_FIRST = [...LOG].reverse();

let vault, services;

async function restart() {
  services = await servicesOf((vault = await restarted(vault)), new Preferences(null));
}

/** Calls `act` as the nth query for catches begins, and gives what it gave. */
const atQuery = (nth, act) =>
  new Promise((resolve) => {
    device.beforeSql = (statement) => {
      if (statement.includes('FROM catch_pages') && --nth === 0) resolve(act());
    };
  });

beforeEach(async () => {
  vault = await openVault();
  await vault.spots.save(aSpot());
  await vault.catches.save(...LOG);
  await restart();
});
afterEach(() => services.close());

test('a spot is saved while the catches are half read, and they all follow', async () => {
  const saved = atQuery(2, () => services.spots.add({ name: 'Pier', lat: 1, lon: 2 }));
  const preloaded = services.preload();
  await saved;
  expect(services.catches.get().loaded).toBe(false);
  await preloaded;
  expect(services.catches.get()).toMatchObject({ items: NEWEST_FIRST, damaged: false });
});

test('a catch with no spot is saved without reading the spots', async () => {
  await services.catches.add(aCatch());
  expect(services.spots.get().loaded).toBe(false);
});

test('a spot that is deleted while the catches are half read is cleared from all of them', async () => {
  const removed = atQuery(2, () => services.spots.remove(['spot']));
  await Promise.all([services.preload(), removed]);
  const unlinked = NEWEST_FIRST.map((fish) => ({ ...fish, spotId: null }));
  expect(services.catches.get().items).toEqual(unlinked);
  await restart();
  await services.catches.load();
  expect(services.catches.get().items).toEqual(unlinked);
});

test('closing while the catches are half read ends the reading, and leaves nothing in memory', async () => {
  const closed = atQuery(2, () => services.close());
  await Promise.all([services.preload(), closed]);
  expect(services.catches.get()).toMatchObject({ items: [], loaded: false, problem: null });
});

test('one query of many that fails loses nothing, and is not taken for damage', async () => {
  let queries = 0;
  device.beforeSql = (statement) => {
    if (statement.includes('FROM catch_pages') && ++queries === 2) throw new Error('not an error');
  };
  await services.catches.load();
  expect(services.catches.get()).toMatchObject({ loaded: false, damaged: false });
  await services.catches.load();
  expect(services.catches.get()).toMatchObject({ items: NEWEST_FIRST, damaged: false });
});

test('a disk that stops answering halfway is reported, and a later load starts anew', async () => {
  let queries = 0;
  device.beforeSql = (statement) => {
    if (statement.includes('FROM catch_pages') && ++queries > 2) throw new Error('disk I/O error');
  };
  await services.preload();
  await services.catches.load();
  expect(services.catches.get()).toMatchObject({
    items: [],
    problem: expect.stringMatching(/did not respond/),
  });

  device.beforeSql = null;
  await services.catches.load();
  expect(services.catches.get()).toMatchObject({ items: NEWEST_FIRST, problem: null });
});

test('damage in a later step costs only its page', async () => {
  await vault.close();
  zeroPage('catch_pages', 'leaf', 100);
  await restart();
  await services.preload();
  expect(services.catches.get().damaged).toBe(true);
  expect(services.catches.get().items).toHaveLength(LOG.length - 50);
});

test('a header that counts too few pages hides none, even where a query ends', async () => {
  const header = () => rawSql('SELECT sealed FROM plan_pages WHERE id = 0')[0].sealed;
  const plans = Array.from({ length: 129 * 50 }, (_, i) => aPlan({ id: `${i}` }));
  await vault.plans.save(...plans.slice(0, 127 * 50));
  const old = header();
  await vault.plans.save(...plans.slice(127 * 50));
  rawSql('UPDATE plan_pages SET sealed = ? WHERE id = 0', old);
  await restart();
  await services.plans.load();
  expect(services.plans.get().items).toEqual(plans);
});
