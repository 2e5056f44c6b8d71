import { step, type Control } from '../control';
import { inTransaction, isDamage, type Database, type Job } from './database';

/** One collection's part in a transaction. */
export type Edit = {
  /** One statement each. */
  writes: Job<void>[];
  /** Brings all of the table into memory, for `rebuild`. */
  readRest: Job<void>;
  /** Replaces a table that is too damaged to write to with a sound one. */
  rebuild: Job<void>;
  /** Shows the change in memory, once it is on disk. */
  apply: () => void;
};

export type Needs = { load: () => Promise<void> }[];

/** Gives the edits to make, at most one for each collection. */
export type Planner = () => Promise<Edit>[] | Promise<Edit[]>;

/**
 * Makes all of some edits, or none. `plan` runs when the collections that it needs are in memory and
 * every earlier write is done, so nothing can change between what it reads and what it writes.
 */
export function commit(
  database: Database,
  needs: Needs,
  plan: Planner,
  control: Control = {},
): Promise<void> {
  return database.runAfter(
    Promise.all(needs.map((collection) => collection.load())),
    async (sql) => {
      const edits = (await Promise.all(await plan())).filter(({ writes }) => writes.length > 0);
      const writes = edits.flatMap((edit) => edit.writes);
      if (writes.length === 0) return;

      async function writeAll(): Promise<void> {
        for (const [done, write] of writes.entries()) {
          step(control, done, writes.length);
          await write(sql);
        }
      }
      await inTransaction(sql, writeAll).catch(async (error: unknown) => {
        if (!isDamage(error)) throw error;
        // Beforehand, since a transaction that has met damage takes no more writes.
        for (const edit of edits) await edit.readRest(sql);
        return inTransaction(sql, async () => {
          for (const edit of edits) await edit.rebuild(sql);
          await writeAll();
        });
      });
      edits.forEach((edit) => edit.apply());
    },
  );
}
