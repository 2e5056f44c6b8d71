import { cached } from '../cached';
import type { Choice } from '../choices';
import type { Units } from '../formats';
import { distanceM, nearest, type Point } from '../geography';
import { sortedBy } from '../sorted';
import { fold, searchFor } from '../text';
import { spotsOn } from '../waters/spotsOn';
import type { Water } from '../waters/water';
import { UNFISHED, type Fished, type FishedPlaces } from './fished';
import type { BottomType, Spot } from './spot';
import { courseText } from './words';

/** `season` is by the catches of the target fish at this time of year. */
export type SpotOrder = 'nearest' | 'catches' | 'season' | 'fished' | 'name';

/** `waterId` is the water that the list is opened into. */
export type SpotFilter = {
  query: string;
  bottom: BottomType | '';
  order: SpotOrder;
  waterId: string | null;
};

export const NO_FILTER: SpotFilter = { query: '', bottom: '', order: 'nearest', waterId: null };

/** The filter after opening a water, or with null after leaving one. Only the order lasts. */
export const intoWater = ({ order }: SpotFilter, waterId: string | null): SpotFilter => ({
  ...NO_FILTER,
  waterId,
  order: order === 'season' && !waterId ? 'catches' : order,
});

/** A water as the list shows it. Its distance is that of its nearest spot. */
export type WaterEntry = Water & Fished & { spots: Spot[]; metres: number | null };

/** Numbers are padded, so that "Spot 2" comes before "Spot 10". */
const sortKey = cached(({ name }: { name: string }) =>
  fold(name).replace(/\d+/g, (digits) => digits.padStart(16, '0')),
);

const byName = <T extends { name: string }>(places: T[]): T[] =>
  places
    .map((place) => ({ place, key: sortKey(place) }))
    .sort((a, b) => Number(a.key > b.key) - Number(a.key < b.key))
    .map(({ place }) => place);

function inOrder<T extends { name: string }>(
  places: T[],
  order: SpotOrder,
  fishedAt: (place: T) => Fished,
  metresTo: ((place: T) => number) | null,
): T[] {
  if (order === 'catches' || order === 'season')
    return sortedBy(places, (place) => -fishedAt(place).catches);
  if (order === 'fished') return sortedBy(places, (place) => -fishedAt(place).lastAt);
  return order === 'nearest' && metresTo ? sortedBy(places, metresTo) : byName(places);
}

/** With no position, the nearest first is by name. */
export const sortSpots = (
  spots: Spot[],
  from: Point | null,
  order: SpotOrder = 'nearest',
  fished?: FishedPlaces,
): Spot[] =>
  inOrder(
    spots,
    order,
    ({ id }) => fished?.get(id) ?? UNFISHED,
    from && ((spot) => distanceM(from, spot)),
  );

const metresFrom = cached((from: Point) =>
  cached((spots: Spot[]): number | null => {
    const [closest] = nearest(spots, from, 1);
    return closest ? distanceM(from, closest) : null;
  }),
);

export function waterEntries(
  waters: Water[],
  allSpots: Spot[],
  from: Point | null,
  order: SpotOrder = 'nearest',
  fished?: FishedPlaces,
): WaterEntry[] {
  const entries = waters.map((water): WaterEntry => {
    const spots = spotsOn(allSpots, water.id);
    const metres = from && metresFrom(from)(spots);
    const entry = { ...water, ...(fished?.get(water.id) ?? UNFISHED), spots, metres };
    for (const { id } of fished ? spots : []) {
      const { catches, lastAt } = fished?.get(id) ?? UNFISHED;
      entry.catches += catches;
      entry.lastAt = Math.max(entry.lastAt, lastAt);
    }
    return entry;
  });
  return inOrder(entries, order, (entry) => entry, from && (({ metres }) => metres ?? 1e9));
}

const KIND_WORDS = { fishing: '', access: 'access ramp parking', hazard: 'hazard' };

const searchText = cached(({ name, kind, bottomType, bait, notes }: Spot) =>
  fold(
    [name, KIND_WORDS[kind], bottomType === 'unknown' ? '' : bottomType, bait, notes].join('\n'),
  ),
);

/** A spot is also found by the name of its water. */
export function filterSpots(
  spots: Spot[],
  query: string,
  bottom: BottomType | '' = '',
  waters: Water[] = [],
): Spot[] {
  const onBottom = bottom ? spots.filter(({ bottomType }) => bottomType === bottom) : spots;
  if (!query.trim()) return onBottom;
  const names = new Map<string | null, string>(waters.map(({ id, name }) => [id, fold(name)]));
  const matches = searchFor(query);
  return onBottom.filter((spot) => matches(searchText(spot), names.get(spot.waterId)));
}

export function filterWaters<T extends Water>(waters: T[], query: string): T[] {
  const matches = searchFor(query);
  return waters.filter(({ name, type }) => matches(fold(name), type));
}

const MOST_CHOICES = 12;

const withChosen = <T extends { id: string }>(few: T[], chosen: T | null): T[] =>
  chosen && !few.some(({ id }) => id === chosen.id) ? [chosen, ...few] : few;

/** Options for a picker: the nearest few, always with the chosen one. Twins show their distance. */
export function spotChoices(
  spots: Spot[],
  chosen: Spot | null,
  from: Point | null,
  units: Units,
): Choice[] {
  const few = from ? nearest(spots, from, MOST_CHOICES) : byName(spots.slice(-MOST_CHOICES));
  const offered = withChosen(few, chosen);
  const names = offered.map(({ name }) => name);
  return offered.map((spot) => ({
    value: spot.id,
    label:
      from && names.indexOf(spot.name) !== names.lastIndexOf(spot.name)
        ? `${spot.name} · ${courseText(from, spot, units)}`
        : spot.name,
  }));
}

export const waterChoices = (
  waters: Water[],
  spots: Spot[],
  chosen: Water | null,
  from: Point | null,
): Choice[] =>
  withChosen<Water>(waterEntries(waters, spots, from).slice(0, MOST_CHOICES), chosen).map(
    ({ id, name }) => ({ value: id, label: name }),
  );
