import { openDatabaseAsync, type SQLiteDatabase } from 'expo-sqlite';
import { causeOf } from '@/utils/errors';
import { claimDatabase } from './databaseFiles';
import { disturb } from './lull';

export type Job<T> = (sql: SQLiteDatabase) => Promise<T>;

export type Run = <T>(job: Job<T>) => Promise<T>;

export const isDamage = (error: unknown): boolean => causeOf(error) === 'damage';

/** For a `catch`: damage gives the fallback, and any other failure stays one. */
export const onDamage =
  <T>(fallback: T) =>
  (error: unknown): T => {
    if (isDamage(error)) return fallback;
    throw error;
  };

const SETTINGS = 'PRAGMA secure_delete = ON; PRAGMA synchronous = FULL';

/**
 * One connection, used by one job at a time: expo-sqlite's transactions let other queries in, and
 * its exclusive ones are missing on web.
 */
export class Database {
  closed = false;
  private queue: Promise<unknown> = Promise.resolve();
  /** The jobs that are waiting to join the queue. */
  private waiting: Promise<unknown> = Promise.resolve();

  private constructor(private readonly sql: SQLiteDatabase) {}

  /** `setUp` is a statement to run first. */
  static async open(name: string, setUp?: string): Promise<Database> {
    await claimDatabase(name);
    // Android would otherwise share one connection, which dies with the first to let go of it.
    const sql = await openDatabaseAsync(name, { useNewConnection: true });
    try {
      if (await sql.execAsync(SETTINGS).catch(onDamage(true))) {
        // This lets SQLite read on past a table that it cannot make out, or a file cut short.
        await sql.execAsync(`PRAGMA writable_schema = ON; ${SETTINGS}`);
      }
      if (setUp) await sql.execAsync(setUp);
      return new Database(sql);
    } catch (error) {
      await sql.closeAsync();
      throw error;
    }
  }

  readonly run: Run = (job) => {
    disturb();
    return this.runUnasked((sql) => job(sql).finally(disturb));
  };

  /** For a job that nobody waits for, and that so does not end a `lull`. */
  readonly runUnasked: Run = (job) => {
    if (this.closed) return Promise.reject(new Error('The database is closed.'));
    const result = this.queue.then(() => job(this.sql));
    this.queue = result.catch(() => undefined);
    return result;
  };

  /** Queues a job once what it needs is ready, and after every earlier one. Closing waits for it. */
  runAfter<T>(ready: Promise<unknown>, job: Job<T>): Promise<T> {
    const result = Promise.all([ready, this.waiting]).then(() => this.run(job));
    this.waiting = Promise.allSettled([this.waiting, result]).then(() => undefined);
    return result;
  }

  /** Lets queued jobs finish, and refuses any more. */
  async close(): Promise<void> {
    await this.waiting;
    if (this.closed) return;
    this.closed = true;
    await this.queue;
    await this.sql.closeAsync();
  }
}

/** When this resolves, all of the work is on disk. When it rejects, none is. */
export async function inTransaction(sql: SQLiteDatabase, work: () => Promise<void>): Promise<void> {
  try {
    await sql.execAsync('BEGIN IMMEDIATE');
    await work();
    await sql.execAsync('COMMIT');
  } catch (error) {
    // After some failures, a full disk among them, SQLite has already rolled back.
    await sql.execAsync('ROLLBACK').catch(() => undefined);
    throw error;
  }
}
