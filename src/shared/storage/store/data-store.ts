import { createStore } from 'zustand/vanilla'

import type { Change } from '../change'
import type { Page, Repository, Scope } from '../repository'
import { Refusal, type Action, type Plan } from './action'
import { NO_DATA, applyChanges, mergeRows, type Data } from './data'

export interface DataStorePorts {
  repository: Repository
  now: () => string
  newId: () => string
  notify: (message: string) => void
  /** Takes the cause of each failed read or save. */
  onFailure?: (error: unknown) => void
}

/** An action's changes at the moment they show. */
export interface Step {
  plan: Plan
  before: Data
  after: Data
  isSaved: Promise<boolean>
}

/** What screens read and write: saved records with the unsaved changes on top. */
export interface DataStore {
  getData: () => Data
  subscribe: (listener: () => void) => () => void
  /**
   * Shows the changes at once, and calls `onShown`. Resolves with the plan when saved, or with null
   * after saying why not.
   */
  perform: (action: Action, onShown?: (plan: Plan) => void) => Promise<Plan | null>
  onStep: (listener: (step: Step) => void) => () => void
  /** Resolves with undefined after saying that the read failed, as `query` does. */
  load: (scope: Scope) => Promise<Data | undefined>
  isLoaded: (scope: Scope) => boolean
  query: <Result>(read: (repository: Repository) => Promise<Result>) => Promise<Result | undefined>
}

const SAVE_FAILED = "Couldn't save. Your latest changes were undone."
const READ_FAILED = "Couldn't read your saved lists."

const ITEM_SCOPES: Scope['kind'][] = ['list', 'history', 'bin']

function changesToSave({ changes, unreadItems: rows }: Plan): Change[] {
  return rows?.length ? [...changes, { op: 'insert', table: 'items', rows }] : changes
}

function keyOf({ kind, ...rest }: Scope): string {
  return `${kind} ${Object.values(rest).join()}`
}

export function createDataStore(ports: DataStorePorts): DataStore {
  const { repository, now, newId, notify, onFailure } = ports
  const shown = createStore(() => ({ data: NO_DATA }))
  const getData = (): Data => shown.getState().data
  const stepListeners = new Set<(step: Step) => void>()
  const loaded = new Set<string>()
  const loading = new Map<string, Promise<Data | undefined>>()
  let saved = NO_DATA
  let unsaved: { changes: Change[]; after: Data }[] = []
  let lastWrite = Promise.resolve(true)
  let outdatings = 0

  function showFromSaved(): void {
    let data = saved
    for (const write of unsaved) write.after = data = applyChanges(data, write.changes)
    shown.setState({ data })
  }

  function outdate(kind: Scope['kind']): void {
    outdatings += 1
    for (const key of loaded) if (key.startsWith(`${kind} `)) loaded.delete(key)
  }

  function save(plan: Plan): Promise<boolean> {
    const before = getData()
    const write = { changes: plan.changes, after: applyChanges(before, plan.changes) }
    unsaved.push(write)
    const isSaved = lastWrite.then(async () => {
      if (unsaved[0] !== write) return false
      try {
        await repository.commit(changesToSave(plan), plan.onProgress)
      } catch (error) {
        // Later writes were planned on top of this one, so they go with it.
        unsaved = []
        showFromSaved()
        notify(SAVE_FAILED)
        onFailure?.(error)
        return false
      }
      unsaved.shift()
      saved = write.after
      if (plan.notice) notify(plan.notice)
      return true
    })
    lastWrite = isSaved
    if (plan.outdates) outdate(plan.outdates)
    if (plan.unreadItems?.length) ITEM_SCOPES.forEach(outdate)
    // A new list is held whole, so opening it need not wait for the save and a read.
    const { createdId: id = '' } = plan
    if (write.after.lists.has(id)) loaded.add(keyOf({ kind: 'list', id }))
    for (const listener of stepListeners) listener({ plan, before, after: write.after, isSaved })
    shown.setState({ data: write.after })
    return isSaved
  }

  /** A save never waits for a read. A read that a save passed may be stale, so it starts again. */
  async function readSaved<Read, Result>(
    read: () => Promise<Read>,
    take: (read: Read) => Result,
  ): Promise<Result> {
    const write = lastWrite
    await write
    if (write === lastWrite) {
      const result = await read()
      if (write === lastWrite) return take(result)
    }
    return readSaved(read, take)
  }

  function takePage({ next, ...rows }: Page): string | undefined {
    saved = mergeRows(saved, rows)
    showFromSaved()
    return next
  }

  async function readScope(scope: Scope): Promise<Data> {
    const seen = outdatings
    let after: string | undefined
    do after = await readSaved(() => repository.read(scope, after), takePage)
    while (after !== undefined)
    if (seen !== outdatings) return readScope(scope)

    loaded.add(keyOf(scope))
    if (scope.kind === 'launch') {
      for (const id of saved.lists.keys()) loaded.add(keyOf({ kind: 'list', id }))
    }
    shown.setState({ data: getData() })
    return getData()
  }

  function sayReadFailed(error: unknown): undefined {
    notify(READ_FAILED)
    onFailure?.(error)
  }

  const query: DataStore['query'] = (read) =>
    readSaved(
      () => read(repository),
      (result) => result,
    ).catch(sayReadFailed)

  const isLoaded: DataStore['isLoaded'] = (scope) => loaded.has(keyOf(scope))

  const load: DataStore['load'] = async (scope) => {
    if (isLoaded(scope)) return getData()
    const key = keyOf(scope)
    const reading =
      loading.get(key) ??
      readScope(scope)
        .catch(sayReadFailed)
        .finally(() => loading.delete(key))
    loading.set(key, reading)
    return reading
  }

  const perform: DataStore['perform'] = async (action, onShown) => {
    for (const scope of action.needs ?? []) {
      if (!isLoaded(scope) && !(await load(scope))) return null
    }
    try {
      const plan = action(getData(), { now: now(), newId })
      const isSaved = changesToSave(plan).length === 0 || save(plan)
      onShown?.(plan)
      return (await isSaved) ? plan : null
    } catch (error) {
      if (!(error instanceof Refusal)) throw error
      notify(error.message)
      return null
    }
  }

  const onStep: DataStore['onStep'] = (listener) => {
    stepListeners.add(listener)
    return () => void stepListeners.delete(listener)
  }

  return { getData, subscribe: shown.subscribe, perform, onStep, load, isLoaded, query }
}
