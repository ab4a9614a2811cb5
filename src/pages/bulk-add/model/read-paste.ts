import { classifyLines, hasSharedBox } from './classify-lines'
import { mergeTwins, type Additions } from './merge-twins'
import type { Decisions, PasteSurroundings, PastedLine } from './pasted-line'
import { readOutcome } from './read-outcome'
import { placeLines, type PlacedLine } from './sections'
import { cleaned, typedLines, withPlainNumbering, type TypedLine } from './source-lines'

const MAX_LINES = 200
export const OVER_LIMIT = `Only first ${MAX_LINES} added`

export interface Paste extends Additions {
  /** Non-blank lines past the limit. */
  overflow: TypedLine[]
}

export function validCount({ lines }: Paste): number {
  return lines.filter(({ kind }) => kind === 'valid').length
}

function readLine(
  placed: PlacedLine,
  decisions: Decisions,
  around: PasteSurroundings,
): PastedLine[] {
  const { source, place, context, newCategory } = placed

  function read(
    key: string,
    line: string,
    shown: { typed: string; text: string },
    skipReason?: string,
  ): PastedLine[] {
    const decision = decisions[key] ?? {}
    const { typed, text } = shown
    const common = {
      key,
      sourceKey: source.key,
      typed,
      text,
      isChecked: source.isChecked,
      decision,
      context,
      newCategory,
    }
    if (!(decision.isIncluded ?? skipReason === undefined)) {
      return [{ ...common, kind: 'skipped', reason: skipReason ?? 'Left out' }]
    }
    const parts = decision.wording?.split('\n') ?? []
    if (parts.length > 1) {
      return parts.flatMap((part, index) =>
        read(`${index}/${key}`, part, { typed: part, text: part }),
      )
    }
    return [
      { ...common, ...readOutcome({ ...placed, line: decision.wording ?? line }, place, around) },
    ]
  }

  return read(source.key, placed.line, source, placed.reason)
}

/** Every line ends up read, asked about, skipped or refused. */
export function readPaste(
  text: string,
  around: PasteSurroundings,
  decisions: Decisions = {},
): Paste {
  const all = withPlainNumbering(typedLines(text))
  const sources = all.slice(0, MAX_LINES).map(cleaned)
  const classified = classifyLines(sources, around.parse, around.categories)
  const lines = placeLines(classified, decisions, around.categories).flatMap((line) =>
    readLine(line, decisions, around),
  )
  const rest = all.slice(MAX_LINES)
  // Left in the box with no boxed line beside them, a shared list's totals would read as items.
  const isOnlyTotals = sources.some(hasSharedBox) && !rest.some(({ typed }) => /[☐☑]/.test(typed))
  return { ...mergeTwins(lines, around.items), overflow: isOnlyTotals ? [] : rest }
}
