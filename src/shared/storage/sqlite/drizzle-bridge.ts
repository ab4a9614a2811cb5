import {
  drizzle,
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
  // On a phone, queries that overlap can lose their statement, or take each other's error text.
  let last: Promise<unknown> = Promise.resolve()
  return drizzle((...query) => {
    const result = last.then(() => run(...query))
    last = result.catch(() => undefined)
    return result
  })
}
