import { type Point } from '@/utils/geography';
import { foreignOffset, movedOffset, utcOffsetAt, type Span } from '@/utils/time';
import { catchesIn } from '@/utils/trips/fished';
import { type RunningTrip, type Trip, type TripFields, type WholeTrip } from '@/utils/trips/trip';
import { type AllRecords } from '../records/records';
import { Surroundings } from './surroundings';

/** Stores finished trips with their clock, place and hours. */
export class TripLog {
  constructor(
    private readonly records: Pick<AllRecords, 'trips' | 'catches'>,
    private readonly surroundings: Surroundings,
  ) {}

  /** All that follows from what the user says of a trip. `before` is the trip as it was. */
  async completed(fields: TripFields, before: Trip | RunningTrip | null): Promise<WholeTrip> {
    const { surroundings } = this;
    const near = before?.place ?? (await this.placeDuring(fields));
    const trip = { ...fields, place: await surroundings.placeOfTrip(fields, near) };
    const [fish] = catchesIn(this.records.catches.get().recent ?? [], fields);
    const utcOffsetMin = before
      ? movedOffset(before.start, before.utcOffsetMin, fields.start)
      : ((fish && foreignOffset(fish.caughtAt, fish.utcOffsetMin)) ?? utcOffsetAt(fields.start));
    return { ...trip, utcOffsetMin, hours: await surroundings.hoursFor(trip, before) };
  }

  /** Adds a trip, or changes `before`. */
  async save(fields: TripFields, before: Trip | null): Promise<void> {
    const { trips } = this.records;
    const whole = await this.completed(fields, before);
    await (before ? trips.update(before.id, whole) : trips.add(whole));
  }

  /** Where a catch or a fix of that time says the user was. */
  private async placeDuring(span: Span): Promise<Point | null> {
    const { surroundings, records } = this;
    for (const fish of catchesIn(records.catches.get().recent ?? [], span)) {
      const place = (await surroundings.spot(fish.spotId)) ?? fish.position ?? fish.conditions;
      if (place) return place;
    }
    return surroundings.fixes.rough(span.end);
  }
}
