import type { ReactNode } from 'react'
import { Platform, Pressable, Switch, View } from 'react-native'
import { useColors } from '../theme'
import { useChangeGuard } from './second-tap'
import { Text } from './text'

export interface SwitchRowProps {
  label: string
  detail?: string
  value: boolean
  onChange: (value: boolean) => void
  testID?: string
}

export function SwitchRow({ label, detail, value, onChange, testID }: SwitchRowProps): ReactNode {
  const colors = useColors()
  const { watchTouch, handleChange } = useChangeGuard(onChange)
  return (
    <View
      className="min-h-12 flex-row items-center gap-3"
      onStartShouldSetResponderCapture={watchTouch}
    >
      <Pressable
        accessible={false}
        tabIndex={-1}
        className="flex-1 justify-center self-stretch"
        onPress={() => handleChange(!value)}
      >
        <Text>{label}</Text>
        {detail ? (
          <Text variant="small" tone="muted">
            {detail}
          </Text>
        ) : null}
      </Pressable>
      <Switch
        // React Native does not map `aria-label` for a Switch.
        accessibilityLabel={label}
        testID={testID}
        value={value}
        onValueChange={handleChange}
        trackColor={{ true: colors.primary, false: colors.outline }}
        thumbColor={colors['on-hero']}
        // react-native-web has a separate colour for the thumb when it is on.
        {...Platform.select({ web: { activeThumbColor: colors['on-hero'] } })}
      />
    </View>
  )
}
