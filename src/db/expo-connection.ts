import { openDatabaseAsync, type SQLiteBindParams, type SQLiteStatement } from 'expo-sqlite';

import type { Connection } from './database';

const MOST_KEPT = 100;

export async function connectToExpoSqlite(): Promise<Connection> {
  const sqlite = await openDatabaseAsync('eye-drops.db');
  // Preparing and finalizing are each a trip to another thread, so a statement that ran to its end is kept.
  // An insert is not: it can hold a whole restore.
  const kept = new Map<string, SQLiteStatement>();
  return {
    exec: (sql) => sqlite.execAsync(sql),
    async query(sql, params) {
      const idle = kept.get(sql);
      kept.delete(sql);
      const statement = idle ?? (await sqlite.prepareAsync(sql));
      try {
        const result = await statement.executeForRawResultAsync(params as SQLiteBindParams);
        const rows = (await result.getAllAsync()) as unknown[][];
        if (/^(select|update)/.test(sql) && !kept.has(sql) && kept.size < MOST_KEPT) kept.set(sql, statement);
        return rows;
      } finally {
        // Finalizing a failed statement throws too, and would hide the real error.
        if (kept.get(sql) !== statement) await statement.finalizeAsync().catch(() => undefined);
      }
    },
  };
}
