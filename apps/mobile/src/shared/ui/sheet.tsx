import BottomSheet, { BottomSheetScrollView } from '@gorhom/bottom-sheet'
import { createContext, use, useCallback, useState, type ReactNode } from 'react'
import { KeyboardAvoidingView, Modal, Pressable, View } from 'react-native'
import { GestureHandlerRootView } from 'react-native-gesture-handler'
import { useSafeAreaInsets } from 'react-native-safe-area-context'
import { useColors } from '../theme'
import { IconButton } from './button'
import { ErrorScrollContext } from './error-scroll'
import { useTapGuard } from './second-tap'
import { Text } from './text'

interface SheetProps {
  title: string
  onClose: () => void
  children: ReactNode
  testID?: string
}

interface SheetControls {
  /** Until the result is called, the ways out of the sheet call `onAttempt` in place of closing it. */
  hold: (onAttempt: () => void) => () => void
  close: () => void
}

const SheetContext = createContext<SheetControls | null>(null)

export function useSheet(): SheetControls {
  const controls = use(SheetContext)
  if (!controls) throw new Error('Only what lies in a Sheet can hold it open')
  return controls
}

const FILL = { flex: 1 }
const SLIDE = { duration: 200 }
/** What a tall sheet leaves of the screen, under the status bar. */
const TOP_GAP = 24

function Handle(): ReactNode {
  return <View className="mt-2 h-1 w-8 self-center rounded-full bg-outline" />
}

/**
 * A bottom sheet, open for as long as it is rendered. It sits in a modal window, which is what
 * gives it Android's Back, the Escape key and a screen reader's focus.
 */
export function Sheet({ title, onClose, children, testID }: SheetProps): ReactNode {
  const { top, bottom } = useSafeAreaInsets()
  const { surface } = useColors()
  const counts = useTapGuard()
  const [room, setRoom] = useState<number>()
  const [held, setHeld] = useState<{ onAttempt: () => void }>()
  const hold = useCallback((onAttempt: () => void) => {
    setHeld({ onAttempt })
    return () => setHeld(undefined)
  }, [])
  const handleLeave = held?.onAttempt ?? onClose
  return (
    <Modal
      transparent
      statusBarTranslucent
      navigationBarTranslucent
      aria-label={title}
      onRequestClose={handleLeave}
    >
      <GestureHandlerRootView style={FILL}>
        <KeyboardAvoidingView behavior="padding" className="flex-1 items-center bg-scrim">
          <Pressable
            aria-hidden
            accessible={false}
            tabIndex={-1}
            className="absolute inset-0"
            onPress={(event) => counts(event) && handleLeave()}
          />
          <View
            pointerEvents="box-none"
            className="w-full max-w-phone flex-1"
            onLayout={({ nativeEvent }) => setRoom(nativeEvent.layout.height)}
          >
            <BottomSheet
              accessible={false}
              accessibilityRole={null}
              accessibilityLabel={null}
              enablePanDownToClose={!held}
              topInset={top}
              // The library will not move a sheet to its container's very top, so one that the keyboard
              // squeezes to fill the container would stay behind the keyboard.
              maxDynamicContentSize={room && room - top - TOP_GAP}
              animationConfigs={SLIDE}
              handleComponent={Handle}
              backgroundComponent={null}
              style={{
                backgroundColor: surface,
                borderTopLeftRadius: 28,
                borderTopRightRadius: 28,
              }}
              onClose={onClose}
            >
              <BottomSheetScrollView keyboardShouldPersistTaps="handled" testID={testID}>
                <View className="gap-4 px-5" style={{ paddingBottom: bottom + 24 }}>
                  <View className="-mr-2 -mb-2 flex-row items-center gap-2">
                    <Text variant="heading" role="heading" aria-level={2} className="flex-1">
                      {title}
                    </Text>
                    <IconButton icon="close" label="Close" tone="muted" onPress={handleLeave} />
                  </View>
                  <SheetContext value={{ hold, close: onClose }}>
                    {/* A sheet's errors are not those of the screen under it. */}
                    <ErrorScrollContext value={null}>{children}</ErrorScrollContext>
                  </SheetContext>
                </View>
              </BottomSheetScrollView>
            </BottomSheet>
          </View>
        </KeyboardAvoidingView>
      </GestureHandlerRootView>
    </Modal>
  )
}
