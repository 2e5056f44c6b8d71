import { servicesOf } from '@/services/services';
import { openVault } from '@/services/storage/vault';
import { dice } from '../support/dice';
import { aSeason, westWind } from '../support/season';
import { whenState } from '../support/stores';

const now = Date.UTC(2026, 9, 10, 9);
const LOG = aSeason(dice(1), { count: 200, now, effect: westWind });

let services;

const learned = (passes) => whenState(services.learning, passes);

async function restart() {
  // Writes go in turn, so this one comes after any that was only noted.
  await services.hiddenLines.write([]);
  await services.close();
  services = await servicesOf(await openVault());
}

beforeEach(async () => {
  services = await servicesOf(await openVault());
  await services.putAll(LOG);
  await learned(({ findings }) => findings.length > 0);
});
afterEach(() => services.close());

test('what was learned is there at the next launch, before the log is read', async () => {
  const query = { lat: 52.5, lon: 13.4, species: 'pike', waterId: null, time: now };
  services.learning.noteRecall(query, { count: 14 });
  await restart();
  expect(services.catches.get().loaded).toBe(false);
  expect(services.learning.get()).toMatchObject({
    caughtSpecies: ['perch', 'pike'],
    baits: expect.arrayContaining(['Jig 7 cm', 'Spoon', 'Wobbler', 'Worm']),
    findings: [{ species: 'pike', phrase: 'in a west wind' }],
    lastRecall: { query, recall: { count: 14 } },
    figures: { catches: { count: LOG.catches.length }, trips: { total: { trips: 200 } } },
    trips: null,
  });
});

test('a catch outside the trips changes no rate', async () => {
  const before = services.learning.get().trips;
  await services.catches.add({ species: 'carp', caughtAt: now });
  expect((await learned(({ caughtSpecies }) => caughtSpecies.includes('carp'))).trips).toBe(before);
});

test('a finding goes with the trips behind it', async () => {
  await services.trips.remove(LOG.trips.slice(3).map(({ id }) => id));
  await learned(({ findings }) => findings.length === 0);
  await restart();
  expect(services.learning.get().findings).toEqual([]);
});

test('a launch counts the trips again only if the app was ended before a change was counted', async () => {
  const figuresAtLaunch = async () => {
    const stored = services.learning.get().figures;
    await services.preload();
    return [stored, (await learned(({ trips }) => trips)).figures];
  };
  await restart();
  const [stored, kept] = await figuresAtLaunch();
  expect(kept).toBe(stored);

  services.learning.close();
  await services.trips.remove([LOG.trips[50].id]);
  await restart();
  expect((await figuresAtLaunch()).map(({ trips }) => trips.total.trips)).toEqual([200, 199]);
});
