import { useDeferredValue, useEffect, useSyncExternalStore } from 'react';
import { Listed, type Listing } from '@/services/records/listed';
import { type Catch } from '@/utils/catches/catch';
import { type Plan } from '@/utils/plans/plan';
import { type Spot } from '@/utils/spots/spot';
import type { Trip } from '@/utils/trips/trip';
import type { Water } from '@/utils/waters/water';
import { useServices, useStore } from './services';

export type Loaded<T> = Listing<T> & { retry: () => void; dismissDamage: () => Promise<void> };

export function useRecords<T extends { id: string }>(records: Listed<T>): Loaded<T> {
  useEffect(() => void records.load(), [records]);
  return { ...useStore(records), retry: records.load, dismissDamage: records.dismissDamage };
}

/** Those of the last month at least, which come long before the whole log. Null until then. */
export function useRecent<T extends { id: string }>(records: Listed<T>): T[] | null {
  useEffect(() => void records.loadRecent(), [records]);
  return useStore(records).recent;
}

const NONE: never[] = [];

/** All of them while they are wanted. Otherwise none, and none is read. */
export function useRecordsIf<T extends { id: string }>(wanted: boolean, records: Listed<T>): T[] {
  useEffect(() => void (wanted && records.load()), [wanted, records]);
  return useSyncExternalStore(records.subscribe, () => (wanted ? records.get().items : NONE));
}

/** One record, or null until it is loaded and once it is deleted. */
export function useRecord<T extends { id: string }>(
  records: Listed<T>,
  id: string | null | undefined,
): T | null {
  useEffect(() => void (id && (records.find(id) ?? records.load())), [records, id]);
  return useSyncExternalStore(records.subscribe, () => records.find(id) ?? null);
}

export const useSpots = (): Loaded<Spot> => useRecords(useServices().spots);

export const useSpot = (id: string | null | undefined): Spot | null =>
  useRecord(useServices().spots, id);

/** Several views count the whole log when it changes, so React may take a tap between them. */
export const useCatches = (): Loaded<Catch> => useDeferredValue(useRecords(useServices().catches));

export const usePlans = (): Loaded<Plan> => useRecords(useServices().plans);

export const useFavourites = (): Loaded<{ id: string }> => useRecords(useServices().favourites);

export const useWaters = (): Loaded<Water> => useRecords(useServices().waters);

export const useWater = (id: string | null | undefined): Water | null =>
  useRecord(useServices().waters, id);

export const useTrips = (): Loaded<Trip> => useRecords(useServices().trips);
