import type { SQLiteBindValue, SQLiteDatabase, SQLiteStatement } from 'expo-sqlite';

/** Enough for all that an edit saves. */
const MOST_KEPT = 16;

/** Runs SQL, one call at a time. The latest statements stay prepared, which saves two trips of three. */
export function statementRunner(sqlite: SQLiteDatabase) {
  /** Least recently used first. */
  const kept = new Map<string, SQLiteStatement>();

  async function discard(sql: string): Promise<void> {
    const statement = kept.get(sql);
    kept.delete(sql);
    // Finalising repeats the statement's own error, which is already on its way.
    await statement?.finalizeAsync().catch(() => undefined);
  }

  return async (sql: string, parameters: SQLiteBindValue[]) => {
    const statement = kept.get(sql) ?? (await sqlite.prepareAsync(sql));
    kept.delete(sql);
    kept.set(sql, statement);
    for (const oldest of [...kept.keys()].slice(0, -MOST_KEPT)) await discard(oldest);
    try {
      return await (await statement.executeForRawResultAsync<object>(parameters)).getAllAsync();
    } catch (error) {
      await discard(sql);
      throw error;
    }
  };
}
