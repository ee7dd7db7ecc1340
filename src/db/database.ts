import { drizzle } from 'drizzle-orm/sqlite-proxy';

import { createQueue } from '@/models/queue';

import { forgetAnswers, type RememberingQueries } from './remembered';

/** SQLite itself: expo-sqlite in the app, sql.js in tests and scripts. */
export interface Connection {
  /** Runs statements that take no parameters. */
  exec(sql: string): Promise<void>;
  /** Runs one statement, and returns each row as an array. */
  query(sql: string, params: unknown[]): Promise<unknown[][]>;
}

export type Queries = RememberingQueries;

/** One connection behind one queue. Work must not call back into the database, or it waits for itself. */
export interface Database {
  read<Result>(work: (queries: Queries) => Promise<Result>): Promise<Result>;
  /** One transaction. Listeners hear of it after the commit, unless it is `quiet`. */
  write<Result>(work: (queries: Queries) => Promise<Result>, options?: { quiet: boolean }): Promise<Result>;
  /** The bare connection, outside a transaction, for VACUUM and the like. Listeners hear of it. */
  maintain<Result>(work: (connection: Connection) => Promise<Result>): Promise<Result>;
  onChange(listener: () => void): () => void;
  /** Tells listeners that what they read may be out of date. */
  announceChange(): void;
}

/** The transaction opens when `work` first calls `begin`, so work that finds nothing to write needs none. */
async function inTransactionIfNeeded<Result>(
  connection: Connection,
  work: (begin: () => Promise<void>) => Promise<Result>,
): Promise<Result> {
  let begun: Promise<void> | undefined;
  try {
    const result = await work(() => (begun ??= connection.exec('BEGIN IMMEDIATE')));
    if (begun) await connection.exec('COMMIT');
    return result;
  } catch (error) {
    // On a full disk SQLite has already rolled back, and this error would hide that one.
    if (begun) await connection.exec('ROLLBACK').catch(() => undefined);
    throw error;
  }
}

export function inTransaction<Result>(connection: Connection, work: () => Promise<Result>): Promise<Result> {
  return inTransactionIfNeeded(connection, (begin) => begin().then(work));
}

export function createDatabase(connection: Connection): Database {
  const enqueue = createQueue();
  const listeners = new Set<() => void>();
  let beginWriting: (() => Promise<void>) | undefined;
  const builder = drizzle(async (sql, params, method) => {
    if (!sql.startsWith('select')) {
      forgetAnswers(queries, sql);
      await beginWriting?.();
    }
    const rows = await connection.query(sql, params);
    return { rows: method === 'get' ? (rows[0] as unknown[]) : rows };
  });
  const queries: Queries = Object.assign(builder, { answers: new Map() });

  async function transact<Result>(work: (queries: Queries) => Promise<Result>): Promise<Result> {
    try {
      return await inTransactionIfNeeded(connection, (begin) => {
        beginWriting = begin;
        return work(queries);
      });
    } catch (error) {
      // What was read inside the transaction went with it.
      forgetAnswers(queries);
      throw error;
    } finally {
      beginWriting = undefined;
    }
  }
  // Newest first, so that the screen in front reads before the app's standing listeners do.
  const announceChange = (): void => [...listeners].reverse().forEach((listener) => listener());

  return {
    read: (work) => enqueue(() => work(queries)),
    async write(work, options) {
      const result = await enqueue(() => transact(work));
      if (!options?.quiet) announceChange();
      return result;
    },
    maintain: (work) => enqueue(() => work(connection).finally(() => forgetAnswers(queries))).finally(announceChange),
    onChange(listener) {
      listeners.add(listener);
      return () => void listeners.delete(listener);
    },
    announceChange,
  };
}
