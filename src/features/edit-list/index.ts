export { ListSheet } from './ui/list-sheet'
export { rememberTax } from './model/remember-tax'
