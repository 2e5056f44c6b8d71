import { type RecordOf } from '@/utils/records/kinds';
import { countWhile } from '@/utils/sorted';
import { LONGEST_TRIP, type Trip } from '@/utils/trips/trip';
import { isUsable } from '@/utils/weather/snapshot';
import { Slicer } from '../control';
import { Records, type AllRecords } from '../records/records';
import { RECENT } from '../storage/collection';
import { WeatherRepository } from '../weather/repository';
import { CurrentTrip } from './currentTrip';
import { Surroundings } from './surroundings';

type Parts = Pick<AllRecords, 'catches' | 'trips'> & {
  weatherRepository: WeatherRepository;
  surroundings: Surroundings;
  currentTrip: CurrentTrip;
};

/** Gives recent catches and trips the conditions that they lack, whenever they or new weather come in. */
export class Backfill {
  /** The versions of records that the saved weather has nothing more for. */
  private tried = new WeakSet<object>();
  private work: Promise<void> = Promise.resolve();
  private stops: (() => void)[] = [];
  private closed = false;

  constructor(private readonly parts: Parts) {}

  /** Resolves when the first pass is done. */
  start(): Promise<void> {
    const { catches, trips, weatherRepository } = this.parts;
    const retry = (): void => {
      this.tried = new WeakSet();
      void this.run();
    };
    // A trip can say where a catch was.
    this.stops = [
      catches.subscribe(this.run),
      trips.subscribe(retry),
      weatherRepository.subscribe(retry),
    ];
    return this.run();
  }

  close(): void {
    this.closed = true;
    this.stops.forEach((stop) => stop());
  }

  /** What cannot be written now is tried again with the next weather, or at the next launch. */
  private readonly run = (): Promise<void> =>
    (this.work = this.work.then(() => this.pass()).catch(() => undefined));

  private async pass(): Promise<void> {
    if (this.closed) return;
    const { catches, trips, surroundings, currentTrip } = this.parts;
    // A forecast tells of a day or a few before it. The rest of the log is never looked at.
    const since = Date.now() - RECENT;
    await currentTrip.catchUp();
    await this.fill(
      catches,
      ({ caughtAt }) => caughtAt >= since,
      async (fish) => {
        const conditions = await surroundings.conditionsFor(fish, fish);
        return conditions && conditions !== fish.conditions ? { conditions } : null;
      },
    );
    await this.fill(
      trips,
      ({ start }) => start >= since,
      async (trip) =>
        (await this.gainsWeather(trip)) ? { hours: await surroundings.hoursFor(trip, trip) } : null,
    );
  }

  private async gainsWeather({ place, hours, start, end }: Trip): Promise<boolean> {
    if (!place || end - start > LONGEST_TRIP) return false;
    const lacking = hours.length > 0 ? hours.filter(({ conditions }) => !conditions) : [{ start }];
    for (const hour of lacking) {
      const snapshot = await this.parts.surroundings.weather.saved(place, hour.start);
      if (snapshot && isUsable(snapshot, hour.start)) return true;
    }
    return false;
  }

  private async fill<K extends 'catches' | 'trips'>(
    records: Records<K>,
    isRecent: (record: RecordOf<K>) => boolean,
    lackOf: (record: RecordOf<K>) => Promise<Partial<RecordOf<K>> | null>,
  ): Promise<void> {
    const [{ items }, { tried }] = [records.get(), this];
    const untried = items.slice(0, countWhile(items, isRecent)).filter((one) => !tried.has(one));
    const found = new Map<RecordOf<K>, Partial<RecordOf<K>>>();
    const slicer = new Slicer();
    for (const record of untried) {
      if (slicer.isOver) await slicer.pause();
      if (this.closed) return;
      tried.add(record);
      const fields = await lackOf(record);
      if (fields) found.set(record, fields);
    }
    if (found.size > 0) await records.fillIn(found);
  }
}
