import { router } from 'expo-router'
import type { ReactNode } from 'react'
import { View } from 'react-native'
import { twMerge } from 'tailwind-merge'
import { Highlight, Icon, IconButton, Text, Touchable } from '@/shared/ui'
import { TABS, type Tab } from './tabs'

interface TabBarProps {
  inView: string | undefined
  onChoose: (route: string) => void
}

function TabLink({ route, label, icon, inView, onChoose }: Tab & TabBarProps): ReactNode {
  const isFocused = route === inView
  const tone = isFocused ? 'primary' : 'muted'
  return (
    <Touchable
      role="tab"
      aria-selected={isFocused}
      aria-label={label}
      testID={`tab-${label.toLowerCase()}`}
      className="shrink grow items-center justify-center gap-0.5 rounded-xl py-1"
      onPress={() => onChoose(route)}
    >
      <Highlight
        className={twMerge(
          'h-7 w-12 items-center justify-center rounded-2xl',
          isFocused && 'bg-tint',
        )}
      >
        <Icon name={isFocused ? icon : `${icon}-outline`} tone={tone} size={20} />
      </Highlight>
      <Text
        variant="caption"
        bold={isFocused}
        tone={tone}
        maxFontSizeMultiplier={1.2}
        numberOfLines={1}
        adjustsFontSizeToFit
        className="web:text-[12px]"
      >
        {label}
      </Text>
    </Touchable>
  )
}

function TabGroup({ tabs, ...bar }: TabBarProps & { tabs: readonly Tab[] }): ReactNode {
  return (
    <View role="tablist" className="flex-1 flex-row">
      {tabs.map((tab) => (
        <TabLink key={tab.route} {...tab} {...bar} />
      ))}
    </View>
  )
}

/** Two tabs, Add, two tabs. */
export function TabBar(props: TabBarProps): ReactNode {
  return (
    <View className="bg-page px-1.5 min-[360px]:px-3 pt-1 pb-safe-offset-2">
      <View className="flex-row items-center rounded-[34px] bg-surface px-1 py-1.5 shadow-glow">
        <TabGroup tabs={TABS.slice(0, 2)} {...props} />
        <IconButton
          icon="add"
          label="Add"
          tone="on-primary"
          testID="add"
          className="mx-0.5 size-12 bg-primary min-[360px]:size-14"
          onPress={() => router.navigate('/entry')}
        />
        <TabGroup tabs={TABS.slice(2)} {...props} />
      </View>
    </View>
  )
}
