import { errorText } from '@/utils/errors';
import { mapInSteps } from '@/utils/progress';
import { isEqual } from '@/utils/records/versions';
import { sortedBy, withChanges, type Rank } from '@/utils/sorted';
import { DAY } from '@/utils/time';
import { inSlices } from '../control';
import { Store } from '../store';
import { commit, type Edit } from './commit';
import type { Database, Run } from './database';
import { lull } from './lull';
import { OpenPages } from './openPages';
import { repack, type Change, type Page, type Stored } from './pages';
import { NEW_HEADER, type Header, type PageTable } from './pageTable';

/** How far back the records reach that can be read, and added to, without the others. */
export const RECENT = 31 * DAY;

export type Listing<T> = {
  /** Empty until all have been read. */
  items: T[];
  /** The recent ones at least, and all once they are loaded. Null until then. */
  recent: T[] | null;
  loaded: boolean;
  /** Some records could not be read, and the user has yet to dismiss that. They stay on disk. */
  damaged: boolean;
  problem: string | null;
};

/** Says where a record was last seen, so that it can be read without the others. */
export type Bookmark = { id: string; page?: number };

/** Records with a time are listed by it, newest first. */
type Options<T> = {
  timeOf?: (record: T) => number;
  recordsPerPage?: number;
  defaults?: Partial<T>;
};

const EMPTY = { items: [], recent: null, loaded: false, damaged: false, problem: null };

/** The most that one bad byte in a page can cost. */
export const RECORDS_PER_PAGE = 50;

const dayOf = (time: number): number => Math.floor(time / DAY);

/** The records of one table, decrypted once and then served from memory. */
export class Collection<T extends Stored> extends Store<Listing<T>> {
  header = NEW_HEADER;
  private readonly pages: OpenPages<T>;
  private readonly rank?: Rank<T>;
  private readonly reading: { all?: Promise<void>; recent?: Promise<void> } = {};
  private awaited = false;
  private hurry?: () => void;

  constructor(
    private readonly database: Database,
    private readonly table: PageTable<T>,
    private readonly options: Options<T> = {},
  ) {
    super(EMPTY);
    const { timeOf, defaults } = options;
    this.pages = new OpenPages(defaults);
    this.rank = timeOf && ((record) => -timeOf(record));
  }

  /** Rejects if the records cannot be read just now. Another call tries again. */
  load(): Promise<void> {
    this.awaited = true;
    this.hurry?.();
    return this.preload();
  }

  /** Like `load`, but until that is called it reads only in a lull. */
  preload(): Promise<void> {
    return this.once('all', () =>
      this.readAll(async (job) => {
        if (!this.awaited)
          await new Promise<void>((resolve) => {
            this.hurry = resolve;
            void lull().then(resolve);
          });
        return this.awaited ? this.database.run(job) : this.database.runUnasked(job);
      }),
    );
  }

  /** Loads no more than it takes to add a record, or to change one that is in memory. */
  readonly recent = { load: (): Promise<void> => this.once('recent', () => this.readRecent()) };

  /** Brings one record into memory, with as few of the others as can be. */
  async loadOne({ id, page }: Bookmark): Promise<void> {
    if (page !== undefined && !this.find(id)) {
      const found = await this.database.run((sql) => this.table.readPage(sql, page));
      if (found && !this.get().loaded) this.pages.take(page, found);
    }
    if (!this.find(id)) await this.load();
  }

  bookmark(id: string): Bookmark {
    return { id, page: this.pages.indexOf.get(id) };
  }

  /** A record that is in memory. */
  find(id: string): T | undefined {
    return this.pages.find(id);
  }

  /** Whether every record that was ever stored here is accounted for. */
  get isWhole(): boolean {
    return this.get().loaded && this.losses === 0;
  }

  /** Whether records have been lost, and no backup has been restored since. */
  get needsRepair(): boolean {
    return this.losses > (this.header.repaired ?? 0);
  }

  save(...records: T[]): Promise<void> {
    return commit(this.database, [this], () => [this.edit({ put: records })]);
  }

  remove(...ids: string[]): Promise<void> {
    return commit(this.database, [this], () => [this.edit({ remove: ids })]);
  }

  dismissDamage(): Promise<void> {
    return commit(this.database, [this], () => [this.edit({}, { dismissed: this.losses })]);
  }

  /** The change of header with which a restore says that it has made good the losses. */
  repair(): Partial<Header> | undefined {
    return this.needsRepair ? { repaired: this.losses, dismissed: this.losses } : undefined;
  }

