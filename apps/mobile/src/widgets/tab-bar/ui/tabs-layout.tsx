import { Navigator, TabRouter } from 'expo-router'
import type { ReactNode } from 'react'
import { View } from 'react-native'
import { WithHistory } from '@/entities/ledger'
import { TabBar } from './tab-bar'
import { HOME } from './tabs'

/** Only the tab in view is mounted, so a commit redraws one screen. Home does not wait for history. */
function TabInView(): ReactNode {
  const { state, navigation, NavigationContent } = Navigator.useContext()
  const inView = state.routes[state.index]?.name
  return (
    <NavigationContent>
      <View className="flex-1">
        <WithHistory key={inView} isEarly={inView === HOME}>
          <Navigator.Slot />
        </WithHistory>
      </View>
      <TabBar inView={inView} onChoose={(name) => navigation.navigate(name)} />
    </NavigationContent>
  )
}

/** The bare navigator, since `expo-router/ui` parses every tab's address anew at each navigation. */
export function TabsLayout(): ReactNode {
  return (
    <Navigator router={TabRouter} initialRouteName={HOME}>
      <TabInView />
    </Navigator>
  )
}
