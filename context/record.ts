import { isSameDay } from 'date-fns/isSameDay';
import { useDeferredValue, useEffect, useSyncExternalStore } from 'react';
import { type LearningState } from '@/services/learning';
import { byId } from '@/utils/record/byId';
import { isMuchTheSame, recall, type Recall, type RecallQuery } from '@/utils/record/recall';
import { type FishedPlaces, type PlaceTally } from '@/utils/spots/fished';
import { useNow } from './device';
import { useServices, useStore } from './services';

/** Something that the log has taught. All but `trips` is there at launch, before the log has been read. */
export function useLearned<Name extends keyof LearningState>(name: Name): LearningState[Name] {
  const { learning } = useServices();
  return useSyncExternalStore(learning.subscribe, () => learning.get()[name]);
}

const NO_PLACES: PlaceTally[] = [];

export function useFished(): FishedPlaces {
  const { placeTallies } = useServices();
  useEffect(() => void placeTallies.load(), [placeTallies]);
  return byId(useStore(placeTallies).places ?? NO_PLACES);
}

/** It loads nothing. Until the log has been read, the answer that was last shown for today stands in. */
export function useRecall(query: RecallQuery): Recall | null | 'opening' | 'unreadable' {
  const services = useServices();
  const { learning } = services;
  // A save seldom changes the answer, so the save's own screen goes first.
  const catches = useDeferredValue(useStore(services.catches));
  const spots = useDeferredValue(useStore(services.spots));
  const waters = useStore(services.waters);
  const { caughtSpecies, lastRecall } = useStore(learning);
  const today = isSameDay(query.time, useNow());
  const found =
    catches.loaded && spots.loaded && waters.loaded
      ? recall({ catches: catches.items, spots: spots.items, waters: waters.items }, query)
      : undefined;
  useEffect(() => {
    if (today && found !== undefined) learning.noteRecall(query, found);
  }, [learning, today, query, found]);

  if (found !== undefined) return found;
  if (catches.problem ?? spots.problem ?? waters.problem) return 'unreadable';
  if (!caughtSpecies.includes(query.species)) return null;
  return lastRecall && isMuchTheSame(lastRecall.query, query) ? lastRecall.recall : 'opening';
}
