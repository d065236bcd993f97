import { openDatabaseAsync } from 'expo-sqlite';
import type { Connection, SqlValue } from './connection';

/** A journal that stays needs no new space, so a show can be deleted when the device is full. */
const KEEP_JOURNAL = 'PRAGMA journal_mode = PERSIST; PRAGMA journal_size_limit = 1000000';

/** Only expo-sqlite's asynchronous calls work in a browser without cross-origin isolation. */
export async function openConnection(): Promise<Connection> {
  const database = await openDatabaseAsync('library.db');
  await database.execAsync(KEEP_JOURNAL);
  return {
    async query(sql, params = []) {
      const statement = await database.prepareAsync(sql);
      try {
        const result = await statement.executeForRawResultAsync<Record<string, SqlValue>>([
          ...params,
        ]);
        return await result.getAllAsync();
      } finally {
        // Finalizing fails only after the statement has, and in words that would hide the cause.
        await Promise.allSettled([statement.finalizeAsync()]);
      }
    },
  };
}
