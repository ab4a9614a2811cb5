import currencyCodes from 'country-to-currency'
import { getLocales } from 'expo-localization'

import type { MoneyFormat, Region } from '@/shared/lib/money'

// Shops write these without cents, but on iOS Hermes gives them the decimals of the ISO standard.
const CENTS_UNUSED = /AFN|ALL|COP|HUF|IDR|IQD|IRR|KPW|LAK|LBP|MGA|MMK|PKR|SOS|SYP|YER/
// Xiaomi phones report a system property, and Intl throws on an ill-formed one.
const REGION_CODE = /^(?:[a-z]{2}|\d{3})$/i

/** A phone in English can be set to Germany, and then writes money as Germany does. */
function sampleOf(currency: string): { text: string; hasCents: boolean } {
  const { languageCode, regionCode } = getLocales()[0]
  const tag = [languageCode || 'en', ...(regionCode?.match(REGION_CODE) ?? [])].join('-')
  const format = new Intl.NumberFormat(tag, { style: 'currency', currency })
  return {
    // Every digit becomes 0, since iOS cannot be asked for Latin ones.
    text: format
      .format(1_234_567)
      .replace(/\p{Nd}/gu, '0')
      .replace(/[\u200e\u200f\u061c]/g, ''),
    hasCents: !CENTS_UNUSED.test(currency) && format.resolvedOptions().maximumFractionDigits !== 0,
  }
}

export function readRegion(): Region {
  const { decimalSeparator, digitGroupingSeparator } = getLocales()[0]
  const { text } = sampleOf('EUR')
  const decimalMark = decimalSeparator === ',' ? ',' : '.'
  const isGroupMark = /^[.,'’\s]$/.test(digitGroupingSeparator ?? '')
  return {
    decimalMark,
    groupMark: (isGroupMark && digitGroupingSeparator) || (decimalMark === ',' ? '.' : ','),
    groupSize: /00\D00\D000/.test(text) ? 2 : 3,
    symbol: /^\d/.test(text) ? 'after' : /^€\s/.test(text) ? 'before-spaced' : 'before',
  }
}

/** A browser names only its country. */
export function readLocalCurrency(): Omit<MoneyFormat, 'region'> | undefined {
  const { currencyCode, currencySymbol, regionCode } = getLocales()[0]
  const code = currencyCode ?? (currencyCodes as Record<string, string>)[regionCode ?? '']
  if (!code) return undefined
  const { text, hasCents } = sampleOf(code)
  const symbol = currencySymbol ?? text.replace(/\d(?:.*\d)?/, '')
  return { currency: symbol.normalize('NFKC').trim(), decimals: hasCents ? 2 : 0 }
}
