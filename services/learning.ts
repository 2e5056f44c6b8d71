import { latestBaits } from '@/utils/catches/baits';
import { OTHER } from '@/utils/catches/catch';
import { type Learned, NOTHING_LEARNED } from '@/utils/findings/learned';
import { type Steps } from '@/utils/progress';
import { catchFigures, tripFigures } from '@/utils/record/figures';
import { ownFindings } from '@/utils/record/ownFindings';
import { type RatedTrip, rateTrips, stampOf } from '@/utils/record/rated';
import { effortForAllFish } from '@/utils/record/rates';
import { isMuchTheSame, type Recall, type RecallQuery } from '@/utils/record/recall';
import { isEqual } from '@/utils/records/versions';
import { sameItems } from '@/utils/sorted';
import { tallyPlaces } from '@/utils/spots/fished';
import { DAY } from '@/utils/time';
import { fishedTrips } from '@/utils/trips/fished';
import { type Water } from '@/utils/waters/water';
import { inIdleSlices, unlessCancelled } from './control';
import { PlaceTallies } from './placeTallies';
import { type AllRecords } from './records/records';
import { type Vault } from './storage/vault';
import { Store } from './store';

/** `trips` is null until the log has been read and rated. */
export type LearningState = Learned & { trips: RatedTrip[] | null };

const FOLLOWED = ['catches', 'trips', 'spots', 'waters'] as const;

/** What the catches and trips teach, kept up to date as they change. It loads nothing itself. */
export class Learning extends Store<LearningState> {
  private readonly unsubscribe: (() => void)[];

  private running?: AbortController;
  /** What the rates and findings were last worked out from. */
  private counted?: { trips: RatedTrip[]; waters: Water[] };

  constructor(
    private readonly vault: Vault,
    private readonly records: AllRecords,
    private readonly placeTallies: PlaceTallies,
  ) {
    super({ ...NOTHING_LEARNED, ...vault.privateValues.read('learned'), trips: null });
    this.unsubscribe = FOLLOWED.map((kind) => records[kind].subscribe(() => this.restart()));
  }

  /** Keeps today's recall for the next launch. */
  noteRecall(query: RecallQuery, recall: Recall | null): void {
    const { lastRecall: last, caughtSpecies } = this.get();
    const noted =
      last &&
      isMuchTheSame(last.query, query) &&
      query.time - last.query.time < DAY &&
      isEqual(last.recall, recall);
    if (!noted && (recall || caughtSpecies.includes(query.species)))
      this.learn({ lastRecall: { query, recall } });
  }

  close(): void {
    this.unsubscribe.forEach((stop) => stop());
    this.running?.abort();
  }

  /** Waits until the app is idle, since one save can change several kinds, and should not be held up. */
  private restart(): void {
    this.running?.abort();
    const { catches, trips, spots, waters } = this.records;
    const placesTried = [spots.get(), waters.get()].every((each) => each.loaded || each.problem);
    if (!catches.get().loaded || !trips.get().loaded || !placesTried) return;
    const { signal } = (this.running = new AbortController());
    void inIdleSlices(this.steps(), signal).catch(unlessCancelled);
  }

  private *steps(): Steps<void> {
    const { records } = this;
    const [catches, waters] = [records.catches.get().items, records.waters.get().items];
    const spots = records.spots.get().items;
    const allTrips = records.trips.get().items;
    this.placeTallies.replace(yield* tallyPlaces(catches, allTrips));
    yield { done: 0, total: 2 };
    const rated = yield* rateTrips(fishedTrips(allTrips, catches), spots);
    const before = this.get();
    const trips = before.trips && sameItems(before.trips, rated) ? before.trips : rated;
    // A launch, or a save that touches no finished trip, has nothing to count again.
    const current = this.counted
      ? this.counted.trips === trips && this.counted.waters === waters
      : before.stamp === (yield* stampOf(trips, spots, waters));

    const ofTrips =
      current && before.figures
        ? before.figures.trips
        : yield* tripFigures(effortForAllFish(trips), waters);
    yield { done: 1, total: 2 };
    const figures = { catches: catchFigures(catches), trips: ofTrips };
    const caught = figures.catches.species.flatMap(({ id }) => (id === OTHER ? [] : id));
    this.learn({
      figures,
      caughtSpecies: caught.sort(),
      baits: latestBaits(spots, catches),
      stamp: current ? before.stamp : undefined,
    });
    if (trips !== before.trips) this.set({ trips });

    if (!current)
      this.learn({
        findings: yield* ownFindings(trips, waters),
        stamp: yield* stampOf(trips, spots, waters),
      });
    this.counted = { trips, waters };
  }

  /** A value that is as it was keeps its identity, so that no view works on it again. */
  private learn(values: Partial<Learned>): void {
    const changed = Object.entries(values).filter(
      ([name, value]) => !isEqual(value, this.get()[name as keyof Learned]),
    );
    if (changed.length === 0) return;
    this.set(Object.fromEntries(changed));
    const { trips: _, ...learned } = this.get();
    this.vault.privateValues.note('learned', learned);
  }
}
