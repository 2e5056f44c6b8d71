import { cached } from '../cached';
import { distanceM, type Point } from '../geography';
import { sortSpots, waterEntries } from '../spots/list';
import { fishingSpots, type Spot } from '../spots/spot';
import { fold, searchFor } from '../text';
import { middleSpot, NEIGHBOUR_M, spotsOnNone } from '../waters/spotsOn';
import type { Water } from '../waters/water';

/** What can be compared: a water, at the spot whose forecast it has, or a fishing spot on none. */
export type Venue = Point & {
  id: string;
  name: string;
  spotId: string;
  water?: Water;
  metres: number | null;
};

const FIRST_COMPARED = 5;

/** Nearest first. With no position, the waters and then the spots, by name. */
export function venuesOf(waters: Water[], spots: Spot[], from: Point | null): Venue[] {
  const named = waterEntries(waters, spots, from).flatMap((water): Venue | [] => {
    const middle = middleSpot(water.spots);
    if (middle?.kind !== 'fishing') return [];
    const { id, name, metres } = water;
    return { id, name, lat: middle.lat, lon: middle.lon, spotId: middle.id, water, metres };
  });
  const lone = sortSpots(fishingSpots(spotsOnNone(spots, waters)), from).map((spot): Venue => {
    const { id, name, lat, lon } = spot;
    return { id, name, lat, lon, spotId: id, metres: from && distanceM(from, spot) };
  });
  return [...named, ...lone].sort((a, b) => (a.metres ?? 0) - (b.metres ?? 0));
}

/** The first few. Lone spots that lie together are likely on one water, so one stands for them. */
export function firstVenues(venues: Venue[]): Venue[] {
  const first: Venue[] = [];
  for (const venue of venues) {
    const isNeighbour = (other: Venue): boolean =>
      !other.water && distanceM(other, venue) <= NEIGHBOUR_M;
    if (venue.water || !first.some(isNeighbour)) first.push(venue);
    if (first.length === FIRST_COMPARED) break;
  }
  return first;
}

const searchName = cached(({ name }: Venue) => fold(name));

export function findVenues(venues: Venue[], query: string): Venue[] {
  const matches = searchFor(query);
  return query.trim() ? venues.filter((venue) => matches(searchName(venue))) : venues;
}
