import { useState, type ReactElement } from 'react'

import { itemsOf, type Owner } from '@/entities/item'
import type { MoneyFormat } from '@/shared/lib/money'
import { useDataStore } from '@/shared/storage'
import { Prerender } from '@/shared/ui/prerender'

import { PricePad } from './price-pad'

/** Shows nothing. It runs the pad's code before the first cost is tapped. */
export function PrerenderedPad(props: { owner: Owner; format: MoneyFormat }): ReactElement | null {
  const [data] = useState(useDataStore().getData)
  const [item] = itemsOf(data, props.owner).values()
  if (!item) return null
  return (
    <Prerender>
      <PricePad {...props} item={item} />
    </Prerender>
  )
}
