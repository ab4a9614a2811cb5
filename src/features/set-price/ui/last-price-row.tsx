import { useDeferredValue, type ReactElement } from 'react'
import { View } from 'react-native'

import { pricingDefaults, usePricing, useSetPricingValues, type Item } from '@/entities/item'
import { useUnits } from '@/entities/label'
import { recalledPrice, useProducts } from '@/entities/product'
import { cn } from '@/shared/lib/cn'
import { formatDay } from '@/shared/lib/dates'
import type { MoneyFormat } from '@/shared/lib/money'
import { Touchable } from '@/shared/ui/button'
import { LimitedText, Text } from '@/shared/ui/text'

import { lastPriceText, priceChange } from '../model/price-change'

const CHANGE_CLASSES = { more: 'text-warn', less: 'text-good', same: 'text-muted' }

interface LastPriceRowProps {
  item: Item
  format: MoneyFormat
}

export function LastPriceRow({ item, format }: LastPriceRowProps): ReactElement | null {
  // Saving changes what is known, and the header must not wait for that.
  const last = useDeferredValue(useProducts(format.currency)).find(item.name, item.id)?.lastPrice
  const units = useUnits()
  const typed = usePricing(format)
  const setValues = useSetPricingValues()
  if (!last) return null

  const price = recalledPrice({ lastPrice: last }, item, units)
  const change = typed && priceChange(typed, last, units, format)
  const handleTake = (): void =>
    setValues(({ quantity }) => ({
      ...pricingDefaults({ ...item, price }, units, format),
      quantity,
    }))

  return (
    <Touchable
      testID="last-price"
      disabled={!price}
      className="rounded-2xl border border-line px-3.5 py-1 opacity-100"
      onPress={handleTake}
    >
      <LimitedText className="grow flex-row items-center gap-2">
        <View className="flex-1">
          <Text variant="label">{`Last: ${lastPriceText(last, units, format)}`}</Text>
          <Text variant="caption">{`${last.listName}, ${formatDay(last.at)}`}</Text>
        </View>
        {price && (
          <Text
            variant="label"
            testID="price-change"
            className={cn(
              'max-w-[45%] text-right',
              change ? CHANGE_CLASSES[change.direction] : 'text-accent',
            )}
          >
            {change?.text ?? 'Use'}
          </Text>
        )}
      </LimitedText>
    </Touchable>
  )
}
