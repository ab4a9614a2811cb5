import type { ReactElement } from 'react'
import { View } from 'react-native'

import { CREDITS_GROUP, isUnsortedGroup, useGroupSums } from '@/entities/item'
import { CategoryMark } from '@/entities/label'
import { SortSheet } from '@/features/sort-items'
import { formatMoney, subtractMoney } from '@/shared/lib/money'
import { Chip } from '@/shared/ui/button'
import { Mark } from '@/shared/ui/mark'
import { showSheet } from '@/shared/ui/sheet'
import { LimitedText, SteadyText, Text } from '@/shared/ui/text'

import { useItemList } from '../model/item-list-context'
import type { HeadingRow } from '../model/rows'

interface GroupHeadingProps extends Pick<HeadingRow, 'groupKey' | 'title' | 'prefix'> {
  /** The copy that stays in view above the rows. */
  isPinned?: boolean
}

function GroupMark({ groupKey }: { groupKey: string }): ReactElement {
  const { groupBy } = useItemList()
  if (groupKey === CREDITS_GROUP) return <Mark icon="ticket" paletteId={5} />
  return groupBy === 'aisle' ? (
    <Mark icon="trail-sign" paletteId={11} />
  ) : (
    <CategoryMark id={groupKey} />
  )
}

export function GroupHeading({
  groupKey,
  title,
  prefix,
  isPinned,
}: GroupHeadingProps): ReactElement {
  const { owner, groupBy, format, isReadOnly } = useItemList()
  const { all, checked } = useGroupSums(owner, groupBy, groupKey)
  const isList = owner.kind === 'list'
  const canSort = !isPinned && !isReadOnly && isUnsortedGroup(groupKey) && all.count > 1
  const [part, whole] = [checked, all].map(({ cost, credit }) =>
    formatMoney(subtractMoney(cost, credit), format),
  )
  // These headings have no room for a second amount on a small phone.
  const isBrief = canSort || groupKey === CREDITS_GROUP || all.count === 1
  const isPartial = !isBrief && checked.count > 0 && part !== whole
  const name = isPinned ? 'pinned' : 'group'

  return (
    <LimitedText
      testID={name}
      className={
        isPinned
          ? 'flex-row items-center gap-2.5 px-4.5 py-0.5'
          : 'flex-row items-center gap-2.5 px-4.5 pt-2.5 pb-0.5'
      }
    >
      <GroupMark groupKey={groupKey} />
      <View className="flex-1 flex-row flex-wrap items-center gap-x-1.5">
        {prefix !== '' && (
          <Text variant="strong" className="-mr-0.5">
            {prefix}
          </Text>
        )}
        <Text variant="strong" role="heading" testID={`${name}-heading`} className="shrink">
          {title}
        </Text>
        <SteadyText variant="detail" testID={`${name}-count`} widest={`${all.count}/${all.count}`}>
          {isList ? `${checked.count}/${all.count}` : all.count}
        </SteadyText>
        {canSort && (
          <Chip
            variant="plain"
            label="Sort"
            testID="sort-items"
            className="-my-2.5"
            onPress={() => showSheet(<SortSheet owner={owner} groupBy={groupBy} />)}
          />
        )}
        {all.pricedCount > 0 && (
          <View className="ml-auto max-w-full">
            <SteadyText
              variant="detail"
              testID={`${name}-total`}
              widest={isBrief ? `${whole}` : `${whole} of ${whole}`}
              className="text-right"
            >
              {isPartial ? `${part} of ${whole}` : whole}
            </SteadyText>
          </View>
        )}
      </View>
    </LimitedText>
  )
}
