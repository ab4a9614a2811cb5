import type { ReactElement } from 'react'
import { TextInput, View } from 'react-native'

import { useMoneyFormat } from '@/entities/settings'
import { readClipboard } from '@/shared/device/clipboard'
import { cn } from '@/shared/lib/cn'
import { countOf } from '@/shared/lib/text'
import { Button } from '@/shared/ui/button'
import { FieldError, INPUT_CLASSES, useSingleRun } from '@/shared/ui/form'
import { Screen, TopBar } from '@/shared/ui/screen'
import { LimitedText } from '@/shared/ui/text'
import { useColor } from '@/shared/ui/theme'
import { showToast } from '@/shared/ui/toast'

import { OVER_LIMIT, validCount } from '../model/read-paste'
import { useAddPaste } from '../model/use-add-paste'
import { EXAMPLE, useBulkAdd } from '../model/use-bulk-add'
import { NotAdded } from './not-added'
import { PasteTotal } from './paste-total'
import { Preview } from './preview'

const TOO_LONG = 'Too long: the box takes up to 100,000 characters'

export function BulkForm({ id, currency }: { id: string; currency: string }): ReactElement {
  const singleRun = useSingleRun()
  const format = useMoneyFormat(currency)
  const addPaste = useAddPaste(id, format)
  const { text, paste, totals, isTooLong, edit, apply } = useBulkAdd(id, format)
  const muted = useColor('muted')
  const count = validCount(paste)
  const hasPrices =
    paste.lines.some((line) => line.kind === 'valid' && line.fields.price) ||
    paste.raised.some((item) => item.price)
  const overLimit = paste.overflow.length > 0 ? `${OVER_LIMIT}. The rest stay here.` : undefined

  const handlePaste = async (): Promise<void> => {
    const copied = await readClipboard()
    if (copied === '') return showToast('Nothing to paste. Copy a list first, and allow pasting.')
    edit((current) => (current.trim() === '' ? copied : `${current.trimEnd()}\n${copied}`))
  }

  return (
    <Screen>
      <TopBar title="Bulk add">
        <Button
          variant="plain"
          icon="clipboard-outline"
          label="Paste"
          className="px-4"
          onPress={handlePaste}
        />
      </TopBar>
      <View className="max-h-[25%] gap-1 px-4 pb-1">
        <TextInput
          multiline
          testID="bulk-text"
          aria-label="Items, one a line"
          placeholder={EXAMPLE}
          placeholderTextColor={muted}
          textAlignVertical="top"
          className={cn(INPUT_CLASSES, 'h-40 shrink py-3')}
          value={text}
          onChangeText={(next) => edit(() => next)}
        />
        <FieldError message={isTooLong ? TOO_LONG : overLimit} />
      </View>
      <Preview lines={paste.lines} format={format} onApply={apply} />
      <LimitedText className="gap-2 border-t border-line bg-card px-4 py-2">
        {hasPrices && <PasteTotal {...totals} format={format} />}
        <View className="flex-row items-center gap-4">
          <NotAdded paste={paste} />
          <Button
            label={count > 0 ? `Add ${countOf(count, 'item')}` : 'Add items'}
            testID="bulk-submit"
            className="grow"
            disabled={count === 0}
            onPress={() => singleRun(addPaste)}
          />
        </View>
      </LimitedText>
    </Screen>
  )
}
