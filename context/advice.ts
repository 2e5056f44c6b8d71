import { useMemo } from 'react';
import { type AdviceInput, type AnglerTerms } from '@/utils/bite/advice';
import { turnsFrom } from '@/utils/bite/outlook';
import type { Point } from '@/utils/geography';
import { calendarDate, type CalendarDate } from '@/utils/time';
import type { Water } from '@/utils/waters/water';
import { type WeatherSnapshot } from '@/utils/weather/snapshot';
import { useNow, usePreferences } from './device';
import { useLearned } from './record';
import { useTarget } from './species';
import { useOwnWaterTemp } from './weather';

type AdvisedPlace = Point & { water?: Water };

/** What the advice takes from the user, wherever it is for. */
export function useAnglerTerms(): AnglerTerms {
  const { myHours } = usePreferences();
  const findings = useLearned('findings');
  return {
    species: useTarget().species,
    ownWaterTemp: useOwnWaterTemp(),
    now: useNow(),
    myHours,
    findings,
  };
}

/**
 * All that the advice for a place rests on, for some days from `date` or else from today. Each
 * screen takes it from here, so that they agree.
 */
export function useAdviceInput(
  { lat, lon, water }: AdvisedPlace,
  snapshot: WeatherSnapshot | null,
  days: number,
  date?: CalendarDate,
): AdviceInput {
  const terms = useAnglerTerms();
  const { species } = terms;
  const first = date ?? calendarDate(terms.now);
  // Once a day, while the rest follows the minutes.
  const turns = useMemo(
    () => turnsFrom(first, days, { lat, lon, water }, species),
    [first, days, lat, lon, water, species],
  );
  return { ...terms, lat, lon, water, snapshot, turns };
}
