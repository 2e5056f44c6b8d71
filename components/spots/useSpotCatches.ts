import { useNow } from '@/context/device';
import { useFished } from '@/context/record';
import { useCatches } from '@/context/records';
import { useTarget } from '@/context/species';
import { useSavedWeather } from '@/context/weather';
import { type Point } from '@/utils/geography';
import { recallBySpot } from '@/utils/record/recall';
import { spotRecallText } from '@/utils/record/words';
import { UNFISHED, type FishedPlaces } from '@/utils/spots/fished';
import { type SpotOrder } from '@/utils/spots/list';
import { type Spot } from '@/utils/spots/spot';
import { fishedText } from '@/utils/spots/words';
import { usableHour } from '@/utils/weather/snapshot';

type SpotCatches = { fished: FishedPlaces; catchesOf: (spot: Spot) => string };

/** The catches that an order goes by, and what a row says of them. `at` is where the wind is read. */
export function useSpotCatches(order: SpotOrder, at: Point | null): SpotCatches {
  const fished = useFished();
  const catches = useCatches().items;
  const { id } = useTarget().species;
  const now = useNow();
  const snapshot = useSavedWeather(at);
  if (order !== 'season')
    return { fished, catchesOf: (spot) => fishedText(fished.get(spot.id), order === 'fished') };

  const wind = usableHour(snapshot, now);
  const recalled = recallBySpot(catches, id, now, wind);
  return {
    fished: new Map(
      [...recalled].map(([spotId, { count }]) => [spotId, { ...UNFISHED, catches: count }]),
    ),
    catchesOf(spot) {
      const entry = recalled.get(spot.id);
      return entry ? spotRecallText(entry, id) : '';
    },
  };
}
