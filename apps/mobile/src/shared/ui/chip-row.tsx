import type { ReactNode } from 'react'
import { ScrollView } from 'react-native'

/** Chips that scroll sideways, out to the edges of a parent that is padded by 16 dp. */
export function ChipRow({ children }: { children: ReactNode }): ReactNode {
  return (
    <ScrollView
      horizontal
      showsHorizontalScrollIndicator={false}
      keyboardShouldPersistTaps="handled"
      className="-mx-4 grow-0"
      contentContainerClassName="gap-2 px-4"
    >
      {children}
    </ScrollView>
  )
}
