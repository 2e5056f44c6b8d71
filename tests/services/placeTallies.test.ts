import { servicesOf } from '@/services/services';
import { openVault } from '@/services/storage/vault';
import { fillDisk, rawSql } from '../device/sqlite';
import formatFour from '../fixtures/format-4.json';
import { aCatch, aRecord, aSpot, aTrip } from '../support/records';
import { whenState } from '../support/stores';
import { byId, installFormat } from '../support/vault';

const LOG = {
  waters: [aRecord('waters', { id: 'lake' })],
  spots: [aSpot({ id: 'reed', waterId: 'lake' }), aSpot({ id: 'weir' })],
  catches: [
    aCatch({ id: 'a', spotId: 'reed', caughtAt: 1000 }),
    aCatch({ id: 'b', spotId: 'reed', caughtAt: 3000 }),
    aCatch({ id: 'c', waterId: 'lake', caughtAt: 2000 }),
  ],
  trips: [aTrip({ spotId: 'weir', start: 4000, end: 5000 })],
};
const TALLIES = [
  { id: 'lake', catches: 1, lastAt: 2000 },
  { id: 'reed', catches: 2, lastAt: 3000 },
  { id: 'weir', catches: 0, lastAt: 5000 },
];

let services;

const open = async () => (services = await servicesOf(await openVault()));
const counted = (length) =>
  whenState(services.placeTallies, ({ places }) => places?.length === length);

async function atNextLaunch() {
  await services.close().then(open);
  await services.placeTallies.load();
  expect(services.catches.get().loaded).toBe(false);
  return byId(services.placeTallies.get().places);
}

afterEach(() => services.close());

describe('what each place has given', () => {
  beforeEach(async () => {
    await open();
    await services.putAll(LOG);
    await counted(3);
  });

  test('is known before the log is read', async () => {
    expect(await atNextLaunch()).toEqual(TALLIES);
  });

  test('passes to the water when a spot is deleted', async () => {
    await services.spots.remove(['reed']);
    await counted(2);
    expect(await atNextLaunch()).toEqual([{ id: 'lake', catches: 3, lastAt: 3000 }, TALLIES[2]]);
  });

  test('is put right if the app was ended before a change was counted', async () => {
    services.learning.close();
    await services.catches.remove(['c']);
    expect(await atNextLaunch()).toEqual(TALLIES);
    await services.preload();
    await counted(2);
    expect(await atNextLaunch()).toEqual(TALLIES.slice(1));
  });

  test.each([
    ['page', "UPDATE tally_pages SET sealed = 'garbage' WHERE id = 1"],
    ['header and page', 'DELETE FROM tally_pages'],
  ])('is counted and stored again after damage to its %s', async (_, statement) => {
    await services.close();
    rawSql(statement);
    expect(await atNextLaunch()).toEqual([]);
    await services.preload();
    await counted(3);
    expect(await atNextLaunch()).toEqual(TALLIES);
  });
});

test('data from before the tallies opens on a full disk, and is counted all the same', async () => {
  installFormat(4, formatFour);
  fillDisk();
  await open();
  await services.preload();
  const { places } = await whenState(services.placeTallies, ({ places }) => places);
  const placed = formatFour.records.catches.filter(({ spotId, waterId }) => spotId ?? waterId);
  expect(places.reduce((sum, { catches }) => sum + catches, 0)).toBe(placed.length);
  expect(placed).not.toEqual([]);
  expect(rawSql("SELECT 1 FROM sqlite_master WHERE name = 'tally_pages'")).toEqual([]);
});
