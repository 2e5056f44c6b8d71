import { openVault } from '@/services/storage/vault';
import { SealedCache } from '@/services/weather/cache';
import { endpointSource } from '@/services/weather/endpoint';
import { gatherWeather } from '@/services/weather/gather';
import { WeatherRepository } from '@/services/weather/repository';
import { speciesById } from '@/utils/content/species';
import { HOUR } from '@/utils/time';
import {
  comparisonVerdict,
  dayChoices,
  rankVenues,
  remarksOn,
  savedUntilText,
  shortfallOf,
} from '@/utils/weather/comparison';
import { firstVenues, venuesOf } from '@/utils/weather/venues';
import { fillDisk } from '../device/sqlite';
import { METRIC } from '../support/formats';
import { aSnapshot, aSpot } from '../support/records';
import { weatherReply } from '../support/replies';
import { json, startLoopback, unreachable } from '../support/server';

const NOW = Date.parse('2026-06-10T06:10Z');
const SPOTS = ['A', 'B', 'C', 'D'].map((name, i) =>
  aSpot({ id: name, name, lat: 50 + i, lon: 13 }),
);
const calm = json(weatherReply(NOW));

let server, cache, repository, progress;

/** Answers the requests in turn, and the rest with calm weather. */
const answer = (...answers) => (server.answer = (response) => (answers.shift() ?? calm)(response));

async function compare({
  spots = SPOTS,
  date = '2026-06-11',
  signal = new AbortController().signal,
} = {}) {
  const onProgress = ({ done }) => progress.push(done);
  const weather = await gatherWeather(repository, spots, { onProgress, signal });
  const terms = { species: speciesById('pike'), ownWaterTemp: null, now: NOW };
  return rankVenues(venuesOf([], spots, { lat: 54, lon: 13 }), weather, date, terms);
}
const names = (rows) => rows.map(({ venue }) => venue.name).join('');
const shortfallText = (rows) => shortfallOf(rows) && Object.values(shortfallOf(rows)).join(' | ');
const saved = (rows, date = '2026-06-11') => savedUntilText(rows, date, NOW, METRIC);

beforeEach(async () => {
  jest.spyOn(Date, 'now').mockReturnValue(NOW);
  server = await startLoopback();
  server.answer = calm;
  progress = [];
  cache = new SealedCache((await openVault()).cacheFile);
  repository = new WeatherRepository(
    endpointSource(`${server.url}/forecast?{lat},{lon}`, 2000),
    cache,
  );
});
afterEach(() => {
  jest.restoreAllMocks();
  return server.close();
});

test('spots rank by window, then a stormy one, then one that failed', async () => {
  answer(
    calm,
    json(weatherReply(NOW, () => ({ wind_speed_10m: 8 }))),
    json(weatherReply(NOW, () => ({ weather_code: 95 }))),
    json('oops', 500),
  );
  const rows = await compare();
  expect([names(rows), progress]).toEqual(['ABCD', [0, 1, 2, 3]]);
  expect(rows[0].advice.window.index - rows[1].advice.window.index).toBe(7);
  expect(rows[2].advice).toMatchObject({ window: null, hazards: [{ kind: 'thunder' }] });
  expect(rows[3]).toMatchObject({ advice: null, venue: { metres: expect.closeTo(111_195, -1) } });
  expect(shortfallText(rows)).toMatch(
    /^Service down: 1 of 4 not updated \| No new weather for D. .*fault of its own/,
  );
  expect(saved(rows)).toBe(
    'Weather for 3 of 4 places saved for offline use until 06:10 Sat 13 Jun.',
  );
  expect(saved(rows, '2026-06-14')).toMatch(/Compare again nearer the day/);
});

test('a failure at the first spot spares the rest', async () => {
  answer(unreachable);
  const rows = await compare();
  expect(rows.map(({ advice }) => !!advice)).toEqual([true, true, true, false]);
});

test('it stops at a 429, and uses what is saved for the rest', async () => {
  await cache.put(aSnapshot(NOW - 2 * HOUR, undefined, SPOTS[3]));
  answer(calm, json({ error: true, reason: 'Limit' }, 429));
  const rows = await compare();
  expect(server.requests).toHaveLength(2);
  expect(
    names(rows.filter(({ advice }) => advice))
      .split('')
      .sort(),
  ).toEqual(['A', 'D']);
  expect(shortfallText(rows)).toMatch(/3 of 4.*Saved weather is used.*too many requests/);
});

