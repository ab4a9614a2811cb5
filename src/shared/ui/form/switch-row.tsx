import type { ReactElement } from 'react'
import { Switch, View } from 'react-native'

import { Touchable } from '../button'
import { Text } from '../text'
import { useColor } from '../theme'

interface SwitchRowProps {
  label: string
  isOn: boolean
  testID?: string
  onChange: (isOn: boolean) => void
}

/** The whole row takes the tap, which makes it a full-size target. */
export function SwitchRow({ label, isOn, testID, onChange }: SwitchRowProps): ReactElement {
  const trackColor = { true: useColor('accent'), false: useColor('outline') }
  const thumbColor = useColor('thumb')
  return (
    <Touchable
      role="none"
      accessible={false}
      tabIndex={-1}
      testID={testID}
      repeats
      className="flex-row items-center gap-x-3 py-0.5"
      onPress={() => onChange(!isOn)}
    >
      <Text className="flex-1">{label}</Text>
      <View>
        <Switch
          aria-label={label}
          value={isOn}
          trackColor={trackColor}
          thumbColor={thumbColor}
          // React Native Web has a colour of its own for the thumb when on.
          {...{ activeThumbColor: thumbColor }}
          onValueChange={onChange}
        />
      </View>
    </Touchable>
  )
}
