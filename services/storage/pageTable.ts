import { randomUUID } from 'expo-crypto';
import type { SQLiteDatabase } from 'expo-sqlite';
import { idleSlicer } from '../control';
import type { Cipher } from './cipher';
import { onDamage, type Run } from './database';
import type { Page, Stored } from './pages';
import { salvageRows, type Numbered } from './salvage';

/** Row 0. It counts the pages, so that one that has vanished is missed. */
export type Header = {
  pages: number;
  /** Losses that left no gap among the pages. */
  lost: number;
  /** How many losses there were when the user last dismissed the notice. */
  dismissed: number;
  /** How many there were when a backup was last restored into the table. */
  repaired?: number;
  /** In the table of private values: the tables that have been made, so that a lost one is missed. */
  tables?: string[];
  /** For records with a time: the day of each page's latest, counted from 1970. */
  days?: number[];
};

export const NEW_HEADER: Header = { pages: 0, lost: 0, dismissed: 0 };

/** The page at index n is row n + 1, and is null if it is damaged. */
export type TableContents<T> = { header: Header | undefined; pages: (Page<T> | null)[] };

type Row = Numbered & { sealed: string };

/** A query needs several turns of a busy thread, so an awaited read makes few. But a save waits behind one. */
const ROWS_PER_QUERY = { awaited: 128, unasked: 24 };
const OPENED_TOGETHER = 8;

/** A table of sealed pages: how it is read, as far as SQLite can, and written. */
export class PageTable<T extends Stored> {
  /** Columns are taken by position, so that damage to their names hides nothing. */
  private readonly select: string;

  constructor(
    private readonly cipher: Cipher,
    readonly name: string,
  ) {
    this.select = `WITH page (number, id, content) AS (SELECT rowid, * FROM ${name})
      SELECT number, CAST(content AS TEXT) AS sealed FROM page`;
  }

  /** Each query is a job of its own, so that others can go between. A page that one of them writes may be missed. */
  async read(run: Run, isAwaited = (): boolean => true): Promise<TableContents<T>> {
    const opened = new Map<number, Page<T>>();
    let header = undefined as Header | undefined;
    const open = async (row: Row): Promise<void> => {
      if (row.number === 0) {
        header = (await this.cipher.open<Header>(this.label(0), row.sealed)) ?? header;
        return;
      }
      const page = await this.openPage(row);
      if (page) opened.set(row.number, page);
    };

    // One row past the last page is asked for, so that a header that counts too few is found out.
    for (let first = 0; first <= (header ? header.pages + 1 : 0);) {
      const count = ROWS_PER_QUERY[isAwaited() ? 'awaited' : 'unasked'];
      const rows = await run((sql) => this.rows(sql, first, count));
      for (const slicer = idleSlicer(); rows.length > 0;) {
        await Promise.all(rows.splice(0, OPENED_TOGETHER).map(open));
        if (slicer.isOver) await slicer.pause();
      }
      first += count;
    }
    // A save may have added a page since the header was read.
    if (opened.size !== header?.pages)
      header = (await run((sql) => this.readHeader(sql))) ?? header;
    if (opened.size !== header?.pages) {
      const found = await run((sql) => salvageRows<Row>(sql, this.select, header?.pages ?? 0));
      for (const row of found) if (!opened.has(row.number)) await open(row);
    }
    const length = Math.max(header?.pages ?? 0, ...opened.keys());
    return { header, pages: Array.from({ length }, (_, i) => opened.get(i + 1) ?? null) };
  }

  /**
   * The header, the last page and those with a record of this day or later, by their index. Null if the
   * header cannot tell which those are, or anything is amiss.
   */
  async readSince(
    sql: SQLiteDatabase,
    day: number,
  ): Promise<{ header: Header; pages: Map<number, Page<T>> } | null> {
    const header = await this.readHeader(sql);
    if (!header || header.days?.length !== header.pages) return null;
    const numbers = header.days.flatMap((latest, i) =>
      latest >= day || i + 1 === header.pages ? i + 1 : [],
    );
    const rows = await sql
      .getAllAsync<Row>(
        `${this.select} WHERE number IN (SELECT value FROM json_each(?))`,
        JSON.stringify([...numbers, header.pages + 1]),
      )
      .catch(onDamage([]));
    const pages = new Map<number, Page<T>>();
    for (const row of rows) {
      const page = numbers.includes(row.number) && (await this.openPage(row));
      if (!page) return null;
      pages.set(row.number - 1, page);
    }
    return pages.size === numbers.length ? { header, pages } : null;
  }

  async readHeader(sql: SQLiteDatabase): Promise<Header | undefined> {
    const [row] = await this.rows(sql, 0, 1);
    return row && this.cipher.open<Header>(this.label(0), row.sealed);
  }

  async readPage(sql: SQLiteDatabase, index: number): Promise<Page<T> | undefined> {
    const [row] = await this.rows(sql, index + 1, 1);
    return row && this.openPage({ ...row, number: index + 1 });
  }

  async insert(sql: SQLiteDatabase, number: number, value: Header | T[]): Promise<void> {
    const sealed = await this.cipher.seal(this.label(number), value);
    await sql.runAsync(`INSERT INTO ${this.name} (id, sealed) VALUES (?, ?)`, number, sealed);
  }

  /** Not an upsert: in a damaged table that would leave the old row beside the new. */
  async update(sql: SQLiteDatabase, number: number, value: Header | T[]): Promise<void> {
    const sealed = await this.cipher.seal(this.label(number), value);
    const { changes } = await sql.runAsync(
      `UPDATE ${this.name} SET sealed = ? WHERE id = ?`,
      sealed,
      number,
    );
    if (changes !== 1) throw new Error(`${this.name} is corrupt.`);
  }

  async create(
    sql: SQLiteDatabase,
    header: Header,
    pages: (Page<T> | null | undefined)[],
  ): Promise<void> {
    await sql.execAsync(`CREATE TABLE ${this.name} (id INTEGER PRIMARY KEY, sealed TEXT NOT NULL)`);
    await this.insert(sql, 0, header);
    for (const [index, page] of pages.entries())
      if (page) await this.insert(sql, index + 1, page.records);
  }

  /** Keeps a damaged table as it is, under another name. */
  setAside(sql: SQLiteDatabase): Promise<void> {
    const aside = `damaged_${randomUUID().slice(0, 8)}`;
    return sql.execAsync(`ALTER TABLE ${this.name} RENAME TO ${aside}`);
  }

  /** None where damage stops the query. */
  private rows(sql: SQLiteDatabase, first: number, count: number): Promise<Row[]> {
    return sql
      .getAllAsync<Row>(`${this.select} WHERE number BETWEEN ? AND ?`, first, first + count - 1)
      .catch(onDamage([]));
  }

  private async openPage({ number, sealed }: Row): Promise<Page<T> | undefined> {
    const records = await this.cipher.open<T[]>(this.label(number), sealed);
    return records && { records, size: 0.75 * sealed.length };
  }

  private label(number: number): string {
    return `${this.name}/${number}`;
  }
}
