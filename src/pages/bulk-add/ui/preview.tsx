import type { ReactElement } from 'react'
import { FlatList, View } from 'react-native'

import { useCategories, useUnits } from '@/entities/label'
import { ChoiceButton } from '@/entities/line'
import type { MoneyFormat } from '@/shared/lib/money'
import { Text } from '@/shared/ui/text'

import type { PastedLine } from '../model/pasted-line'
import { inPreviewOrder, leaveOutChecked, previewOf, type Effect } from '../model/preview-lines'
import { PreviewRow } from './preview-row'

interface PreviewProps {
  lines: PastedLine[]
  format: MoneyFormat
  onApply: (effect: Effect) => void
}

export function Preview({ lines, format, onApply }: PreviewProps): ReactElement {
  const units = useUnits()
  const categories = useCategories()
  const offer = leaveOutChecked(lines)

  return (
    <FlatList
      testID="bulk-preview"
      tabIndex={0}
      className="flex-1"
      contentContainerClassName="px-6"
      keyboardShouldPersistTaps="handled"
      initialNumToRender={10}
      windowSize={5}
      data={inPreviewOrder(lines)}
      renderItem={({ item }) => (
        <PreviewRow
          line={previewOf(item, lines, { units, categories, format })}
          onApply={onApply}
        />
      )}
      ListHeaderComponent={
        offer && (
          <View className="flex-row py-1">
            <ChoiceButton
              label={offer.label}
              isAnswer={false}
              onPress={() => onApply(offer.effect)}
            />
          </View>
        )
      }
      ListEmptyComponent={
        <Text variant="detail" className="pt-2">
          One item a line, with or without an amount and a price. A message, a recipe or a table
          works too.
        </Text>
      }
    />
  )
}