test('it gives up after two stalls in a row', async () => {
  server.answer = () => {};
  expect(shortfallText(await compare())).toMatch(/4 of 4.*did not answer/);
  expect(server.requests).toHaveLength(2);
});

test('stopping ends it at once, with what has come', async () => {
  const stop = new AbortController();
  answer(calm, () => stop.abort());
  const rows = await compare({ signal: stop.signal });
  expect([server.requests.length, rows[0].venue.name]).toEqual([2, 'A']);
  expect(shortfallText(rows)).toBe('Stopped: 3 of 4 not updated | No new weather for D; C; B.');
});

test('fresh weather and a shared cell are not asked for again, and a tie goes to the nearer', async () => {
  const spots = [SPOTS[0], { ...SPOTS[0], id: 'E', name: 'E', lat: 50.001 }];
  await compare({ spots });
  const rows = await compare({ spots });
  expect([server.requests.length, names(rows), shortfallText(rows)]).toEqual([1, 'EA', null]);
});

test('offline it borrows a neighbour’s weather, which does not count as saved', async () => {
  await cache.put(aSnapshot(NOW - HOUR, undefined, { lat: 50.1, lon: 13 }));
  server.answer = unreachable;
  const rows = await compare();
  expect(rows[0]).toMatchObject({
    venue: { name: 'A' },
    snapshot: { lat: 50.1 },
    advice: { whyNone: null },
  });
  expect(saved(rows)).toBeNull();
});

test('with a full disk it ranks, and does not claim to have saved anything', async () => {
  fillDisk();
  await compare();
  const rows = await compare();
  expect([rows.every(({ advice }) => advice), saved(rows)]).toEqual([true, null]);
  expect(shortfallText(rows)).toMatch(/^This weather is not saved.*storage is full/);
});

test('a full cache keeps the weather that the compared spots already have', async () => {
  await cache.put(aSnapshot(NOW - HOUR, undefined, SPOTS[3]), true);
  for (let lat = 0; lat < 19; lat++) await cache.put(aSnapshot(NOW, undefined, { lat, lon: 0 }));
  answer(calm, calm, calm, unreachable);
  expect(saved(await compare())).toMatch(/for 4 places/);
});

test('the days are today and the six after it', () => {
  expect(
    dayChoices(NOW)
      .map(({ label }) => label)
      .join(),
  ).toBe('Today,Tomorrow,Fri 12 Jun,Sat 13 Jun,Sun 14 Jun,Mon 15 Jun,Tue 16 Jun');
});

test('it starts with each water once, at its middle, and with lone fishing spots that lie apart', () => {
  const spot = (id, lat, more) => aSpot({ id, name: id, lat, lon: 13, ...more });
  const spots = [
    ...[0, 1, 2, 3, 4].map((i) => spot(`On ${i}`, 50 + i / 50, { waterId: 'Lake' })),
    spot('Slip', 50.1, { waterId: 'Harbour', kind: 'access' }),
    spot('Rock', 50.15, { kind: 'hazard' }),
    spot('Weir', 50.2),
    spot('Below the weir', 50.201),
    spot('Pond', 51, { waterId: 'one that is damaged' }),
  ];
  const waters = ['Lake', 'Harbour', 'Empty'].map((id) => ({ id, name: id, type: 'lake' }));
  const first = firstVenues(venuesOf(waters, spots, { lat: 50, lon: 13 }));
  expect(first.map(({ name, spotId }) => `${name} at ${spotId}`)).toEqual([
    'Lake at On 2',
    'Weir at Weir',
    'Pond at Pond',
  ]);
});

test('what all share is said once, and equals get no winner', async () => {
  const spots = [SPOTS[0], { ...SPOTS[1], lat: 50.02 }];
  const storm = (hour) => ({ weather_code: hour === 18 ? 95 : 1 });
  answer(
    json(weatherReply(NOW, storm)),
    json(weatherReply(NOW, (hour) => ({ ...storm(hour), wind_gusts_10m: hour === 18 ? 20 : 5 }))),
  );
  const rows = await compare({ spots });
  expect(comparisonVerdict(rows)).toBe('There is little between these.');
  expect(remarksOn(rows, false, METRIC)).toMatchObject({
    shared: [{ line: 'Thunder 00:00–01:00' }],
    own: [[{ line: 'Strong wind 00:00–01:00' }], []],
  });
});

test('on the day itself it never says to compare again nearer the day', async () => {
  const reply = weatherReply(NOW);
  Object.values(reply.hourly).forEach((column) => column.splice(32));
  server.answer = json(reply);
  expect(saved(await compare(), '2026-06-10')).toMatch(/until 14:00 today\.$/);
});
