import { type Catch } from '@/utils/catches/catch';
import { type Conditions } from '@/utils/catches/conditions';
import { conditionsOf, type KnownWeather } from '@/utils/catches/recordConditions';
import { placeOn, type Whereabouts } from '@/utils/catches/whereabouts';
import { type Point } from '@/utils/geography';
import { type Spot } from '@/utils/spots/spot';
import { tripAt } from '@/utils/trips/fished';
import { hoursOf, type TripOutline } from '@/utils/trips/hours';
import { isForgotten } from '@/utils/trips/running';
import { type Trip, type TripHour } from '@/utils/trips/trip';
import { type Vault } from '../storage/vault';
import { WaterTemp } from '../waterTemp';
import { type ForecastServices } from '../weather/services';
import { Fixes } from './fixes';

/** What the device knows of where a catch or a trip was, and of its weather. It makes no request. */
export class Surroundings {
  readonly fixes: Fixes;

  constructor(
    private readonly vault: Vault,
    private readonly forecast: ForecastServices,
    private readonly waterTemp: WaterTemp,
  ) {
    this.fixes = new Fixes(forecast.locator);
  }

  get weather(): KnownWeather {
    const { weather, weatherRepository } = this.forecast;
    return {
      ownWaterTemp: this.waterTemp.get().own,
      // The demo's weather is made up, and a catch would outlast the demo.
      saved: async (place, time) => (weather.sample ? null : weatherRepository.saved(place, time)),
    };
  }

  /** Spots that cannot be read must not keep a fish from being logged. */
  async spots(): Promise<Spot[]> {
    await this.vault.spots.load().catch(() => undefined);
    return this.vault.spots.get().items;
  }

  async spot(id: string | null | undefined): Promise<Spot | undefined> {
    if (!id) return undefined;
    await this.spots();
    return this.vault.spots.find(id);
  }

  async conditionsFor(fish: Catch, before: Catch | null): Promise<Conditions | null> {
    const place = fish.timeKnown && (await this.placeOfCatch(fish));
    if (!place) return null;
    return conditionsOf(
      { species: fish.species, time: fish.caughtAt, place },
      before,
      this.weather,
    );
  }

  async placeOfTrip(where: Whereabouts, thought: Point | null): Promise<Point | null> {
    return placeOn(where, thought, (where.spotId ?? where.waterId) ? await this.spots() : []);
  }

  async hoursFor(
    trip: TripOutline & Whereabouts,
    before: Pick<Trip, 'species' | 'hours'> | null,
  ): Promise<TripHour[]> {
    const { waters } = this.vault;
    const waterId = (await this.spot(trip.spotId))?.waterId ?? trip.waterId;
    if (waterId) await waters.load().catch(() => undefined);
    return hoursOf(trip, waters.find(waterId ?? ''), before, this.weather);
  }

  /** The best that is known, from the spot down to the middle of the water. */
  private async placeOfCatch(fish: Catch): Promise<Point | null> {
    const { trips, privateValues } = this.vault;
    const { caughtAt, waterId } = fish;
    const running = privateValues.read('runningTrip');
    const underWay = running && caughtAt >= running.start && !isForgotten(running, caughtAt);
    return (
      (await this.spot(fish.spotId)) ??
      fish.position ??
      fish.conditions ??
      (waterId ? null : this.fixes.rough(caughtAt)) ??
      this.placeOfTrip(
        fish,
        (underWay ? running : tripAt(trips.get().recent ?? [], caughtAt))?.place ?? null,
      )
    );
  }
}
