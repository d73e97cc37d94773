import { DarkTheme, DefaultTheme, ThemeProvider } from 'expo-router'
import { StatusBar } from 'expo-status-bar'
import { setBackgroundColorAsync } from 'expo-system-ui'
import { useEffect, useLayoutEffect, type ReactNode } from 'react'
import { Appearance, Platform, View } from 'react-native'
import { useSafeAreaInsets } from 'react-native-safe-area-context'
import { Uniwind } from 'uniwind'
import { onForeground } from '../clock'
import { useColors, useScheme } from './use-theme'

interface ThemeRootProps {
  choice: 'system' | 'light' | 'dark'
  children: ReactNode
}

/** On Android JavaScript outlives the screen, and misses a change of night mode while it has none. */
function applyTheme(choice: ThemeRootProps['choice']): void {
  if (choice === 'system' && Platform.OS === 'android') Appearance.setColorScheme('unspecified')
  Uniwind.setTheme(choice)
}

/** Applies the chosen theme to the classes, the navigator, the status bar and the window. */
export function ThemeRoot({ choice, children }: ThemeRootProps): ReactNode {
  const isDark = useScheme() === 'dark'
  const { page } = useColors()
  const insets = useSafeAreaInsets()

  useLayoutEffect(() => {
    applyTheme(choice)
    return onForeground(() => applyTheme(choice))
  }, [choice])
  useLayoutEffect(() => Uniwind.updateInsets(insets), [insets])
  useEffect(() => void setBackgroundColorAsync(page), [page])

  const base = isDark ? DarkTheme : DefaultTheme
  return (
    <ThemeProvider value={{ ...base, colors: { ...base.colors, background: page } }}>
      <StatusBar style={isDark ? 'light' : 'dark'} />
      <View className="flex-1 items-center bg-page">
        <View role="main" className="w-full max-w-phone flex-1">
          {children}
        </View>
      </View>
    </ThemeProvider>
  )
}
