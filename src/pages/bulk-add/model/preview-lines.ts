import { aisleText, amountText, costText, priceDetail } from '@/entities/item'
import { CATEGORY_IDS, type LabelKind, type Units } from '@/entities/label'
import type { LineChoice } from '@/entities/line'
import type { MoneyFormat } from '@/shared/lib/money'
import { countOf, tidyText } from '@/shared/lib/text'
import type { ById, Category } from '@/shared/storage'

import type { Decision, Decisions, PastedLine } from './pasted-line'

/** What a tap in the preview does: it decides about lines, or adds a category or a unit. */
export type Effect = { decisions: Decisions } | { labelKind: LabelKind; name: string }

export interface RowChoice {
  label: string
  cost?: string
  effect: Effect
}

export interface PreviewLine {
  kind: PastedLine['kind']
  title: string
  detail: string
  cost?: string
  choices: RowChoice[]
  /** Leaves a read line out, or includes a skipped one. */
  inclusion?: Effect
  /** Takes back what was chosen for the line. */
  reset?: Effect
}

interface Labels {
  units: Units
  categories: ById<Category>
  format: MoneyFormat
}

type ValidLine = PastedLine & { kind: 'valid' }

const LONGEST_ECHO = 200

function decided({ key, decision }: PastedLine, change: Decision): Decisions {
  return { [key]: { ...decision, ...change } }
}

function answered(line: PastedLine, kind: string, { id, line: wording }: LineChoice): Decisions {
  return decided(line, { wording, answer: { kind, id } })
}

/** Gives this line's answer to the others that ask the same. */
function sameAnswer({ decision: { answer } }: PastedLine, lines: PastedLine[]): RowChoice[] {
  if (!answer) return []
  const alike = lines.flatMap((line) => {
    if (line.kind !== 'question' || line.question.kind !== answer.kind) return []
    const choice = line.question.choices.find(({ id }) => id === answer.id)
    return choice ? answered(line, answer.kind, choice) : []
  })
  const label = `Same for ${countOf(alike.length, 'more line')}`
  return alike.length > 0 ? [{ label, effect: { decisions: Object.assign({}, ...alike) } }] : []
}

function offersOf(line: ValidLine, { units, format }: Labels): RowChoice[] {
  const { offers, newUnit, twin } = line
  if (twin?.isMerged) return []
  const choices: RowChoice[] = offers.map(({ label, cost, line: wording }) => ({
    label,
    cost,
    effect: { decisions: decided(line, { wording }) },
  }))
  if (newUnit)
    choices.push({ label: `Add unit “${newUnit}”`, effect: { labelKind: 'unit', name: newUnit } })
  if (twin?.merged) {
    choices.push({
      label: `Merge to ${amountText(twin.merged, units, format)}`,
      cost: twin.merged.price ? costText(twin.merged, format) : undefined,
      effect: { decisions: decided(line, { isMerged: true }) },
    })
  }
  return choices
}

function choicesOf(line: PastedLine, lines: PastedLine[], labels: Labels): RowChoice[] {
  if (line.kind === 'question') {
    const { kind, choices } = line.question
    return choices.map((choice) => ({
      label: choice.label,
      cost: choice.cost,
      effect: { decisions: answered(line, kind, choice) },
    }))
  }
  const choices =
    line.kind === 'valid' ? [...sameAnswer(line, lines), ...offersOf(line, labels)] : []
  const name = line.newCategory
  const label =
    line.kind === 'skipped' && line.reason === 'Heading' ? 'New category' : `New category “${name}”`
  return name ? [...choices, { label, effect: { labelKind: 'category', name } }] : choices
}

function twinText({ twin }: ValidLine, { units, format }: Labels): string | undefined {
  if (twin?.isMerged && twin.merged) return `Merged to ${amountText(twin.merged, units, format)}`
  return twin && (twin.isListed ? 'Already on the list' : 'Also above')
}

function wordingOf(
  line: PastedLine,
  labels: Labels,
): Pick<PreviewLine, 'title' | 'detail' | 'cost'> {
  const title = tidyText(
    (/[\p{L}\p{N}]/u.test(line.text) ? line.text : line.typed).slice(0, LONGEST_ECHO),
  )
  if (line.kind === 'question') return { title, detail: line.question.message }
  if (line.kind === 'invalid') return { title, detail: line.problem }
  if (line.kind === 'skipped') return { title, detail: `${line.reason}. Tap to include.` }
  const { fields } = line
  const { units, categories, format } = labels
  const details = [
    amountText(fields, units, format),
    fields.note,
    priceDetail(fields, units, format),
    fields.isCredit
      ? 'Coupon or refund'
      : categories.get(fields.categoryId ?? CATEGORY_IDS.Other)?.name,
    fields.aisle && aisleText(fields.aisle),
    line.isChecked && 'Came ticked',
    twinText(line, labels),
  ]
  return {
    title: fields.name,
    detail: details.filter(Boolean).join(' · '),
    cost: costText(fields, format),
  }
}

function effectsOf(line: PastedLine): Pick<PreviewLine, 'inclusion' | 'reset'> {
  const { kind, key, sourceKey, decision } = line
  const canSwitch = kind === 'valid' || kind === 'skipped'
  const isChanged = decision.wording || decision.isMerged || (decision.isIncluded && !canSwitch)
  const changedKey = isChanged ? key : key === sourceKey ? undefined : sourceKey
  return {
    inclusion: canSwitch
      ? { decisions: decided(line, { isIncluded: kind === 'skipped' }) }
      : undefined,
    reset:
      changedKey && kind !== 'skipped' ? { decisions: { [changedKey]: undefined } } : undefined,
  }
}

/** Questions come first and stay there once answered. Then come refusals, but for a line still being typed. */
export function inPreviewOrder(lines: PastedLine[]): PastedLine[] {
  const rankOf = (line: PastedLine): number => {
    if (line.kind === 'question' || line.decision.answer) return 0
    return line.kind === 'invalid' && line !== lines.at(-1) ? 1 : 2
  }
  return [...lines].sort((a, b) => rankOf(a) - rankOf(b))
}

export function previewOf(line: PastedLine, lines: PastedLine[], labels: Labels): PreviewLine {
  return {
    kind: line.kind,
    ...wordingOf(line, labels),
    choices: choicesOf(line, lines, labels),
    ...effectsOf(line),
  }
}

/** Lines that came ticked are added unchecked, unless the shopper takes this offer. */
export function leaveOutChecked(lines: PastedLine[]): RowChoice | undefined {
  const checked = lines.filter((line) => line.isChecked && line.kind !== 'skipped')
  const decisions = Object.assign(
    {},
    ...checked.map((line) => decided(line, { isIncluded: false })),
  )
  return checked.length > 0
    ? { label: `Leave out ${checked.length} ticked`, effect: { decisions } }
    : undefined
}
