import { rankBaits, suggestBaits } from '@/utils/catches/baits';
import { rulerTicks } from '@/utils/catches/ruler';
import { filterSpots, sortSpots, spotChoices } from '@/utils/spots/list';
import { aSpot } from '../support/records';

const names = (spots) => spots.map(({ name }) => name);
const SPOTS = [
  aSpot({ name: 'Zander hole', lat: 61, bait: 'Jig', bottomType: 'rock' }),
  aSpot({ name: 'Älgö', lat: 63, notes: 'Bjørn’s ŁÓDŹ (100%)' }),
  aSpot({ name: 'beach', lat: 62, notes: 'Щука у моста' }),
];

test('spots sort by distance, or by name without a position', () => {
  expect(names(sortSpots(SPOTS, { lat: 60, lon: 25 }))).toEqual(['Zander hole', 'beach', 'Älgö']);
  expect(names(sortSpots(SPOTS, null))).toEqual(['Älgö', 'beach', 'Zander hole']);
});

test.each([
  [' ALGO ', 'Älgö'],
  ["lodz bjorn's", 'Älgö'],
  ['(100%', 'Älgö'],
  ['щука', 'beach'],
  ['jig', 'Zander hole'],
])('%j finds %s', (query, name) => {
  expect(names(filterSpots(SPOTS, query))).toEqual([name]);
});

test('spots filter by bottom', () => {
  expect([names(filterSpots(SPOTS, '', 'rock')), filterSpots(SPOTS, 'worm', 'rock')]).toEqual([
    ['Zander hole'],
    [],
  ]);
});

test('the picker stays short with many spots, and never loses the chosen one', () => {
  const many = Array.from({ length: 400 }, (_, i) =>
    aSpot({ id: i, name: `Bay ${i}`, lat: i / 10 }),
  );
  const choices = spotChoices(many, many[399], { lat: 0, lon: 25 }, 'metric');
  expect(choices.map(({ value }) => value)).toEqual([399, ...Array(12).keys()]);
});

test('“Worm” and “ worm” are one bait', () => {
  const ranked = rankBaits(
    ['Spoon', 'Worm', ' worm', 'Spoon', 'Worm', null].map((bait) => ({ bait })),
  );
  expect(ranked).toEqual([
    { name: 'Worm', count: 3 },
    { name: 'Spoon', count: 2 },
  ]);
  expect(['', 'sp', 'worm '].map((typed) => suggestBaits(names(ranked), typed))).toEqual([
    ['Worm', 'Spoon'],
    ['Spoon'],
    [],
  ]);
});

test('the ruler marks centimetres or inches', () => {
  const wholes = (units) =>
    rulerTicks(320, 6, units)
      .filter(({ rank }) => rank === 2)
      .map(({ at }) => Math.round(at));
  expect([wholes('metric'), wholes('imperial')]).toEqual([
    [0, 60, 120, 180, 240, 300],
    [0, 152, 305],
  ]);
});
