import { isPresent, type Fix, type Point } from '@/utils/geography';
import type { Result } from '@/utils/result';
import type { Spot } from '@/utils/spots/spot';
import { middleSpot, spotsOn } from '@/utils/waters/spotsOn';
import type { Water } from '@/utils/waters/water';
import { weatherCell } from '@/utils/weather/snapshot';
import type { PlaceChoice } from '../storage/privateValues';
import type { Vault } from '../storage/vault';
import { Store } from '../store';
import type { Locator } from './locator';

/** A chosen water has the id and the position of the spot that stands for it. */
export type Place = Point & { water?: Water } & (
    | { kind: 'spot' | 'water'; id: string; name: string }
    | ({ kind: 'position' } & Fix)
    | { kind: 'point' }
  );

export type PlacesState = { place: Place | null; manualPoint: Point | null };

/** The forecast's place: the chosen one, else the latest fix, else the last manual point. */
export class Places extends Store<PlacesState> {
  /** Told of each choice once it is stored, also of one that changes nothing. */
  onChosen?: () => void;
  /** Counts the user's choices, so that a slow fix cannot undo a later one. */
  private choices = 0;

  constructor(
    private readonly vault: Vault,
    private readonly locator: Locator,
  ) {
    super({ place: null, manualPoint: null });
  }

  async restore(): Promise<void> {
    const { privateValues, spots, waters } = this.vault;
    const choice = privateValues.read('choice');
    const bookmark = choice?.kind === 'water' ? choice.spot : choice?.kind === 'spot' && choice;
    if (bookmark) await spots.loadOne(bookmark);
    if (bookmark && spots.find(bookmark.id)?.waterId) await waters.load();
    if (choice?.kind === 'water' && !this.chosen())
      await Promise.all([spots.load(), waters.load()]);
    // Looking for a deleted spot reads them all, which no later launch should do.
    if (bookmark && !this.chosen() && spots.isWhole)
      privateValues.note('choice', { kind: 'position' });
    for (const store of [spots, waters, privateValues.rows, this.locator])
      store.subscribe(this.update);
    this.update();
  }

  async choose(choice: PlaceChoice): Promise<void> {
    this.choices++;
    await this.vault.privateValues.write('choice', this.bookmarked(choice));
    this.onChosen?.();
  }

  async pick({ lat, lon }: Point): Promise<void> {
    this.choices++;
    await this.vault.privateValues.write('manualPoint', { lat, lon });
    await this.choose({ kind: 'point' });
  }

  /** Asks for a fix, and follows the position only if one comes. */
  async followPosition(): Promise<Result<Fix>> {
    const turn = ++this.choices;
    const fix = await this.locator.locate({ ask: true });
    if ('value' in fix && turn === this.choices) await this.choose({ kind: 'position' });
    return fix;
  }

  private bookmarked(choice: PlaceChoice): PlaceChoice {
    const { spots } = this.vault;
    if (choice.kind === 'spot') return { ...choice, ...spots.bookmark(choice.id) };
    if (choice.kind !== 'water') return choice;
    const spot = this.spotFor(choice);
    return { ...choice, spot: spot ? spots.bookmark(spot.id) : undefined };
  }

  private spotFor(choice: PlaceChoice | undefined): Spot | null | undefined {
    const { spots } = this.vault;
    if (choice?.kind !== 'water') return choice?.kind === 'spot' ? spots.find(choice.id) : null;
    const { loaded, items } = spots.get();
    if (loaded) return middleSpot(spotsOn(items, choice.id));
    const last = choice.spot && spots.find(choice.spot.id);
    return last?.waterId === choice.id ? last : null;
  }

  /** The chosen spot or water, unless it is gone. */
  private chosen(): Place | null {
    const choice = this.vault.privateValues.read('choice');
    const spot = this.spotFor(choice);
    if (!spot) return null;
    const { id, name, lat, lon, waterId } = spot;
    const water = this.vault.waters.find(waterId ?? '');
    return water && choice?.kind === 'water'
      ? { kind: 'water', id, name: water.name, lat, lon, water }
      : { kind: 'spot', id, name, lat, lon, water };
  }

  private resolve(manualPoint: Point | null): Place | null {
    const choice = this.vault.privateValues.read('choice');
    const chosen = this.chosen();
    if (chosen) return chosen;

    const { fix } = this.locator.get();
    if (manualPoint && (choice?.kind === 'point' || !fix)) return { kind: 'point', ...manualPoint };
    if (!fix) return null;
    // No two fixes are quite alike, and the same cell's week need not be worked out again.
    const { place: shown } = this.get();
    const { lat, lon } =
      shown?.kind === 'position' && weatherCell(shown).id === weatherCell(fix).id ? shown : fix;
    return { kind: 'position', ...fix, lat, lon };
  }

  private readonly update = (): void => {
    const manualPoint = this.vault.privateValues.read('manualPoint') ?? null;
    const [shown, place] = [this.get().place, this.resolve(manualPoint)];
    // While the map watches the position, the forecast need not follow every few metres.
    const same =
      shown?.kind === 'position' && place?.kind === 'position'
        ? weatherCell(shown).id === weatherCell(place).id &&
          shown.expired === place.expired &&
          isPresent({ takenAt: shown.takenAt }, place.takenAt)
        : JSON.stringify(shown) === JSON.stringify(place);
    if (!same || manualPoint !== this.get().manualPoint)
      this.set({ place: same ? shown : place, manualPoint });
    const choice = this.vault.privateValues.read('choice');
    if (
      !same &&
      choice?.kind === 'water' &&
      place?.kind === 'water' &&
      choice.spot?.id !== place.id
    )
      this.vault.privateValues.note('choice', this.bookmarked(choice));
  };
}
