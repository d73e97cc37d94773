import { router } from 'expo-router'
import type { ReactNode } from 'react'
import { KeyboardAvoidingView, ScrollView, View } from 'react-native'
import { useSafeAreaInsets } from 'react-native-safe-area-context'
import { IconButton } from './button'
import { ErrorScrollContext, useErrorScroll } from './error-scroll'
import { spendTap } from './second-tap'
import { UnderSnackbar } from './snackbar'
import { Text } from './text'

/** A screen that was opened by its address has none behind it, and leads Home. */
export function goBack(): void {
  spendTap()
  if (router.canGoBack()) router.back()
  else router.replace('/')
}

interface TopBarProps {
  title: string
  /** Icon buttons at the end of the bar. */
  children?: ReactNode
}

export function TopBar({ title, children }: TopBarProps): ReactNode {
  return (
    <View className="min-h-14 flex-row items-center gap-1 px-2">
      <IconButton icon="arrow-back" label="Back" testID="back" onPress={goBack} />
      <Text variant="title" role="heading" numberOfLines={2} className="flex-1">
        {title}
      </Text>
      {children}
    </View>
  )
}

interface ScreenProps {
  /** Stays above what scrolls: a `TopBar`, or a tab's own heading. */
  header?: ReactNode
  /** Stays below it and above the keyboard: the screen's main button. */
  footer?: ReactNode
  /** For content that scrolls by itself, such as a virtualised list. */
  hasOwnScroll?: boolean
  children: ReactNode
  testID?: string
}

export function Screen({
  header,
  footer,
  hasOwnScroll = false,
  children,
  testID,
}: ScreenProps): ReactNode {
  const { bottom } = useSafeAreaInsets()
  const errorScroll = useErrorScroll()
  return (
    // An edge-to-edge Android window is not resized for the keyboard.
    <KeyboardAvoidingView
      behavior="padding"
      // The keyboard covers the navigation bar, so it may cover the footer's room for that too.
      keyboardVerticalOffset={footer ? -bottom : 0}
      className="flex-1 bg-page pt-safe"
      testID={testID}
    >
      {header}
      {hasOwnScroll ? (
        <View className="flex-1">{children}</View>
      ) : (
        <ScrollView
          ref={errorScroll.scroll}
          keyboardShouldPersistTaps="handled"
          contentContainerClassName="grow"
        >
          <View
            ref={errorScroll.content}
            collapsable={false}
            className="grow gap-6 px-4 pt-2 pb-safe-offset-6"
          >
            <ErrorScrollContext value={errorScroll}>{children}</ErrorScrollContext>
          </View>
        </ScrollView>
      )}
      {footer && (
        <UnderSnackbar className="gap-2 px-4 pt-2 pb-safe-offset-3">
          <ErrorScrollContext value={errorScroll}>{footer}</ErrorScrollContext>
        </UnderSnackbar>
      )}
    </KeyboardAvoidingView>
  )
}
