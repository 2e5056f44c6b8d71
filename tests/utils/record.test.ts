import * as fc from 'fast-check';
import { skyOver } from '@/utils/astronomy';
import { atOnce } from '@/utils/progress';
import { ownFindings } from '@/utils/record/ownFindings';
import { rateTrips, stampOf } from '@/utils/record/rated';
import { effortForAllFish, effortForTarget, effortTotal } from '@/utils/record/rates';
import { checkIndex } from '@/utils/record/thirds';
import { skyTraits, traitsOf } from '@/utils/record/traits';
import { rateGroups } from '@/utils/record/traitWords';
import { findingText, indexAnswerText, rateText } from '@/utils/record/words';
import { DAY, HOUR } from '@/utils/time';
import { fishedTrips } from '@/utils/trips/fished';
import { dice, percentOf } from '../support/dice';
import { aCatch, aSpot, aTrip } from '../support/records';
import { aSeason, westWind } from '../support/season';

const now = Date.UTC(2026, 9, 10, 9);
const at = (hours) => now + hours * HOUR;

const rate = ({ trips, catches = [], spots = [] }) =>
  atOnce(rateTrips(fishedTrips(trips, catches), spots));
const indexCheck = (log) => atOnce(checkIndex(effortForAllFish(rate(log))));
const findingsOf = (log) => atOnce(ownFindings(rate(log), log.waters));

describe('an hour’s traits', () => {
  test.each([
    [3, 314, 'W'],
    [3, 315, 'N'],
    [1, 44, 'N'],
    [0.9, 270, 'calm'],
    [0, null, 'calm'],
    [3, null, undefined],
  ])('%d m/s from %j is %s', (windMs, windDirDeg, wind) => {
    expect(traitsOf({ wind: { windMs, windDirDeg }, pressureChangeHpa: null })).toEqual({ wind });
  });

  test.each([
    ['an equinox', 0, '2026-03-20', 'nnnnnnaaddddddddduunnnnn'],
    ['the midnight sun', 78, '2026-06-21', 'd'.repeat(24)],
    ['the polar night', 78, '2026-12-21', 'n'.repeat(24)],
  ])('the light of %s', (_, lat, date, lights) => {
    const start = Date.parse(date);
    const sky = skyOver({ lat, lon: 0 }, { start, end: start + DAY });
    const hours = Array.from({ length: 24 }, (__, i) =>
      skyTraits(sky, { start: start + i * HOUR, end: start + (i + 1) * HOUR }),
    );
    const letters = { night: 'n', dawn: 'a', day: 'd', dusk: 'u' };
    expect(hours.map(({ light }) => letters[light]).join('')).toBe(lights);
    expect(hours.filter(({ period }) => period === 'major').length).toBeGreaterThanOrEqual(3);
  });
});

