import type { Catch } from '../catches/catch';
import type { Whereabouts } from '../catches/whereabouts';
import { mapInSteps, type Steps } from '../progress';
import { byId } from '../record/byId';
import type { Trip } from '../trips/trip';

/** How many fish a place has given, and when it was last fished. */
export type Fished = { catches: number; lastAt: number };

/** The id is the spot's, or the water's for what was at no spot. */
export type PlaceTally = Fished & { id: string };

export type FishedPlaces = ReadonlyMap<string | null, Fished>;

export const UNFISHED: Fished = { catches: 0, lastAt: 0 };

export const catchesAt = (catches: Catch[], id: string): Catch[] =>
  catches.filter(({ spotId }) => spotId === id);

/** A blank trip counts as having fished there. */
export function* tallyPlaces(catches: Catch[], trips: Trip[]): Steps<PlaceTally[]> {
  const places = new Map<string, PlaceTally>();
  function add({ spotId, waterId }: Whereabouts, fish: number, time: number): void {
    const id = spotId ?? waterId;
    if (!id) return;
    const place = places.get(id);
    if (!place) return void places.set(id, { id, catches: fish, lastAt: time });
    place.catches += fish;
    if (time > place.lastAt) place.lastAt = time;
  }
  yield* mapInSteps(catches, (fish) => add(fish, 1, fish.caughtAt));
  yield* mapInSteps(trips, (trip) => add(trip, 0, trip.end));
  return [...places.values()];
}

/** What it takes to make some tallies into others, or null if they are the same. */
export function tallyChange(
  from: PlaceTally[],
  to: PlaceTally[],
): { put: PlaceTally[]; remove: string[] } | null {
  const [before, after] = [byId(from), byId(to)];
  const put = to.filter(({ id, catches, lastAt }) => {
    const old = before.get(id);
    return old?.catches !== catches || old.lastAt !== lastAt;
  });
  const remove = from.map(({ id }) => id).filter((id) => !after.has(id));
  return put.length + remove.length > 0 ? { put, remove } : null;
}
