import type { ReactElement } from 'react'
import { View } from 'react-native'
import { useShallow } from 'zustand/react/shallow'

import { useListTotals } from '@/entities/shopping-list'
import { cn } from '@/shared/lib/cn'
import { Touchable } from '@/shared/ui/button'
import { showSheet } from '@/shared/ui/sheet'
import { LimitedText } from '@/shared/ui/text'
import { paletteOf } from '@/shared/ui/theme'

import { BudgetRemarks } from './budget-remarks'
import { Figure } from './figure'
import { ReceiptSheet, type SpendProps } from './receipt-sheet'

const PAIR_CLASSES = 'max-w-full grow-2 flex-row flex-wrap gap-x-2 gap-y-1'

/** The header's lower half. It scrolls away under the upper one, so no row ever jumps. */
export function SpendFigures({ list, format }: SpendProps): ReactElement | null {
  const { hasMoney, hasBudget, hasTaxOrCredits, unpricedCount } = useListTotals(
    list.id,
    useShallow((totals) => ({
      hasMoney: totals.hasMoney,
      hasBudget: totals.status !== null,
      hasTaxOrCredits: totals.hasTaxOrCredits,
      unpricedCount: totals.unpricedCount,
    })),
  )
  const { tint } = paletteOf(list.paletteId)
  if (!hasMoney) return null

  const source = { listId: list.id, format }
  return (
    <LimitedText className="mx-3">
      {/* Reaches up behind the upper half, further than a bounce can pull it. */}
      <View className={cn('absolute inset-x-0 -top-200 bottom-0 rounded-b-3xl', tint)} />
      <Touchable
        testID="open-receipt"
        accessibilityHint="Opens the receipt"
        className="gap-1.5 px-4 pb-3"
        onPress={() => showSheet(<ReceiptSheet list={list} format={format} />)}
      >
        {hasBudget && list.status === 'active' && <BudgetRemarks {...source} />}
        <View className="flex-row flex-wrap gap-x-2 gap-y-1">
          <View className={cn(PAIR_CLASSES, !hasTaxOrCredits && 'grow')}>
            <Figure label="Checked" {...source} testID="checked-subtotal" />
            {hasTaxOrCredits && <Figure label="To pay" {...source} testID="to-pay" />}
          </View>
          <View className={PAIR_CLASSES}>
            <Figure
              label="Estimated"
              {...source}
              remark={unpricedCount > 0 ? `+ ${unpricedCount} unpriced` : undefined}
              testID="estimated-total"
              isLink={!hasBudget}
            />
            {hasBudget && <Figure label="Budget" {...source} testID="budget-total" isLink />}
          </View>
        </View>
      </Touchable>
    </LimitedText>
  )
}
