import type { ReactElement } from 'react'
import { View } from 'react-native'
import { useShallow } from 'zustand/react/shallow'

import { useListTotals, type ListTotals } from '@/entities/shopping-list'
import { cn } from '@/shared/lib/cn'
import { NO_MONEY, formatMoney, type Money, type MoneyFormat } from '@/shared/lib/money'
import { Icon } from '@/shared/ui/icon'
import { SteadyText, Text } from '@/shared/ui/text'

/** By test id: the amount, and the widest that checking can make it. */
const AMOUNTS = {
  'checked-subtotal': ({ checkedSubtotal, widest }) => [checkedSubtotal, widest],
  'to-pay': ({ toPay, widest }) => [toPay, widest],
  'estimated-total': ({ estimatedTotal }) => [estimatedTotal],
  'budget-total': ({ status }) => [status?.budget ?? NO_MONEY],
} satisfies Record<string, (totals: ListTotals) => [Money, Money?]>

interface AmountProps {
  listId: string
  format: MoneyFormat
  testID: keyof typeof AMOUNTS
  isLink?: boolean
}

// It follows the totals itself, so that a check renders none of the boxes around it.
function Amount({ listId, format, testID, isLink }: AmountProps): ReactElement {
  const [text, widest] = useListTotals(
    listId,
    useShallow((totals) => AMOUNTS[testID](totals).map((money) => formatMoney(money, format))),
  )
  return (
    <SteadyText
      variant="amount"
      testID={testID}
      widest={`${widest ?? text}`}
      className={cn(isLink && 'text-accent')}
    >
      {text}
    </SteadyText>
  )
}

interface FigureProps extends AmountProps {
  label: string
  remark?: string
}

export function Figure({ label, remark, ...amount }: FigureProps): ReactElement {
  return (
    <View className="max-w-full grow">
      <Text variant="caption">{label}</Text>
      <View className="flex-row items-center">
        <Amount {...amount} />
        {amount.isLink && <Icon name="chevron-forward" size={14} className="-mr-1 text-accent" />}
      </View>
      {remark !== undefined && (
        <Text variant="caption" testID={`${amount.testID}-remark`}>
          {remark}
        </Text>
      )}
    </View>
  )
}
