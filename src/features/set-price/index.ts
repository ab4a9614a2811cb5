export { PricePad } from './ui/price-pad'
export { UnpricedPads } from './ui/unpriced-pads'
export { CostButton } from './ui/cost-button'
export { PrerenderedPad } from './ui/prerendered-pad'
