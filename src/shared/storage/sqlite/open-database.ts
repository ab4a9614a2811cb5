import { sql } from 'drizzle-orm/sql'
import { openDatabaseAsync, type SQLiteDatabase } from 'expo-sqlite'

import { waitForFiles } from '../../device/database-file'
import { bridgeToDrizzle } from './drizzle-bridge'
import { NewerDatabaseError } from './errors'
import { fileNameOf, readFileNumber } from './file-number'
import generated from './migrations/migrations'
import { rollingBack } from './rolling-back'

export const MIGRATIONS: string[] = Object.values(generated.migrations)
// The cache may grow to 128 MB. In the default 2 MB, a long restore writes each index page many times.
const PRAGMAS = 'PRAGMA journal_mode = WAL; PRAGMA foreign_keys = ON; PRAGMA cache_size = -128000'

async function migrate(database: SQLiteDatabase): Promise<void> {
  // The bridge keeps the cause of a failure, which `getFirstAsync` loses in a browser.
  const [row] = await bridgeToDrizzle(database).values<[number]>(sql`PRAGMA user_version`)
  const version = row?.[0] ?? 0
  if (version > MIGRATIONS.length) throw new NewerDatabaseError(`Format version ${version}`)
  if (version === MIGRATIONS.length) return
  await rollingBack(database, async () => {
    await database.execAsync('BEGIN')
    for (const migration of MIGRATIONS.slice(version)) await database.execAsync(migration)
    await database.execAsync(`PRAGMA user_version = ${MIGRATIONS.length};COMMIT`)
  })
}

/** Writes nothing to a file that it cannot read or whose format is newer. */
async function openFile(fileNumber: number): Promise<SQLiteDatabase> {
  const database = await openDatabaseAsync(fileNameOf(fileNumber))
  try {
    await migrate(database)
    await database.execAsync(PRAGMAS)
    return database
  } catch (error) {
    await database.closeAsync()
    throw error
  }
}

const openedAhead = new Map<number, Promise<SQLiteDatabase>>()

/** Starts on the file in use. The next `openDatabase` takes it over, and meets any failure. */
export function openAhead(): void {
  const fileNumber = readFileNumber()
  const opening = Promise.allSettled([waitForFiles()]).then(() => openFile(fileNumber))
  opening.catch(() => undefined)
  openedAhead.set(fileNumber, opening)
}

export function openDatabase(fileNumber: number): Promise<SQLiteDatabase> {
  const opening = openedAhead.get(fileNumber) ?? openFile(fileNumber)
  openedAhead.delete(fileNumber)
  return opening
}
