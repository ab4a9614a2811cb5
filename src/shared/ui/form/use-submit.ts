import { useRef } from 'react'
import type { FieldValues, UseFormReturn } from 'react-hook-form'

import { useCloseOwnSheet } from '../sheet'

/** Ignores a call that comes while an earlier one is still running. */
export function useSingleRun(): (run: () => Promise<unknown>) => Promise<void> {
  const isRunning = useRef(false)
  return async (run) => {
    if (isRunning.current) return
    isRunning.current = true
    await run().finally(() => (isRunning.current = false))
  }
}

type Submit<Values> = (
  save: (values: Values) => Promise<unknown>,
  onSaved?: () => void,
) => Promise<void>

/**
 * Saves once however often it is called, and closes the sheet only if `save` gives a result.
 * `onSaved` is left out if the shopper has moved on during a slow save.
 */
export function useSubmit<Values extends FieldValues>(form: UseFormReturn<Values>): Submit<Values> {
  const singleRun = useSingleRun()
  const closeSheet = useCloseOwnSheet()
  const isSaved = useRef(false)
  return (save, onSaved) =>
    singleRun(
      form.handleSubmit(async (values) => {
        if (isSaved.current || !(await save(values))) return
        isSaved.current = true
        if (closeSheet()) onSaved?.()
      }),
    )
}
