import { useDeferredValue, useState, type ReactElement } from 'react'
import { View } from 'react-native'

import { useItems } from '@/entities/item'
import { useUnits } from '@/entities/label'
import { useProducts } from '@/entities/product'
import type { OpenList } from '@/entities/shopping-list'
import { NO_ROWS, usePerform } from '@/shared/storage'
import { Button, IconButton } from '@/shared/ui/button'

import { lastPriceEdits, takeLastPrices, useMayTakeLastPrices } from '../model/last-prices'

export function LastPricesOffer({
  list: { id, currency },
}: {
  list: OpenList
}): ReactElement | null {
  const perform = usePerform()
  const [isDismissed, setDismissed] = useState(false)
  const isNeeded = useMayTakeLastPrices(id) && !isDismissed
  // The count can follow a check, or the opening of the list, by a frame.
  const items = useDeferredValue(useItems({ kind: 'list', id }, isNeeded), NO_ROWS)
  const products = useDeferredValue(useProducts(currency, isNeeded))
  const count = lastPriceEdits(items, products, useUnits()).length
  if (count === 0) return null
  return (
    <View className="flex-row gap-2 pb-1.5">
      <Button
        variant="soft"
        icon="pricetag"
        label={`Use last prices (${count})`}
        testID="use-last-prices"
        className="flex-1"
        onPress={() => perform(takeLastPrices(id, currency))}
      />
      <IconButton variant="quiet" icon="close" label="Not now" onPress={() => setDismissed(true)} />
    </View>
  )
}
