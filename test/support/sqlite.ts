// expo-sqlite's async calls over real SQLite (sql.js), with a disk that can be slowed or broken.
const FIRST_FILE = 'grocery-list.db'
const NEVER_FAILS = ['ROLLBACK', 'PRAGMA user_version']

// sql.js cannot export a file that SQLite will not open, so its bytes are kept until a commit.
const unchanged = new WeakMap()

export const disk = {
  /** Each database file, by name. */
  files: new Map(),
  /** The file that was opened last. */
  database: null,
  /** Called before each statement. It may wait, or throw to fail the statement. */
  onStatement: null,
  connections: 0,
  /** The text of each call into the native module. */
  calls: [],

  reset(bytes) {
    for (const database of this.files.values()) database.close()
    this.database = new SQL.Database(bytes)
    unchanged.set(this.database, bytes)
    this.files = new Map([[FIRST_FILE, this.database]])
    Object.assign(this, { onStatement: null, connections: 0, calls: [] })
  },

  bytesOf(name) {
    const database = this.files.get(name)
    return unchanged.get(database) ?? database?.export()
  },

  rows(query, params) {
    const [result] = this.database.exec(query, params)
    return (result?.values ?? []).map((row) =>
      Object.fromEntries(result.columns.map((column, index) => [column, row[index]])),
    )
  },

  dump() {
    const tables = this.rows(`select name from sqlite_master where type = 'table'`)
    return Object.fromEntries(
      tables.map(({ name }) => [name, this.rows(`select * from ${name} order by id`)]),
    )
  },

  /** Matching statements take two seconds. */
  slowOn(pattern, { fails = false } = {}) {
    this.onStatement = async (query) => {
      if (!pattern.test(query)) return
      await new Promise((resolve) => setTimeout(resolve, 2000))
      if (fails) throw new Error('disk I/O error')
    }
  },

  failOn(pattern) {
    this.onStatement = (query) => {
      if (pattern.test(query)) throw new Error('disk I/O error')
    }
  },
}

async function run(database, query, params) {
  if (!NEVER_FAILS.includes(query)) await disk.onStatement?.(query.trim(), params)
  if (query === 'COMMIT') unchanged.delete(database)
  return database.exec(query, params)[0]?.values ?? []
}

// SQLite itself says where each statement of a script ends.
async function runScript(database, script) {
  for (let rest = script; rest.trim() !== '';) {
    const statement = database.prepare(rest)
    const query = statement.getSQL()
    statement.free()
    rest = rest.slice(query.length)
    await run(database, query.replace(/;$/, ''))
  }
}

function openFile(name) {
  if (!disk.files.has(name)) disk.files.set(name, new SQL.Database())
  return (disk.database = disk.files.get(name))
}

export async function openDatabaseAsync(name) {
  const isFile = name !== ':memory:'
  const database = isFile ? openFile(name) : new SQL.Database()
  disk.connections += 1
  return {
    execAsync: (script) => {
      disk.calls.push(script)
      return runScript(database, script)
    },
    closeAsync: async () => {
      disk.connections -= 1
      if (!isFile) database.close()
    },
    prepareAsync: async (query) => ({
      finalizeAsync: async () => undefined,
      executeForRawResultAsync: async (params) => {
        disk.calls.push(query)
        const rows = await run(database, query, params)
        return { getAllAsync: async () => rows }
      },
    }),
  }
}
