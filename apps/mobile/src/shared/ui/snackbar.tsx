import { useFocusEffect } from 'expo-router'
import { useCallback, useState, type ReactNode } from 'react'
import { View, type ViewProps } from 'react-native'
import { twMerge } from 'tailwind-merge'
import { create } from 'zustand'
import { LiveRegion } from './live-region'
import { dismissSnack, useSnacks, type ShownSnack } from './snacks'
import { Text } from './text'
import { Touchable } from './touchable'

/** More would hide the list that they speak of. Older ones show as these go. */
const MOST_SHOWN = 3

/** In the screen's dock, above a footer of this height, or else above the tab bar. */
type Place = 'dock' | number | undefined

const usePlace = create<{ place: Place }>(() => ({ place: undefined }))

function usePlaceWhileFocused(place: Place): void {
  useFocusEffect(
    useCallback(() => {
      usePlace.setState({ place })
      // The next screen may have had its turn first.
      return () => usePlace.setState((now) => (now.place === place ? { place: undefined } : now))
    }, [place]),
  )
}

/** A strip at the foot of a screen where the snackbar shows, so that it covers nothing to tap. */
export function SnackbarDock({ children }: { children: ReactNode }): ReactNode {
  usePlaceWhileFocused('dock')
  return (
    <View className="border-t border-line px-4 pb-safe">
      <View className="min-h-16 justify-center py-1">{children}</View>
    </View>
  )
}

/** A screen's footer, which the snackbar stays above. */
export function UnderSnackbar(props: ViewProps): ReactNode {
  const [height, setHeight] = useState<number>()
  usePlaceWhileFocused(height)
  return (
    <View
      // A screen that lies behind another measures nothing in a browser.
      onLayout={({ nativeEvent }) => setHeight((known) => nativeEvent.layout.height || known)}
      {...props}
    />
  )
}

function Snackbar({ snack, testID }: { snack: ShownSnack; testID: string }): ReactNode {
  const handleAction = (): void => {
    dismissSnack(snack.key)
    snack.action?.onPress()
  }
  return (
    <View testID={testID} className="min-h-12 flex-row items-center rounded-2xl bg-inverse pl-4">
      <Text variant="small" tone="on-inverse" className="flex-1 py-3" testID={snack.testID}>
        {snack.message}
      </Text>
      <Touchable
        className="justify-center rounded-2xl px-4"
        testID={`${testID}-action`}
        onPress={handleAction}
      >
        <Text variant="label" tone="inverse-primary">
          {snack.action?.label ?? 'OK'}
        </Text>
      </Touchable>
    </View>
  )
}

/** Shows the latest message, under any deletions that can still be undone. */
export function SnackbarHost(): ReactNode {
  const snacks = useSnacks().snacks.slice(-MOST_SHOWN)
  const { place } = usePlace()
  return (
    <LiveRegion
      pointerEvents="box-none"
      className={twMerge(
        'absolute inset-x-4 gap-1',
        place === 'dock' && 'bottom-safe-offset-2',
        place === undefined && 'bottom-safe-offset-22',
      )}
      style={typeof place === 'number' && { bottom: place + 4 }}
    >
      {snacks.map((snack) => (
        <Snackbar
          key={snack.key}
          snack={snack}
          testID={snack === snacks.at(-1) ? 'snackbar' : 'earlier-snackbar'}
        />
      ))}
    </LiveRegion>
  )
}
