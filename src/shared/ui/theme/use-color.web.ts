import { weakMapMemoize } from 'reselect'
import { useUniwind } from 'uniwind'

import type { Token } from './use-color'

// Uniwind's own hook loads a colour library at launch, and restyles the page each time it mounts.
const readColor = weakMapMemoize((token: Token, _theme: string) =>
  getComputedStyle(document.documentElement).getPropertyValue(`--color-${token}`),
)

export function useColor(token: Token): string {
  return readColor(token, useUniwind().theme)
}
