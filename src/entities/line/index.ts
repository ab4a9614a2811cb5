export { MAX_CHARACTERS, MAX_LINE_LENGTH, cleanLine, type CleanLine } from './model/clean-line'
export { createLineParser } from './model/parse-line'
export type {
  LineChoice,
  LineParser,
  LineQuestion,
  ParsedLine,
  ReadLine,
} from './model/parsed-line'
export { pasteDraftKey } from './model/paste-draft'
export { anyOf, wordsIn } from './model/patterns'
export { writeLine } from './model/write-line'
export { ChoiceButton } from './ui/choice-button'
export { canMerge } from './model/same-measure'
export {
  addWaitingLine,
  linesIn,
  moveWaitingLines,
  takeWaitingLine,
  useWaitingLines,
} from './model/waiting-lines'
