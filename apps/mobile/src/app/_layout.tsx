import '../../global.css'
import { SplashScreen, Stack } from 'expo-router'
import { useEffect, type ReactNode } from 'react'
import { GestureHandlerRootView } from 'react-native-gesture-handler'
import { openLedger, useLedgerState } from '@/entities/ledger'
import { keepReminders } from '@/features/reminders'
import { StartFailurePage } from '@/pages/start-failure'
import { followTimeZone } from '@/shared/clock'
import { obeyPagePolicy } from '@/shared/page-policy'
import { ThemeRoot, useAppFonts } from '@/shared/theme'
import { SnackbarHost } from '@/shared/ui'

obeyPagePolicy()
void SplashScreen.preventAutoHideAsync()

/** The one gate: no screen is drawn until the ledger has been read, or is known not to exist. */
export default function RootLayout(): ReactNode {
  const hasFonts = useAppFonts()
  const isOpening = useLedgerState(({ status }) => status === 'opening')
  const hasLedger = useLedgerState(({ ledger }) => ledger !== undefined)
  const failure = useLedgerState((state) => (state.status === 'failed' ? state.cause : null))
  const theme = useLedgerState(({ ledger }) => ledger?.settings.theme ?? 'system')
  const isReady = hasFonts && !isOpening

  useEffect(() => void openLedger(), [])
  // Above the gate, so that deleting the ledger clears its reminders too.
  useEffect(() => keepReminders(), [])
  useEffect(() => followTimeZone(), [])
  useEffect(() => {
    if (isReady) SplashScreen.hide()
  }, [isReady])

  return (
    <GestureHandlerRootView>
      <ThemeRoot choice={theme}>
        {isReady && failure !== null && <StartFailurePage cause={failure} />}
        {isReady && failure === null && (
          <Stack screenOptions={{ headerShown: false, animation: 'fade' }}>
            <Stack.Protected guard={hasLedger}>
              <Stack.Screen name="(ledger)" />
            </Stack.Protected>
            <Stack.Protected guard={!hasLedger}>
              <Stack.Screen name="welcome" />
            </Stack.Protected>
          </Stack>
        )}
        <SnackbarHost />
      </ThemeRoot>
    </GestureHandlerRootView>
  )
}
