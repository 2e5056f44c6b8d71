import { countWhile } from './sorted';

export type Point = { lat: number; lon: number };

export const RADIAN = Math.PI / 180;
export const EARTH_RADIUS_M = 6_371_008.8;

export const wrapLongitude = (lon: number): number => lon - 360 * Math.round(lon / 360);

const { asin, cos, sin, sqrt } = Math;

/** Great-circle distance in metres, by the haversine formula. */
export function distanceM(a: Point, b: Point): number {
  const north = sin(((b.lat - a.lat) * RADIAN) / 2);
  const east = sin(((b.lon - a.lon) * RADIAN) / 2);
  const haversine = north * north + cos(a.lat * RADIAN) * cos(b.lat * RADIAN) * east * east;
  return 2 * EARTH_RADIUS_M * asin(haversine > 1 ? 1 : sqrt(haversine));
}

export const METRES_PER_DEGREE = EARTH_RADIUS_M * RADIAN;

/** The nearest so many within a distance, nearest first. Latitude alone rules most of the others out. */
export function nearest<T extends Point>(
  points: readonly T[],
  from: Point,
  count: number,
  withinM = Infinity,
): T[] {
  const found: { point: T; metres: number }[] = [];
  let limit = withinM;
  for (const point of points) {
    if (Math.abs(point.lat - from.lat) * METRES_PER_DEGREE > limit) continue;
    const metres = distanceM(from, point);
    if (metres > limit) continue;
    found.splice(
      countWhile(found, (other) => other.metres <= metres),
      0,
      { point, metres },
    );
    if (found.length > count) found.pop();
    if (found.length === count) limit = found[count - 1].metres;
  }
  return found.map(({ point }) => point);
}

/** The initial course in whole degrees clockwise from true north. */
export function bearingDeg(from: Point, to: Point): number {
  const [lat1, lat2, lon] = [from.lat * RADIAN, to.lat * RADIAN, (to.lon - from.lon) * RADIAN];
  const east = Math.sin(lon) * Math.cos(lat2);
  const north = Math.cos(lat1) * Math.sin(lat2) - Math.sin(lat1) * Math.cos(lat2) * Math.cos(lon);
  return Math.round(Math.atan2(east, north) / RADIAN + 360) % 360;
}

const COMPASS = ['N', 'NE', 'E', 'SE', 'S', 'SW', 'W', 'NW'];

export const compassPoint = (degrees: number): string => COMPASS[Math.round(degrees / 45) % 8];

/** A position from the device. */
export type Fix = Point & {
  accuracyM: number | null;
  /** On the device's own clock, right or wrong, so that it can be compared with the time there. */
  takenAt: number;
  /** Known to be old whatever the clock says: a timer has run out, or an earlier launch took it. */
  expired?: boolean;
  /** The direction of travel, clockwise from true north. Only a fix taken on the move has one. */
  courseDeg?: number;
};

export const FIX_LIFE_MS = 60_000;

/**
 * Whether a fix is under a minute old. The clock and `expired` must both say so, since a clock can
 * be set, and a timer stops while the phone sleeps.
 */
export const isPresent = (fix: Pick<Fix, 'takenAt' | 'expired'>, now: number): boolean =>
  !fix.expired && Math.abs(now - fix.takenAt) <= FIX_LIFE_MS;
