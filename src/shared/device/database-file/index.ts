import { File, Paths } from 'expo-file-system'

const inFolder = (name: string): File => new File(Paths.document, 'SQLite', name)

/** The bytes of a file in expo-sqlite's folder. Empty if there is no such file. */
export async function readDatabaseFile(name: string): Promise<Uint8Array<ArrayBuffer>> {
  const file = inFolder(name)
  return file.exists ? file.bytes() : new Uint8Array()
}

/** On a phone no other process holds them. */
export async function waitForFiles(): Promise<void> {}

/** The mark is an empty file beside the database, so the two are kept and copied together. */
export function markSetAside(name: string): void {
  inFolder(`${name}.set-aside`).create()
}

export function isSetAside(name: string): boolean {
  return inFolder(`${name}.set-aside`).exists
}
