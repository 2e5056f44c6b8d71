import { tallyChange, type PlaceTally } from '@/utils/spots/fished';
import { type Vault } from './storage/vault';
import { Store } from './store';

/** What each place has given. The stored count stands in until the log has been read and counted. */
export class PlaceTallies extends Store<{ places: PlaceTally[] | null }> {
  constructor(private readonly vault: Vault) {
    super({ places: null });
  }

  /** Never rejects, since what cannot be read is counted again. */
  async load(): Promise<void> {
    const { tallies } = this.vault;
    await tallies.load().catch(() => undefined);
    if (!this.get().places) this.set({ places: tallies.get().items });
  }

  /** Takes a new count, and stores what differs. If that fails, the next launch starts from an older one. */
  replace(places: PlaceTally[]): void {
    const { tallies, commit } = this.vault;
    const shown = this.get().places;
    if (!shown || tallyChange(shown, places)) this.set({ places });
    commit([tallies], () => {
      const change = tallyChange(tallies.get().items, places);
      return change ? [tallies.edit(change)] : [];
    }).catch(() => undefined);
  }
}
