import { type Catch } from '../catches/catch';
import { type FishedHour } from '../findings/tally';
import { mapInSteps, type Steps } from '../progress';
import { countWhile, sameItems } from '../sorted';
import { type Spot } from '../spots/spot';
import { HOUR } from '../time';
import { type FishedTrip } from '../trips/fished';
import { type Trip } from '../trips/trip';
import { type Water } from '../waters/water';
import { byId } from './byId';
import { traitsOf } from './traits';

export type RatedHour = FishedHour & { index: number | null };

/** A trip, hour by hour. `all` counts every fish, and `target` only the one that it was for. */
export type RatedTrip = Pick<
  Trip,
  'updatedAt' | 'start' | 'utcOffsetMin' | 'species' | 'spotId' | 'waterId'
> & {
  catches: Catch[];
  hoursWithWeather: number;
  all: RatedHour[];
  target: RatedHour[];
};

const UNKNOWN = { light: null, period: null, tide: null, conditions: null };

function rate({ trip, catches }: FishedTrip, waterId: string | null): RatedTrip {
  const { id: tripId, updatedAt, start, end, utcOffsetMin, species, spotId } = trip;
  const known = trip.hours.filter((hour) => hour.start >= start && hour.start < end);
  const parts = known[0]?.start === start ? known : [{ ...UNKNOWN, start }, ...known];

  function counting(caught: Catch[]): RatedHour[] {
    const hours = parts.map(({ start: from, light, period, tide, conditions }, i) => ({
      tripId,
      hours: ((parts[i + 1]?.start ?? end) - from) / HOUR,
      fish: 0,
      index: conditions?.index ?? null,
      traits: traitsOf({
        wind: conditions,
        pressureChangeHpa: conditions?.pressureChangeHpa ?? null,
        light,
        period,
        tide,
        waterId,
      }),
    }));
    for (const { caughtAt } of caught)
      hours[countWhile(parts, (part) => part.start <= caughtAt) - 1].fish++;
    return hours;
  }
  const all = counting(catches);
  const aimedAt = catches.filter((fish) => fish.species === species);
  const target = aimedAt.length === catches.length ? all : counting(aimedAt);
  const hoursWithWeather = known.filter(({ conditions }) => conditions).length;
  return {
    updatedAt,
    hoursWithWeather,
    start,
    utcOffsetMin,
    species,
    spotId,
    waterId,
    catches,
    all,
    target,
  };
}

const lastRated = new WeakMap<Trip, RatedTrip>();

/** A trip stays the very same object until it, its catches or its water change. */
export const rateTrips = (fished: FishedTrip[], spots: Spot[]): Steps<RatedTrip[]> =>
  mapInSteps(fished, (each) => {
    const waterId = (byId(spots).get(each.trip.spotId) ?? each.trip).waterId;
    const last = lastRated.get(each.trip);
    if (last?.waterId === waterId && sameItems(last.catches, each.catches)) return last;
    const rated = rate(each, waterId);
    lastRated.set(each.trip, rated);
    return rated;
  });

/** Raise it with any change to how rates or findings are worked out, so that stored ones are renewed. */
const RULES_VERSION = 1;

/** Differs once any record behind the rates has been added, edited or deleted. */
export function* stampOf(trips: RatedTrip[], spots: Spot[], waters: Water[]): Steps<string> {
  let sum = 0;
  const add = ({ updatedAt }: { updatedAt: number }): number =>
    (sum = (sum + updatedAt + 1) % 2 ** 48);
  for (const records of [trips, spots, waters]) yield* mapInSteps(records, add);
  yield* mapInSteps(trips, ({ catches }) => catches.forEach(add));
  // Weather that is filled in later is no edit, and leaves a trip's time of change as it was.
  const weather = trips.reduce((hours, trip) => hours + trip.hoursWithWeather, 0);
  return `${RULES_VERSION} ${sum} ${weather}`;
}
