import type { ReactElement } from 'react'
import { View } from 'react-native'

import { amountText, isOnePiece, type Item, type Owner } from '@/entities/item'
import { useUnits } from '@/entities/label'
import { useList } from '@/entities/shopping-list'
import { Checkbox } from '@/features/check-item'
import { CreditSheet } from '@/features/edit-item'
import { CostButton, PricePad } from '@/features/set-price'
import { cn } from '@/shared/lib/cn'
import type { MoneyFormat } from '@/shared/lib/money'
import { Touchable } from '@/shared/ui/button'
import { showSheet } from '@/shared/ui/sheet'
import { Text } from '@/shared/ui/text'
import { paletteOf } from '@/shared/ui/theme'

interface MatchRowProps {
  owner: Owner
  format: MoneyFormat
  item: Item
  onFind: () => void
  /** Its checkbox or cost was tapped. */
  onUse: () => void
}

export function MatchRow({ onFind, onUse, ...itemProps }: MatchRowProps): ReactElement {
  const { owner, format, item } = itemProps
  const amount = amountText(item, useUnits(), format)
  const palette = paletteOf(useList(owner.id)?.paletteId ?? 0)
  const handleCost = (): void => {
    onUse()
    showSheet(item.isCredit ? <CreditSheet {...itemProps} /> : <PricePad {...itemProps} />)
  }
  return (
    <View testID="quick-add-match" className="flex-row items-center">
      {item.checked !== undefined && (
        <Checkbox
          listId={owner.id}
          itemId={item.id}
          isChecked={item.checked}
          palette={palette}
          aria-label={item.name}
          onChecked={onUse}
        />
      )}
      <Touchable
        accessibilityHint="Scrolls to it"
        className="flex-1 justify-center pl-2"
        onPress={onFind}
      >
        <Text
          testID="match-name"
          className={cn('leading-tight', item.checked && 'text-muted line-through')}
        >
          {item.name}
        </Text>
        {!isOnePiece(item) && <Text variant="caption">{amount}</Text>}
      </Touchable>
      <CostButton item={item} format={format} onPress={handleCost} />
    </View>
  )
}
