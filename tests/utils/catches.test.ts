import * as fc from 'fast-check';
import { rankBaits } from '@/utils/catches/baits';
import { ALL_CATCHES, filterCatches, fishChoices, periodChoices } from '@/utils/catches/filter';
import { catchName } from '@/utils/catches/names';
import { addUp, rescaled } from '@/utils/catches/ruler';
import { tallyMonths, tallySpecies } from '@/utils/catches/statistics';
import { lastOfSession, spotAt } from '@/utils/catches/suggestions';
import { bestBaitText, recordText } from '@/utils/catches/words';
import { catchFigures } from '@/utils/record/figures';
import { DAY, HOUR, MINUTE } from '@/utils/time';
import { amountText } from '@/utils/units';
import { aCatch, aSpot } from '../support/records';

const NOW = Date.UTC(2027, 0, 6, 10, 20);
const SPOT = aSpot();

describe('the summary', () => {
  test.each([
    [[{ weightKg: 14 }, { lengthCm: 22, weightKg: 0.3 }], 'longest 22 cm · heaviest 14 kg'],
    [[{ lengthCm: 60 }, { lengthCm: 72 }, {}], 'largest 72 cm'],
    [[{ lengthCm: 72 }, { lengthCm: 72, weightKg: 3 }, { weightKg: 3 }], 'largest 72 cm, 3 kg'],
    [[{ weightKg: 2 }, { weightKg: 11 }], 'largest 11 kg'],
    [[{}], 'not measured'],
  ])('%j gives “%s”, in either order', (sizes, text) => {
    const catches = sizes.map((size) => aCatch({ lengthCm: null, ...size }));
    for (const list of [catches, [...catches].reverse()])
      expect(recordText(tallySpecies(list)[0], 'metric')).toBe(text);
  });

  test('each typed name counts by itself, and can be filtered by', () => {
    const catches = ['Döbel', 'Wrasse', 'dobel'].map((otherName) =>
      aCatch({ species: 'other', otherName }),
    );
    expect(tallySpecies(catches).map(({ longest, count }) => [catchName(longest), count])).toEqual([
      ['Döbel', 2],
      ['Wrasse', 1],
    ]);
    const { value: fish } = fishChoices(catchFigures(catches).species, '').find(
      ({ label }) => label === 'Wrasse',
    );
    expect(filterCatches(catches, { ...ALL_CATCHES, fish }, NOW)).toEqual([catches[1]]);
    expect(fishChoices([], fish)[0]).toEqual({ value: fish, label: 'Wrasse' });
  });

  test.each([
    ['', null],
    ['Worm worm Jig', 'Worm, with 2 catches'],
    ['Worm Jig', 'A tie: Worm and Jig, with 1 catch each'],
    ['A B C D E', 'A tie: A, B, C and 2 more, with 1 catch each'],
  ])('the best bait of %j', (baits, text) => {
    expect(bestBaitText(rankBaits(baits.split(' ').map((bait) => ({ bait }))))).toBe(text);
  });

  test('every catch is on the chart, and in the filter of its year, by its own clock', () => {
    const between = (min, max) => fc.integer({ min: Date.parse(min), max: Date.parse(max) });
    const logged = fc.record({
      caughtAt: fc.oneof(between('0026-01-01', '2072-12-31'), between('2025-12-30', '2026-01-03')),
      utcOffsetMin: fc.option(fc.integer({ min: -720, max: 840 })),
    });
    fc.assert(
      fc.property(fc.array(logged), (times) => {
        const catches = times.sort((a, b) => b.caughtAt - a.caughtAt).map(aCatch);
        const charted = tallyMonths(catches).flatMap(({ year, months }) =>
          months.flatMap((count, month) => Array(count).fill(12 * year + month)),
        );
        const own = times.map((t) => new Date(t.caughtAt + t.utcOffsetMin * MINUTE));
        expect(charted.sort()).toEqual(
          own.map((date) => 12 * date.getUTCFullYear() + date.getUTCMonth()).sort(),
        );
        const byYear = periodChoices(tallyMonths(catches), 'all', NOW)
          .slice(3)
          .flatMap(({ value }) => filterCatches(catches, { ...ALL_CATCHES, period: value }, NOW));
        expect(byYear).toHaveLength(catches.length);
      }),
    );
  });

  test('the last date that can be stored does not hang the chart', () => {
    const catches = [8.64e15, NOW].map((caughtAt) => aCatch({ caughtAt }));
    expect(tallyMonths(catches).at(-1).year).toBe(2027);
  });

  test('a water holds the catches of its spots, and its own', () => {
    const spots = [aSpot({ waterId: 'lake' })];
    const catches = [{ spotId: 'spot' }, { waterId: 'lake' }, { spotId: 'pier' }, {}].map(aCatch);
    const at = (placeId) => filterCatches(catches, { ...ALL_CATCHES, placeId }, NOW, spots);
    expect([at('lake'), at('spot')]).toEqual([catches.slice(0, 2), catches.slice(0, 1)]);
  });

  test('a catch dated far ahead is not among the last days', () => {
    const catches = [NOW + 400 * DAY, NOW].map((caughtAt) => aCatch({ caughtAt }));
    for (const period of ['week', 'month', 'year'])
      expect(filterCatches(catches, { ...ALL_CATCHES, period }, NOW)).toEqual([catches[1]]);
  });
});

describe('a new catch starts from', () => {
  test('the latest catch of the last six hours', () => {
    const last = (...ages) =>
      lastOfSession(
        ages.map((age) => aCatch({ id: age, caughtAt: NOW - age })),
        NOW,
      )?.id;
    expect([last(), last(6 * HOUR + 1), last(6 * HOUR), last(-DAY, HOUR, 2 * HOUR)]).toEqual([
      undefined,
      undefined,
      6 * HOUR,
      HOUR,
    ]);
  });

  test('the nearest spot within 100 m of a precise fix', () => {
    const fix = { lat: SPOT.lat, lon: SPOT.lon, accuracyM: 8 };
    const north = (metres) => aSpot({ id: metres, lat: SPOT.lat + metres / 111_195 });
    expect(spotAt(fix, [99, 40, 60].map(north)).id).toBe(40);
    expect(spotAt(fix, [north(99)]).id).toBe(99);
    expect(spotAt(fix, [north(101), aSpot({ lon: 26 })])).toBeNull();
    expect(spotAt({ ...fix, accuracyM: 2000 }, [SPOT])).toBeNull();
  });
});

describe('the ruler', () => {
  test('shows parts that add up to its total', () => {
    const tails = fc.array(fc.double({ min: 0, max: 800, noNaN: true }), { minLength: 1 });
    fc.assert(
      fc.property(tails, fc.constantFrom('metric', 'imperial'), (points, units) => {
        const parts = points.map((tail) => ({ nose: 0, tail }));
        const { amounts, totalCm } = addUp(parts, 6.1, units);
        expect(Number(amountText(totalCm, 'length', units))).toBeCloseTo(
          amounts.reduce((sum, amount) => sum + Number(amount), 0),
          6,
        );
      }),
    );
  });

  test('keeps its calibration relative to the screen', () => {
    expect([
      rescaled({ pxPerMm: 6, calibratedScreenPt: 400 }, 360),
      rescaled({ pxPerMm: 6, calibratedScreenPt: null }, 360),
      rescaled({ pxPerMm: 6, calibratedScreenPt: 344 }, 690),
      rescaled({ pxPerMm: null, calibratedScreenPt: null }, 360),
    ]).toEqual([5.4, 6, null, null]);
  });
});