  /** A change, ready for `commit`. */
  async edit({ put = [], remove = [] }: Change<T>, headerChange?: Partial<Header>): Promise<Edit> {
    const { table, pages } = this;
    const { recordsPerPage = RECORDS_PER_PAGE, timeOf } = this.options;
    const filled = await inSlices(mapInSteps(put, pages.withDefaults));
    // In order of time, so that the recent ones of an import share a few pages.
    const change = { put: timeOf ? sortedBy(filled, timeOf) : filled, remove };
    const count = pages.list.length;
    const changed = await inSlices(repack(pages.list, pages.indexOf, change, recordsPerPage));
    const header = { ...this.header, ...headerChange, ...this.outlineWith(changed) };

    const writes: Edit['writes'] = [...changed].map(
      ([index, { records }]) =>
        (sql) =>
          table[index < count ? 'update' : 'insert'](sql, index + 1, records),
    );
    if (headerChange || (changed.size > 0 && !isEqual(header, this.header)))
      writes.push((sql) => table.update(sql, 0, header));
    return {
      writes,
      readRest: (sql) => this.readAll((job) => job(sql)),
      rebuild: async (sql) => {
        await table.setAside(sql);
        await table.create(sql, { ...this.header, pages: count }, pages.list);
      },
      apply: () => this.apply(change, changed, header),
    };
  }

  forgetAll(): void {
    this.pages.clear();
    this.set(EMPTY);
  }

  private once(part: 'all' | 'recent', read: () => Promise<void>): Promise<void> {
    return (this.reading[part] ??= read().catch((error: unknown) => {
      delete this.reading[part];
      if (!this.database.closed && !this.get().loaded) this.set({ problem: errorText(error) });
      throw error;
    }));
  }

  private async readAll(run: Run): Promise<void> {
    if (this.get().loaded) return;
    const { header, pages } = await this.table.read(run, () => this.awaited);
    if (this.database.closed || this.get().loaded) return;
    if (!this.get().recent) this.header = header ?? { ...NEW_HEADER, lost: 1 };
    pages.forEach((page, index) => this.pages.take(index, page));
    this.publish(this.sorted(), true);
  }

  private async readRecent(): Promise<void> {
    if (this.options.timeOf && !this.get().loaded) {
      const part = await this.database.run((sql) =>
        this.table.readSince(sql, dayOf(Date.now() - RECENT)),
      );
      if (part && !this.database.closed && !this.get().loaded) {
        this.header = part.header;
        this.pages.list.length = part.header.pages;
        part.pages.forEach((page, index) => this.pages.take(index, page));
        return this.publish(this.sorted(), part.pages.size === part.header.pages);
      }
    }
    return this.load();
  }

  /** What the header says of the pages, once some have been changed. */
  private outlineWith(changed: Map<number, Page<T>>): Pick<Header, 'pages' | 'days'> {
    const [{ timeOf }, { list }] = [this.options, this.pages];
    const pages = Math.max(list.length - 1, ...changed.keys()) + 1;
    if (!timeOf) return { pages };
    const lastDay = (page?: Page<T> | null): number =>
      dayOf(Math.max(0, ...(page?.records.map(timeOf) ?? [])));
    const days =
      this.header.days?.length === list.length ? [...this.header.days] : list.map(lastDay);
    changed.forEach((page, index) => (days[index] = lastDay(page)));
    return { pages, days };
  }

  private apply(
    { put, remove }: Required<Change<T>>,
    changed: Map<number, Page<T>>,
    header: Header,
  ): void {
    const { pages } = this;
    const ids = new Set([...put.map(({ id }) => id), ...remove]);
    const gone = [...changed.keys()].flatMap(
      (index) => pages.list[index]?.records.filter(({ id }) => ids.has(id)) ?? [],
    );
    remove.forEach((id) => pages.indexOf.delete(id));
    changed.forEach((page, index) => pages.set(index, page));
    this.header = header;
    const { recent, loaded } = this.get();
    this.publish(withChanges(recent ?? [], gone, put, this.rank), loaded);
  }

  private sorted(): T[] {
    return this.rank ? sortedBy(this.pages.records, this.rank) : this.pages.records;
  }

  private get losses(): number {
    return this.header.lost + this.pages.damaged;
  }

  private publish(recent: T[], loaded: boolean): void {
    const damaged = this.losses > this.header.dismissed;
    this.set(loaded ? { recent, items: recent, loaded, damaged, problem: null } : { recent });
  }
}
