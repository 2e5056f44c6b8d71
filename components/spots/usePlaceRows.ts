import { useDeferredValue, useMemo } from 'react';
import { useOrigin, useSteadyPoint } from '@/context/location';
import { useSpots, useWater, useWaters } from '@/context/records';
import { findTowns, type FoundTown } from '@/utils/map/towns';
import { FEWEST_LETTERS } from '@/utils/map/townSearch';
import { countsText } from '@/utils/records/kinds';
import {
  filterSpots,
  filterWaters,
  sortSpots,
  waterEntries,
  type SpotFilter,
  type WaterEntry,
} from '@/utils/spots/list';
import { fishingSpots, type Spot } from '@/utils/spots/spot';
import { counted } from '@/utils/text';
import { middleSpot, spotsOn, spotsOnNone } from '@/utils/waters/spotsOn';
import { type Water } from '@/utils/waters/water';
import { useSpotCatches } from './useSpotCatches';

export type PlaceRow = WaterEntry | Spot | FoundTown;

/** Which of the saved places a list offers. Waters are always among them. */
export type Offered = 'all' | 'fishing' | 'waters';

type PlaceRows = {
  /** Waters, then spots, then towns. */
  rows: PlaceRow[];
  listed: Spot[];
  /** The water that the list is opened into. */
  opened: Water | null;
  /** What the list holds, as "6 waters and 150 spots". */
  countText: string;
  /** What a spot's row says of its catches. */
  catchesOf: (spot: Spot) => string;
};

const NONE: Spot[] = [];

/** At the top, a list has the waters and the spots on none. A search looks into every water. */
export function usePlaceRows(filter: SpotFilter, offered: Offered, withTowns: boolean): PlaceRows {
  // An import leaves the list for the map at once, and its spots then need no sorting.
  const allSpots = useDeferredValue(useSpots().items);
  const allWaters = useWaters().items;
  const from = useSteadyPoint(useOrigin().point);
  const { bottom } = filter;
  const query = useDeferredValue(filter.query.trim());
  const opened = useWater(filter.waterId);
  const { order } = filter;
  const narrowed = query !== '' || bottom !== '';

  const spots =
    offered === 'all' ? allSpots : offered === 'fishing' ? fishingSpots(allSpots) : NONE;
  const within = opened ? spotsOn(spots, opened.id) : spots;
  const pool = opened || narrowed ? within : spotsOnNone(spots, allWaters);
  const { fished, catchesOf } = useSpotCatches(
    order,
    order === 'season' ? middleSpot(within) : null,
  );
  // Sorted first, so that each letter of a search only filters.
  const sorted = useMemo(() => sortSpots(pool, from, order, fished), [pool, from, order, fished]);
  const listed = useMemo(
    () => filterSpots(sorted, query, bottom, allWaters),
    [sorted, query, bottom, allWaters],
  );
  const waters = useMemo(
    () =>
      opened || bottom
        ? []
        : waterEntries(filterWaters(allWaters, query), allSpots, from, order, fished),
    [opened, bottom, allWaters, query, allSpots, from, order, fished],
  );
  const towns = useMemo(
    () =>
      withTowns && query.length >= FEWEST_LETTERS && !opened && !bottom
        ? findTowns(query, from)
        : [],
    [withTowns, query, opened, bottom, from],
  );

  const all = counted(within.length, 'spot');
  return {
    rows: [...waters, ...listed, ...towns],
    listed,
    opened,
    countText:
      narrowed && offered !== 'waters'
        ? `${listed.length} of ${all}`
        : countsText({ spots: within.length, waters: waters.length }) || all,
    catchesOf,
  };
}
