import * as fc from 'fast-check';
import { distanceM } from '@/utils/geography';
import { LineBuilder } from '@/utils/map/linePath';
import { pinsIn } from '@/utils/map/pins';
import { drawTraces } from '@/utils/map/traceTiles';
import { pointAt, project, TILE, viewOfAll } from '@/utils/map/viewport';
import { atOnce } from '@/utils/progress';
import { neighbourGroups } from '@/utils/waters/groups';
import { middleSpot, spotsOn, spotsOnNone } from '@/utils/waters/spotsOn';
import { aSpot } from '../support/records';

const SMALL_MAP = { width: 320, height: 380 };
const view = fc.record({
  lat: fc.integer({ min: -70, max: 70 }),
  lon: fc.constantFrom(-180, -95.6, 0, 25.7, 179.999),
  zoom: fc.double({ min: 9, max: 16, noNaN: true }),
});
const offset = fc.record({
  x: fc.integer({ min: -150, max: 150 }),
  y: fc.integer({ min: -150, max: 150 }),
});

test('no hazard or ramp is in a cluster once its water fills even a small screen', () => {
  const marks = fc.array(fc.tuple(offset, fc.constantFrom('fishing', 'access', 'hazard')), {
    minLength: 1,
    maxLength: 50,
  });
  fc.assert(
    fc.property(view, fc.integer({ min: 0, max: 3 }), marks, (from, out, list) => {
      const spots = list.map(([at, kind], i) =>
        aSpot({
          id: `${i}`,
          kind,
          waterId: 'lake',
          ...pointAt(at, { ...from, zoom: from.zoom - out }),
        }),
      );
      const pins = pinsIn(spots, null, viewOfAll(spots, SMALL_MAP), SMALL_MAP);
      const merged = pins.filter(({ count }) => count > 1).flatMap((pin) => pin.spots());
      expect(merged.filter(({ kind }) => kind !== 'fishing')).toEqual([]);
      expect(pins.flatMap((pin) => pin.spots())).toHaveLength(spots.length);
    }),
  );
});

test('a great many hazards merge only with each other, and keep their shape', () => {
  const from = { lat: 61, lon: 25, zoom: 13 };
  const spots = Array.from({ length: 900 }, (_, i) =>
    aSpot({
      id: `${i}`,
      kind: i % 2 ? 'hazard' : 'fishing',
      ...pointAt({ x: 5 * (i % 30), y: i / 6 }, from),
    }),
  );
  const pins = pinsIn(spots, null, from, SMALL_MAP);
  expect(pins.length).toBeLessThan(30);
  expect(pins.every((pin) => pin.spots().every(({ kind }) => kind === pin.kind))).toBe(true);
});

test('a line and a catch are drawn where they lie, by the date line too', () => {
  fc.assert(
    fc.property(view, offset, (from, at) => {
      const point = pointAt(at, from);
      const builder = new LineBuilder();
      for (const each of [point, pointAt({ x: at.x, y: at.y + 900 }, from)]) builder.add(each);
      builder.endLine();
      const tiles = atOnce(
        drawTraces({ lines: builder.paths, dots: [point] }, from, SMALL_MAP, []),
      );
      const { x, y } = project(point);
      for (const part of ['trails', 'dots']) {
        const misses = tiles
          .filter((tile) => tile[part])
          .map(({ level, column, row, ...paths }) => {
            const [across, down] = paths[part].match(/-?[\d.]+/g).map(Number);
            return Math.hypot(
              (x * 2 ** level - column) * TILE - across,
              (y * 2 ** level - row) * TILE - down,
            );
          });
        expect(Math.min(...misses)).toBeLessThan(2);
      }
    }),
  );
});

test('spots within 2 km of each other are offered in one group', () => {
  fc.assert(
    fc.property(view, fc.array(offset, { maxLength: 30 }), (from, offsets) => {
      const spots = offsets.map((at) => pointAt(at, { ...from, zoom: 10 }));
      const groups = atOnce(neighbourGroups(spots));
      for (const spot of spots) {
        const near = spots.filter((other) => distanceM(spot, other) <= 2000);
        const own = groups.filter((group) => group.includes(spot));
        expect(own).toEqual(near.length > 1 ? [expect.arrayContaining(near)] : []);
      }
    }),
  );
});

test('a water’s forecast is that of the fishing spot nearest to their middle', () => {
  const spots = [61, 61.03, 61.1].map((lat) => aSpot({ lat }));
  expect(middleSpot([...spots, aSpot({ lat: 61.043, kind: 'hazard' })])).toBe(spots[1]);
});

test('a spot whose water is damaged is listed with those on none', () => {
  const spots = [null, 'lake', 'lost'].map((waterId) => aSpot({ waterId }));
  expect(spotsOnNone(spots, [{ id: 'lake' }])).toEqual([spots[0], spots[2]]);
});

test('a change to one water’s spots leaves the list of another as it was', () => {
  const before = ['lake', 'river', 'lake', 'river'].map((waterId) => aSpot({ waterId }));
  const after = before.with(3, aSpot({ waterId: 'river', name: 'Weir' }));
  expect(spotsOn(before, 'lake')).toBe(spotsOn(after, 'lake'));
  expect([spotsOn(before, 'river'), spotsOn(after, 'river')]).toEqual([
    [before[1], before[3]],
    [after[1], after[3]],
  ]);
});
