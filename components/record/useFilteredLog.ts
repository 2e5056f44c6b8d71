import { startOfHour } from 'date-fns/startOfHour';
import { useState } from 'react';
import { useNow } from '@/context/device';
import { useLearned } from '@/context/record';
import { useCatches, useSpot, useSpots, useTrips, useWater } from '@/context/records';
import { type Catch } from '@/utils/catches/catch';
import { ALL_CATCHES, filterCatches, filterTrips, type CatchFilter } from '@/utils/catches/filter';
import { catchFigures, type CatchFigures } from '@/utils/record/figures';
import { effortForAllFish, effortForTarget, type Effort } from '@/utils/record/rates';
import { type Trip } from '@/utils/trips/trip';

export type FilteredLog = {
  filter: CatchFilter;
  setFilter: (filter: CatchFilter) => void;
  filtered: boolean;
  /** Null until they have been read. */
  catches: Catch[] | null;
  /** Of the catches that pass, and of all. Until the log has been read, the stored ones stand in. */
  figures: { passing?: CatchFigures; all?: CatchFigures };
  trips: Trip[];
  /** Null until the trips have been rated. */
  effort: Effort | null;
};

/** The filter of Stats, and the part of the log that passes it. */
export function useFilteredLog(): FilteredLog {
  const now = useNow();
  const spots = useSpots().items;
  const catches = useCatches();
  const trips = useTrips().items;
  const rated = useLearned('trips');
  const stored = useLearned('figures');
  const [chosen, setFilter] = useState(ALL_CATCHES);
  const spot = useSpot(chosen.placeId);
  const water = useWater(chosen.placeId);
  // A deleted place stops filtering.
  const filter = { ...chosen, placeId: (spot ?? water)?.id ?? '' };
  // By the hour, so that a filtered log is not counted again each minute.
  const hour = +startOfHour(now);
  const counting = filterTrips(rated ?? [], filter, hour, spots);
  const effort = filter.fish ? effortForTarget(counting) : effortForAllFish(counting);
  const filtered = !!(filter.fish || filter.placeId) || filter.period !== 'all';
  const found = catches.loaded ? filterCatches(catches.items, filter, hour, spots) : null;
  const all = catches.loaded ? catchFigures(catches.items) : stored?.catches;
  const standIn = filtered ? undefined : all;
  return {
    filter,
    setFilter,
    filtered,
    catches: found,
    figures: { all, passing: found ? catchFigures(found) : standIn },
    trips: filterTrips(trips, filter, hour, spots),
    effort: rated && effort,
  };
}
