import { addYears } from 'date-fns/addYears';
import { endOfDay } from 'date-fns/endOfDay';
import { setYear } from 'date-fns/setYear';
import { startOfYear } from 'date-fns/startOfYear';
import { type Choice } from '../choices';
import { SPECIES_CHOICES } from '../content/species';
import { type Spot } from '../spots/spot';
import { capitalised, fold } from '../text';
import { DAY } from '../time';
import { type Trip } from '../trips/trip';
import { spotsOn } from '../waters/spotsOn';
import { OTHER, type Catch } from './catch';
import { fishKey } from './names';
import { catchTime, within, withinByOwnClock } from './ownClock';
import { type YearTally } from './statistics';

/** A number is a year before the last. */
export type Period = 'all' | 'week' | 'month' | 'year' | 'lastYear' | `${number}`;

/** An empty fish or place means any. The place is a spot or a water. */
export type CatchFilter = { fish: string; placeId: string; period: Period };

export const ALL_CATCHES: CatchFilter = { fish: '', placeId: '', period: 'all' };

/** The kinds that have been caught, by name, then the rest of the table. The chosen one stays. */
export function fishChoices(species: { fish: string; name: string }[], chosen: string): Choice[] {
  const caught = new Set(species.map(({ fish }) => fish));
  const choices = [
    ...species
      .map(({ fish, name }) => ({ value: fish, label: name }))
      .sort((a, b) => (fold(a.label) < fold(b.label) ? -1 : 1)),
    ...SPECIES_CHOICES.filter(({ value }) => !caught.has(value)),
  ];
  return chosen && !choices.some(({ value }) => value === chosen)
    ? [{ value: chosen, label: capitalised(chosen.replace(`${OTHER}:`, '')) }, ...choices]
    : choices;
}

/** The usual periods, and every other year that has a catch or is the one chosen. */
export function periodChoices(fished: YearTally[], chosen: Period, now: number): Choice<Period>[] {
  const thisYear = new Date(now).getFullYear();
  const years = new Set([...fished.map(({ year }) => year), Number(chosen)]);
  return [
    { value: 'all', label: 'All time' },
    { value: 'week', label: 'Last 7 days' },
    { value: 'month', label: 'Last 30 days' },
    { value: 'year', label: 'This year' },
    { value: 'lastYear', label: 'Last year' },
    ...[...years]
      .filter((year) => year > thisYear || year < thisYear - 1)
      .map((year): Choice<Period> => ({ value: `${year}`, label: `${year}` })),
  ];
}

type Logged = Pick<Catch, 'utcOffsetMin' | 'spotId' | 'waterId'>;

function inPeriod<T extends Logged>(
  list: T[],
  timeOf: (record: T) => number,
  period: Period,
  now: number,
): T[] {
  if (period === 'all') return list;
  if (period === 'week' || period === 'month') {
    // Time that has passed is the same on every clock.
    const start = now - (period === 'week' ? 7 : 30) * DAY;
    return within(list, timeOf, { start, end: endOfDay(now).getTime() + 1 });
  }
  const start = startOfYear(
    period === 'year' ? now : period === 'lastYear' ? addYears(now, -1) : setYear(now, +period),
  );
  return withinByOwnClock(list, timeOf, { start: +start, end: +startOfYear(addYears(start, 1)) });
}

function atPlace<T extends Logged>(list: T[], placeId: string, spots: Spot[]): T[] {
  if (!placeId) return list;
  const ids = new Set<string | null>([placeId, ...spotsOn(spots, placeId).map(({ id }) => id)]);
  return list.filter(({ spotId, waterId }) => ids.has(spotId ?? waterId));
}

/** The catches are newest first. With nothing to filter by, this is the very same list. */
export function filterCatches(
  catches: Catch[],
  { fish: key, placeId, period }: CatchFilter,
  now: number,
  spots: Spot[],
): Catch[] {
  const found = atPlace(inPeriod(catches, catchTime, period, now), placeId, spots);
  return key ? found.filter((fish) => fishKey(fish) === key) : found;
}

/** As for catches. A trip's fish is the one that it was for. */
export function filterTrips<T extends Logged & Pick<Trip, 'start' | 'species'>>(
  trips: T[],
  { fish, placeId, period }: CatchFilter,
  now: number,
  spots: Spot[],
): T[] {
  const found = atPlace(
    inPeriod(trips, ({ start }) => start, period, now),
    placeId,
    spots,
  );
  return fish ? found.filter(({ species }) => species === fish) : found;
}
