import type { Connection, SqlValue } from '@shop-ledger/client';
import type { SQLiteDatabase, SQLiteStatement } from 'expo-sqlite';

/** Statements are prepared once: expo-sqlite's shorthands would prepare and finalize on every call. */
export function connectionTo(database: SQLiteDatabase): Connection {
  const cache = new Map<string, SQLiteStatement>();

  return {
    exec: (sql) => database.execAsync(sql),

    async all<Row>(sql: string, params: readonly SqlValue[]) {
      const statement = cache.get(sql) ?? (await database.prepareAsync(sql));
      cache.set(sql, statement);
      try {
        return await (await statement.executeAsync<Row>([...params])).getAllAsync();
      } catch (error) {
        // A failed statement repeats its error when it is next reset or finalized, so it is not kept.
        cache.delete(sql);
        await Promise.allSettled([statement.finalizeAsync()]);
        throw error;
      }
    },

    // Closing finalizes the cached statements.
    close: () => database.closeAsync(),
  };
}
