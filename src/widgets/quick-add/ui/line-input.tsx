import { useImperativeHandle, useRef, type ReactElement, type Ref } from 'react'
import { Platform, TextInput, type TextInputKeyPressEvent, type TextInputProps } from 'react-native'

import { cn } from '@/shared/lib/cn'
import { INPUT_CLASSES } from '@/shared/ui/form'
import { endTapGuard } from '@/shared/ui/tap-guard'
import { TEXT_SCALE_LIMIT } from '@/shared/ui/text'
import { useColor } from '@/shared/ui/theme'

export interface LineInputHandle {
  focus: () => void
  selectAll: () => void
}

interface LineInputProps extends TextInputProps {
  ref: Ref<LineInputHandle>
  value: string
  onEnter: () => void
}

/** Enter submits. It is multiline all the same, because a one-line input would join pasted lines. */
export function LineInput({ ref, onEnter, ...inputProps }: LineInputProps): ReactElement {
  const input = useRef<TextInput & HTMLTextAreaElement>(null)
  const muted = useColor('muted')
  const { length } = inputProps.value
  useImperativeHandle(ref, () => ({
    focus: () => input.current?.focus(),
    selectAll: () =>
      Platform.OS === 'web' ? input.current?.select() : input.current?.setSelection(0, length),
  }))

  // React Native Web knows no `submitBehavior`.
  const handleWebKey = (event: TextInputKeyPressEvent): void => {
    const { key, isComposing } = event.nativeEvent as unknown as KeyboardEvent
    if (key !== 'Enter' || isComposing) return
    event.preventDefault()
    onEnter()
  }

  return (
    <TextInput
      ref={input}
      multiline
      testID="quick-add"
      aria-label="Quick add"
      placeholder="Add or find"
      placeholderTextColor={muted}
      className={cn(
        INPUT_CLASSES,
        'h-12 flex-1 rounded-3xl py-3 pl-4 web:overflow-hidden web:leading-[22px]',
        length > 0 && 'pr-13',
      )}
      maxFontSizeMultiplier={TEXT_SCALE_LIMIT}
      autoComplete="off"
      returnKeyType="next"
      submitBehavior="submit"
      onChange={endTapGuard}
      onKeyPress={Platform.OS === 'web' ? handleWebKey : undefined}
      onSubmitEditing={onEnter}
      {...inputProps}
    />
  )
}
