import type { ReactElement } from 'react'
import { View } from 'react-native'

import { useListTotals, type OpenList } from '@/entities/shopping-list'
import { cn } from '@/shared/lib/cn'
import { formatDay } from '@/shared/lib/dates'
import { formatMoney, type MoneyFormat } from '@/shared/lib/money'
import { useScope } from '@/shared/storage'
import { Button } from '@/shared/ui/button'
import { useSingleRun } from '@/shared/ui/form'
import { useGoBack } from '@/shared/ui/screen'
import type { MenuEntry } from '@/shared/ui/sheet'
import { LimitedText, Text, useAnnounce } from '@/shared/ui/text'
import { paletteOf } from '@/shared/ui/theme'
import { useListCommands } from '@/widgets/list-menu'

interface BannerProps {
  list: OpenList
  title: string
  detail: string
  /** The last is the main one. */
  commands: MenuEntry[]
  testID: string
}

// It takes room under the rows instead of covering them, so the last row stays in reach.
function Banner({ list, title, detail, commands, testID }: BannerProps): ReactElement {
  useAnnounce(`${title}. ${detail}`)
  const singleRun = useSingleRun()
  const { tint } = paletteOf(list.paletteId)
  return (
    <LimitedText
      testID={testID}
      className={cn('mx-3 my-2 shrink gap-2 overflow-hidden rounded-3xl p-3', tint)}
    >
      <View role="alert" className="flex-row flex-wrap items-baseline justify-between gap-x-3 px-1">
        <Text variant="strong">{title}</Text>
        {detail !== '' && <Text className="shrink text-muted">{detail}</Text>}
      </View>
      <View className="flex-row gap-2">
        {commands.map(({ label, run }, index) => (
          <Button
            key={label}
            variant={index === commands.length - 1 ? 'primary' : 'soft'}
            label={label}
            className={cn('shrink grow', index < commands.length - 1 && 'bg-card')}
            onPress={() => singleRun(async () => run())}
          />
        ))}
      </View>
    </LimitedText>
  )
}

export function FinishBanner({
  list,
  format,
}: {
  list: OpenList
  format: MoneyFormat
}): ReactElement {
  const { archive, finish } = useListCommands(useGoBack())(list)
  const { status, toPay, hasMoney, checkedUnpricedCount } = useListTotals(list.id)
  const spent = formatMoney(toPay, format)
  const total = status ? `${spent} of ${formatMoney(status.budget, format)}` : `${spent} in total`
  const unpriced = checkedUnpricedCount > 0 ? `, plus ${checkedUnpricedCount} unpriced` : ''
  return (
    <Banner
      list={list}
      testID="finish-banner"
      title={status?.level === 'over' ? 'Done, over budget' : 'All done'}
      detail={hasMoney ? total + unpriced : ''}
      commands={[archive, finish]}
    />
  )
}

/** For a trip that ends with something not found. */
export function FinishButton({ list }: { list: OpenList }): ReactElement | null {
  const { label, icon, run } = useListCommands(useGoBack())(list).finish
  const hasChecks = useListTotals(list.id, (totals) => totals.checkedCount > 0)
  return hasChecks ? (
    <Button variant="soft" label={label} icon={icon} testID="finish-button" onPress={run} />
  ) : null
}

export function ArchivedBanner({ list }: { list: OpenList }): ReactElement {
  const { restore, again } = useListCommands()(list)
  // Shop again needs the latest prices.
  useScope({ kind: 'history', currency: list.currency })
  return (
    <Banner
      list={list}
      testID="archived-banner"
      title="Archived, read-only"
      detail={list.archivedAt ? formatDay(list.archivedAt) : ''}
      commands={[restore, again]}
    />
  )
}
