import { openDatabaseAsync } from 'expo-sqlite';
import type { Connection, SqlValue } from './connection';

/** Only expo-sqlite's asynchronous calls work in a browser without cross-origin isolation. */
export async function openConnection(): Promise<Connection> {
  const database = await openDatabaseAsync('library.db');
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
