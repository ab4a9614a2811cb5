import type { ReactElement } from 'react'

import { costText, usePricing, type Item, type Owner } from '@/entities/item/@x/shopping-list'
import type { MoneyFormat } from '@/shared/lib/money'
import { useData } from '@/shared/storage'
import { LimitedText, Text } from '@/shared/ui/text'

import { LEVEL_CLASSES, budgetStatusText } from '../model/budget-text'
import { listTotals } from '../model/totals'

interface CostPreviewProps {
  owner: Owner
  /** Left out for a new item. */
  item?: Item
  format: MoneyFormat
}

/** The cost as typed in the surrounding form, and where the budget would stand with the item checked. */
export function CostPreview({ owner, item, format }: CostPreviewProps): ReactElement {
  const pricing = usePricing(format)
  const draft = item && pricing && { ...item, ...pricing, checked: true }
  const status = useData((data) => (draft ? listTotals(data, owner.id, draft).status : null))

  return (
    <LimitedText className="flex-row flex-wrap justify-between gap-x-3">
      <Text className="shrink text-muted">
        Cost{' '}
        <Text variant="amount" testID="preview-cost">
          {pricing ? costText(pricing, format) : '–'}
        </Text>
      </Text>
      {status && (
        <Text className="shrink text-muted">
          {item?.checked ? '' : 'After: '}
          <Text variant="amount" testID="preview-left" className={LEVEL_CLASSES[status.level]}>
            {budgetStatusText(status, format)}
          </Text>
        </Text>
      )}
    </LimitedText>
  )
}
