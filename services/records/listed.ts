import type { Collection, Listing } from '../storage/collection';
import type { Stored } from '../storage/pages';
import type { Readable } from '../store';

export type { Listing };

/** What views can read of a collection. */
export class Listed<T extends Stored> implements Readable<Listing<T>> {
  readonly get: () => Listing<T>;
  readonly subscribe: Readable<Listing<T>>['subscribe'];

  constructor(private readonly collection: Collection<T>) {
    this.get = collection.get;
    this.subscribe = collection.subscribe;
  }

  /** Never rejects: a failure shows in the listing, and another call tries again. */
  readonly load = (): Promise<void> => this.collection.load().catch(() => undefined);

  /** The same for the listing's `recent`. */
  readonly loadRecent = (): Promise<void> => this.collection.recent.load().catch(() => undefined);

  readonly dismissDamage = (): Promise<void> => this.collection.dismissDamage();

  /** Those that have been loaded, in the list's order. */
  findAll(ids: string[]): T[] {
    const wanted = new Set(ids);
    return this.get().items.filter(({ id }) => wanted.has(id));
  }

  /** A record that has been loaded. */
  find(id: string | null | undefined): T | undefined {
    return id ? this.collection.find(id) : undefined;
  }
}
