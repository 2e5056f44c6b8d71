import { type Catch } from '@/utils/catches/catch';
import { ON_THE_WATER_M, whereaboutsAt, type Whereabouts } from '@/utils/catches/whereabouts';
import { UserError } from '@/utils/errors';
import { distanceM } from '@/utils/geography';
import { utcOffsetAt } from '@/utils/time';
import { activeUntil, ELSEWHERE_M, FORGOTTEN_AFTER, nextFish } from '@/utils/trips/running';
import { LONGEST_TRIP, type RunningTrip, type Trip, type TripFields } from '@/utils/trips/trip';
import { Places } from '../location/places';
import { needsOf, newRecord, withLiveLinks } from '../records/changes';
import { type AllRecords } from '../records/records';
import { type Vault } from '../storage/vault';
import { type Readable } from '../store';
import { CatchLog } from './catchLog';
import { Surroundings } from './surroundings';
import { TripLog } from './tripLog';

type Parts = Pick<AllRecords, 'catches'> & {
  vault: Vault;
  places: Places;
  surroundings: Surroundings;
  tripLog: TripLog;
  catchLog: CatchLog;
};

type Guess = Whereabouts & Pick<Trip, 'start'>;

/** The trip under way. It is a private value and not a record, so that a launch reads no log for it. */
export class CurrentTrip implements Readable<RunningTrip | null> {
  readonly subscribe: Readable<unknown>['subscribe'];
  /** Each change reads the trip, works something out and writes it, so they take turns. */
  private turns: Promise<unknown> = Promise.resolve();

  constructor(private readonly parts: Parts) {
    this.subscribe = parts.vault.privateValues.rows.subscribe;
  }

  readonly get = (): RunningTrip | null =>
    this.parts.vault.privateValues.read('runningTrip') ?? null;

  /** Starts at once. Where that is, is settled when the fix comes. */
  start(species: string): Promise<void> {
    const start = Date.now();
    return this.inTurn(async () => {
      if (this.get()) return;
      const where = await this.whereAt(start);
      const clock = { start, activeAt: start, utcOffsetMin: utcOffsetAt(start) };
      await this.store({ ...clock, ...where, species, note: null, hours: [] }, null);
      this.placeAfterFix({ start, ...where }).catch(() => undefined);
    });
  }

  /** Changes what the user has said of it. With no change, it says that they are still fishing. */
  change(fields: Partial<Omit<TripFields, 'end'>> = {}): Promise<void> {
    return this.amend(() => ({ ...fields, activeAt: Date.now() }));
  }

  /** Takes in the catches and the weather that have come since it was last stored. */
  catchUp(): Promise<void> {
    return this.amend((trip) => ({
      activeAt: activeUntil(trip, this.parts.catches.get().recent ?? [], Date.now()),
    }));
  }

  /** Logs a fish here and now, like the trip's last one. */
  async fishOn(): Promise<Catch> {
    const caughtAt = Date.now();
    const { catches, catchLog, surroundings } = this.parts;
    const trip = this.running();
    // A launch judges whether the trip is forgotten before it reads the log. The fish matters more.
    await this.amend(() => ({ activeAt: caughtAt })).catch(() => undefined);
    await catches.loadRecent();
    const waterId = (await surroundings.spot(trip.spotId))?.waterId ?? trip.waterId;
    const [fish] = await catchLog.add([
      { ...nextFish(trip, catches.get().recent ?? [], caughtAt), waterId },
    ]);
    if (trip.activeAt === trip.start) this.placeByFirstFish(trip, caughtAt).catch(() => undefined);
    return fish;
  }

  /** Makes it a finished trip, in one transaction. It ends now, unless `fields` says otherwise. */
  end(fields?: TripFields): Promise<Trip> {
    const { vault, tripLog } = this.parts;
    const now = Date.now();
    return this.inTurn(async () => {
      const before = this.running();
      const said = fields ?? { ...before, end: Math.max(before.start, now) };
      const trip = newRecord('trips', await tripLog.completed(said, before));
      await vault.commit(needsOf(vault, 'trips', [trip]), () => [
        vault.trips.edit({ put: [withLiveLinks(vault)('trips', trip)] }),
        vault.privateValues.edit({ runningTrip: null }),
      ]);
      return trip;
    });
  }

