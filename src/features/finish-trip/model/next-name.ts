import { MAX_NAME_LENGTH } from '@/entities/shopping-list'
import { clipText, foldCase } from '@/shared/lib/text'

const MONTH =
  /(?:jan(?:uary)?|feb(?:ruary)?|mar(?:ch)?|apr(?:il)?|may|june?|july?|aug(?:ust)?|sep(?:t|tember)?|oct(?:ober)?|nov(?:ember)?|dec(?:ember)?)\.?/
    .source
const DAY = /\d{1,2}(?:st|nd|rd|th|\.)?/.source
// "7. Januar", in any language that writes it so.
const ORDINAL = /(?!^)\d{1,2}\. [^\s\d)]{3,}/.source
const NUMERIC = /\d{1,4}[./]\d{1,2}(?:[./]\d{0,4})?|\d{1,4}-\d{1,2}-\d{1,4}/.source
const ENDING_DATE = new RegExp(
  `(?:^|[\\s,(–-]+)(?:(?:${DAY} ${MONTH}|${MONTH} ${DAY}|${ORDINAL})(?:,? \\d{4})?|${NUMERIC})\\)?$`,
  'i',
)
const COUNTER = /(?<=(?:\b(?:week|wk|trip|shop|woche|kw|semaine|semana)|#) ?)\d{1,4}$/i

function counted(name: string, past: Set<string>): string {
  const next = name.replace(COUNTER, (count) => String(Number(count) + 1))
  return next !== name && past.has(foldCase(next)) ? counted(next, past) : next
}

/**
 * "Week 2" after "Week 1", and "Groceries" after "Groceries 7 Jan". Never a name that is taken, nor a
 * number that a later trip had.
 */
export function nextName(name: string, taken: string[], later: string[] = []): string {
  const undated = name.replace(/(?: copy| \(\d+\))+$/, '').replace(ENDING_DATE, '') || 'Shopping'
  const base = counted(undated, new Set(later.map(foldCase)))
  const used = new Set(taken.map(foldCase))
  for (let count = 1; ; count++) {
    const suffix = count > 1 ? ` (${count})` : ''
    const candidate = clipText(base, MAX_NAME_LENGTH - suffix.length) + suffix
    if (!used.has(foldCase(candidate))) return candidate
  }
}