describe('rates', () => {
  const hour = (from, tide) => ({
    start: at(from),
    light: null,
    period: null,
    tide,
    conditions: null,
  });
  const trips = [
    aTrip({ id: 'blank', start: at(24), end: at(27) }),
    aTrip({
      start: at(0.5),
      end: at(2),
      spotId: 'spot',
      hours: [hour(0.5, 'rising'), hour(1, 'high')],
    }),
  ];
  const catches = [
    aCatch({ caughtAt: at(5) }),
    aCatch({ caughtAt: at(2) }),
    aCatch({ caughtAt: at(1.5), timeKnown: false }),
    aCatch({ caughtAt: at(1), species: 'perch' }),
    aCatch({ caughtAt: at(0.5) }),
  ];
  const spots = [aSpot({ waterId: 'sea' })];

  test('count blank trips, and no catch outside a trip or without a time of day', () => {
    const rated = rate({ trips, catches });
    expect(effortTotal(effortForAllFish(rated))).toEqual({
      trips: 2,
      blank: 1,
      hours: 4.5,
      fish: 3,
    });
    expect(rateText(effortTotal(effortForTarget(rated)))).toBe('0.44');
    expect(rateText({ hours: 0, fish: 1 })).toBe('–');
  });

  test('put each fish in its own hour, and draw only the conditions that are known', () => {
    const effort = effortForAllFish(rate({ trips, catches, spots }));
    expect(atOnce(rateGroups(effort, [{ id: 'sea', name: 'The Sound' }]))).toMatchObject([
      {
        title: 'Tide',
        bars: [
          { label: 'Rising', hours: 0.5, fish: 1 },
          { label: 'High', hours: 1, fish: 2 },
        ],
      },
      { title: 'Water', bars: [{ label: 'The Sound', hours: 1.5, fish: 3 }] },
    ]);
  });

  test('are worked out again only for a trip that has changed', () => {
    const before = rate({ trips, catches });
    const after = rate({ trips, catches: catches.slice(0, -1) });
    expect(after.map((trip, i) => trip === before[i])).toEqual([true, false]);
  });

  test('get a new stamp when weather is filled in', () => {
    const filled = { ...trips[0], hours: [{ ...hour(24, null), conditions: { index: 50 } }] };
    const stamp = (trip) => atOnce(stampOf(rate({ trips: [trip] }), [], []));
    expect(stamp({ ...trips[0] })).toBe(stamp(trips[0]));
    expect(stamp(filled)).not.toBe(stamp(trips[0]));
  });

  test('by thirds hold every hour once, in ranges that do not overlap', () => {
    const thirdsOf = (indexes) => {
      const hours = indexes.map((index, i) => ({ ...hour(i, null), conditions: { index } }));
      return indexCheck({ trips: [aTrip({ start: at(0), end: at(hours.length), hours })] }).thirds;
    };
    expect(thirdsOf([70, 71, 72, 73, 74, 99])).toMatchObject([
      { from: 70, to: 71 },
      { from: 72, to: 73 },
      { from: 74, to: 99 },
    ]);
    fc.assert(
      fc.property(
        fc.array(fc.oneof(fc.nat(100), fc.constantFrom(0, 100)), { size: 'medium' }),
        (indexes) => {
          const thirds = thirdsOf(indexes);
          expect(thirds).toHaveLength(Math.min(3, new Set(indexes).size));
          expect(thirds.reduce((sum, { hours }) => sum + hours, 0)).toBe(indexes.length);
          for (const { from, to, hours } of thirds)
            expect(indexes.filter((index) => index >= from && index <= to)).toHaveLength(hours);
        },
      ),
    );
  });
});

describe('findings', () => {
  test.each([
    [1.02, 'about 10% more'],
    [1.46, 'about 50% more'],
    [2.3, 'about twice as many'],
    [2.6, 'about three times as many'],
    [30, 'over ten times as many'],
  ])('a ratio of %d is “%s”', (ratio, words) => {
    expect(findingText({ species: 'pike', phrase: 'in a west wind', ratio, trips: 23 })).toBe(
      `You catch ${words} pike in a west wind (23\u00a0trips).`,
    );
  });

  test('are about the fish that a trip was for, and name a water', () => {
    const effect = ({ lat }) => (lat < 52.5 ? 3 : 1);
    expect(findingsOf(aSeason(dice(1), { count: 150, now, effect }))).toMatchObject([
      { species: 'pike', trait: 'water', value: 'river', phrase: 'on Mill River' },
    ]);
  });

  test('the index gets a yes only where a high one beats luck', () => {
    const answer = (count, effect) =>
      indexAnswerText(indexCheck(aSeason(dice(1), { count, now, effect })));
    const works = ({ index }) => (index > 70 ? 3 : 1);
    expect(answer(150, works)).toMatch(/^So far, yes/);
    expect(answer(4, works)).toBe('Too early to tell from 4 trips.');
    expect(answer(150, ({ index }) => (index < 55 ? 3 : 1))).toMatch(/^No clear sign yet/);
    expect(indexAnswerText(indexCheck({ trips: [aTrip()] }))).toMatch(/no index/);
  });
});

describe('simulated logs with three targets', () => {
  const targets = ['pike', 'zander', 'carp'];
  test.each([
    [30, 100],
    [80, 100],
    [300, 60],
  ])('with no pattern in %i trips, at most 1 in 10 gets a finding or a yes', (count, logs) => {
    const percent = percentOf(logs, (draw) => {
      const log = aSeason(draw, { count, now, targets });
      return findingsOf(log).length > 0 || indexCheck(log).ratio !== null;
    });
    expect(percent).toBeLessThanOrEqual(10);
  });

  test('a wind with 2.5 times the fish is found in 300 trips', () => {
    const percent = percentOf(20, (draw) =>
      findingsOf(aSeason(draw, { count: 300, now, targets, effect: westWind })).some(
        ({ value }) => value === 'W',
      ),
    );
    expect(percent).toBeGreaterThanOrEqual(85);
  });
});
