import type { Page, Stored } from './pages';

/** The pages of a table that have been decrypted, and which of them each record is in. */
export class OpenPages<T extends Stored> {
  /** A page is null if it is damaged, and undefined until it is read. */
  readonly list: (Page<T> | null | undefined)[] = [];
  /** The index of each record's page. */
  readonly indexOf = new Map<string, number>();

  /** `defaults` are the values of the fields that a record from an earlier version may lack. */
  constructor(private readonly defaults?: Partial<T>) {}

  get records(): T[] {
    return ([] as T[]).concat(...Array.from(this.list, (page) => page?.records ?? []));
  }

  get damaged(): number {
    return this.list.filter((page) => page === null).length;
  }

  find(id: string): T | undefined {
    return this.list[this.indexOf.get(id) ?? -1]?.records.find((record) => record.id === id);
  }

  readonly withDefaults = (record: T): T => {
    const { defaults } = this;
    for (const field in defaults) if (!(field in record)) return { ...defaults, ...record };
    return record;
  };

  /** Takes in a page from the disk. One that is open already stays, since it may have been written since. */
  take(index: number, page: Page<T> | null): void {
    if (!this.list[index]) this.set(index, page && this.filled(page));
  }

  set(index: number, page: Page<T> | null): void {
    this.list[index] = page;
    const { indexOf } = this;
    page?.records.forEach((record) => indexOf.set(record.id, index));
  }

  clear(): void {
    this.list.length = 0;
    this.indexOf.clear();
  }

  /** One version wrote the whole page, so its first record shows whether they all need filling. */
  private filled(page: Page<T>): Page<T> {
    const [first] = page.records;
    return !first || this.withDefaults(first) === first
      ? page
      : { ...page, records: page.records.map(this.withDefaults) };
  }
}
