import { useCSSVariable } from 'uniwind'

export type Token =
  | 'page'
  | 'card'
  | 'ink'
  | 'muted'
  | 'outline'
  | 'good'
  | 'warn'
  | 'bad'
  | 'track'
  | 'thumb'
  | 'accent'

/** For libraries that take a colour and not a class. */
export function useColor(token: Token): string {
  return String(useCSSVariable(`--color-${token}`) ?? 'transparent')
}