  /** Takes an end back. */
  resume({
    id,
    start,
    utcOffsetMin,
    species,
    spotId,
    waterId,
    place,
    note,
    hours,
  }: Trip): Promise<void> {
    const { vault } = this.parts;
    const trip = { start, utcOffsetMin, species, spotId, waterId, place, note, hours };
    return this.inTurn(() =>
      vault.commit([vault.trips], () => [
        vault.trips.edit({ remove: [id] }),
        vault.privateValues.edit({ runningTrip: { ...trip, activeAt: Date.now() } }),
      ]),
    );
  }

  /** Its catches stay. */
  discard(): Promise<void> {
    return this.inTurn(() => this.parts.vault.privateValues.write('runningTrip', null));
  }

  private running(): RunningTrip {
    const trip = this.get();
    if (!trip) throw new UserError('The trip has already ended.');
    return trip;
  }

  private inTurn<T>(work: () => Promise<T>): Promise<T> {
    const result = this.turns.then(work);
    this.turns = result.catch(() => undefined);
    return result;
  }

  private amend(changeOf: (trip: RunningTrip) => Partial<RunningTrip>): Promise<void> {
    return this.inTurn(async () => {
      const before = this.get();
      if (before) await this.store({ ...before, ...changeOf(before) }, before);
    });
  }

  private async store(trip: RunningTrip, before: RunningTrip | null): Promise<void> {
    const { vault, tripLog } = this.parts;
    const end = Math.min(trip.activeAt + FORGOTTEN_AFTER, trip.start + LONGEST_TRIP);
    // The hours to come take the latest forecast.
    const past = {
      ...(before ?? trip),
      place: trip.place,
      hours: trip.hours.filter(({ start }) => start <= Date.now()),
    };
    const { place, utcOffsetMin, hours } = await tripLog.completed({ ...trip, end }, past);
    const runningTrip = { ...trip, place, utcOffsetMin, hours };
    if (JSON.stringify(runningTrip) !== JSON.stringify(before))
      await vault.privateValues.write('runningTrip', runningTrip);
  }

  /** By the fix. The forecast's place may be a lake for next week, and counts only if no fix denies it. */
  private async whereAt(time: number): Promise<Whereabouts & Pick<Trip, 'place'>> {
    const { surroundings, places } = this.parts;
    const [fix, exact] = [surroundings.fixes.rough(time), surroundings.fixes.exact(time)];
    const found = exact && whereaboutsAt(exact, await surroundings.spots());
    if (found?.spotId || found?.waterId) return { ...found, place: fix };

    const { place } = places.get();
    if (!place || (fix && distanceM(fix, place) > ON_THE_WATER_M))
      return { spotId: null, waterId: null, place: fix };
    return place.kind === 'spot' && !exact
      ? { spotId: place.id, waterId: null, place }
      : { spotId: null, waterId: place.water?.id ?? null, place: fix ?? place };
  }

  private async placeAfterFix(guess: Guess): Promise<void> {
    const { fixes } = this.parts.surroundings;
    if ((await fixes.improve(guess.start)) && fixes.rough(guess.start))
      await this.placeAgain(guess, guess.start);
  }

  /** A trip that was started at home, or got no fix in time, must not keep that place's weather. */
  private async placeByFirstFish(trip: RunningTrip, caughtAt: number): Promise<void> {
    const { fixes } = this.parts.surroundings;
    if (!fixes.exact(caughtAt)) await fixes.improve(caughtAt);
    const fix = fixes.exact(caughtAt);
    if (fix && (!trip.place || distanceM(fix, trip.place) > ELSEWHERE_M))
      await this.placeAgain(trip, caughtAt);
  }

  /** Puts the trip where the user was at a time, unless they have said where it is meanwhile. */
  private async placeAgain({ start, ...guess }: Guess, time: number): Promise<void> {
    const where = await this.whereAt(time);
    await this.amend((trip) =>
      trip.start === start && trip.spotId === guess.spotId && trip.waterId === guess.waterId
        ? where
        : {},
    );
  }
}
