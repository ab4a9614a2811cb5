import {
  drizzle,
  type AsyncBatchRemoteCallback,
  type AsyncRemoteCallback,
  type SqliteRemoteDatabase,
} from 'drizzle-orm/sqlite-proxy'
import type { SQLiteDatabase } from 'expo-sqlite'

export type Drizzle = SqliteRemoteDatabase

// Drizzle's own Expo driver is synchronous: it would block taps, and it corrupts rows on the web.
export function bridgeToDrizzle(database: SQLiteDatabase): Drizzle {
  const run: AsyncRemoteCallback = async (query, params, method) => {
    const statement = await database.prepareAsync(query)
    try {
      const result = await statement.executeForRawResultAsync(params)
      return { rows: method === 'run' ? [] : await result.getAllAsync() }
    } finally {
      // Finalizing repeats a failed statement's error without its cause.
      await statement.finalizeAsync().catch(() => undefined)
    }
  }
  // A query takes five trips to SQLite's thread, so those of a batch travel together.
  const runBatch: AsyncBatchRemoteCallback = async (queries) => {
    const results = queries.map(({ sql, params, method }) => run(sql, params, method))
    // A failure may close the database, which must not happen under a running query.
    await Promise.allSettled(results)
    return Promise.all(results)
  }
  return drizzle(run, runBatch)
}
