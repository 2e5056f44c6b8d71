import { cached } from '../cached';
import { nearest, wrapLongitude, type Point } from '../geography';
import { groupBy } from '../groupBy';
import { sameItems } from '../sorted';
import { fishingSpots, type Spot } from '../spots/spot';
import { type Water } from './water';

const NONE: Spot[] = [];

/** By its first spot. */
const lastGroup = new WeakMap<Spot, Spot[]>();

/** A save leaves the other waters' lists as they were, and so all that is cached for them. */
const byWater = cached((spots: Spot[]) => {
  const groups = groupBy(spots, ({ waterId }) => waterId);
  for (const [waterId, group] of groups) {
    const last = lastGroup.get(group[0]);
    if (last && sameItems(last, group)) groups.set(waterId, last);
    else lastGroup.set(group[0], group);
  }
  return groups;
});

/** The spots on a water, or with null those on none. It is the same list until they change. */
export const spotsOn = (spots: Spot[], waterId: string | null): Spot[] =>
  byWater(spots).get(waterId) ?? NONE;

/** The fishing spot nearest to their middle, whose forecast is the water's. With none, any spot. */
export const middleSpot = cached((spots: Spot[]): Spot | null => {
  const among = fishingSpots(spots).length > 0 ? fishingSpots(spots) : spots;
  if (among.length === 0) return null;
  const mean = (of: (spot: Spot) => number): number =>
    among.reduce((sum, spot) => sum + of(spot), 0) / among.length;
  const { lon } = among[0];
  const middle = {
    lat: mean(({ lat }) => lat),
    lon: lon + mean((spot) => wrapLongitude(spot.lon - lon)),
  };
  return nearest(among, middle, 1)[0];
});

export const NEIGHBOUR_M = 2000;

/** The water that a new spot starts on. */
export const waterNear = (point: Point, spots: Spot[]): string | null =>
  nearest(
    spots.filter(({ waterId }) => waterId),
    point,
    1,
    NEIGHBOUR_M,
  )[0]?.waterId ?? null;

/** A spot whose water cannot be read is among them, so that it stays within reach. */
export function spotsOnNone(spots: Spot[], waters: Water[]): Spot[] {
  const known = new Set<string | null>(waters.map(({ id }) => id));
  const groups = [...byWater(spots)].filter(([id]) => !known.has(id)).map(([, group]) => group);
  return groups.length > 1 ? groups.flat() : (groups[0] ?? NONE);
}
