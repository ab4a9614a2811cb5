// expo-sqlite cannot hand over a database that SQLite will not open. In a browser it keeps each one
// under a random name, after a block that starts with the real one.
const NAME_BLOCK = 4096

// A browser ends a page's busy worker two seconds after the page.
const RELEASE = { tries: 50, pauseMs: 50 }
const WAS_OPEN = 'was open in this tab'

async function storedFiles(): Promise<FileSystemFileHandle[]> {
  const root = await navigator.storage.getDirectory()
  const folder = await root.getDirectoryHandle('expo-sqlite', { create: true })
  const files: FileSystemFileHandle[] = []
  for await (const key of folder.keys()) files.push(await folder.getFileHandle(key))
  return files
}

export async function readDatabaseFile(name: string): Promise<Uint8Array<ArrayBuffer>> {
  for (const handle of await storedFiles()) {
    const file = await handle.getFile()
    if ((await file.slice(0, NAME_BLOCK).text()).startsWith(`/${name}\0`)) {
      return new Uint8Array(await file.slice(NAME_BLOCK).arrayBuffer())
    }
  }
  return new Uint8Array()
}

// A write that is aborted changes nothing.
function isHeld(file: FileSystemFileHandle): Promise<boolean> {
  return file.createWritable().then(
    (stream) => stream.abort().then(() => false),
    (error: Error) => error.name === 'NoModificationAllowedError',
  )
}

/** After a reload the last page's SQLite may still be saving, and this page's can start only once. */
export async function waitForFiles(): Promise<void> {
  if (!sessionStorage.getItem(WAS_OPEN)) return sessionStorage.setItem(WAS_OPEN, 'yes')
  const files = await storedFiles()
  for (let tries = 0; tries < RELEASE.tries; tries++) {
    if (!(await Promise.all(files.map(isHeld))).includes(true)) return
    await new Promise((resolve) => setTimeout(resolve, RELEASE.pauseMs))
  }
}

export function markSetAside(name: string): void {
  localStorage.setItem(`${name}.set-aside`, '')
}

export function isSetAside(name: string): boolean {
  return localStorage.getItem(`${name}.set-aside`) !== null
}
