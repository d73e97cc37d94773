import type { Ring } from '@payday/charts'
import { percentLabel, type Slice } from '@payday/ledger'
import { won } from '@payday/won'
import type { ReactNode } from 'react'
import { View } from 'react-native'
import { Icon, LiveRegion, Text, Touchable } from '@/shared/ui'
import { openCategory } from '../model/open-category'
import type { PickProps, PieView } from '../model/use-pie'
import { nameOf, spanInWords } from '../model/wording'

/** The hole narrows above and below the figure. */
const CAPTION = { maxWidth: '70%' } as const
const LARGEST_FIGURE = 28
/** A bold digit's width, as a part of the font size, with commas averaged in. ₩ counts twice. */
const LETTER_WIDTH = 0.53

/** The hole cannot grow with the system's text size, so text in it is sized to fit instead. */
function Figure({ amount, width }: { amount: number; width: number }): ReactNode {
  const text = won(amount)
  const fontSize = Math.min(LARGEST_FIGURE, width / ((text.length + 1) * LETTER_WIDTH))
  return (
    <Text bold allowFontScaling={false} testID="pie-total" style={{ fontSize, lineHeight: 34 }}>
      {text}
    </Text>
  )
}

function Caption({ children }: { children: string }): ReactNode {
  return (
    <Text
      tone="muted"
      allowFontScaling={false}
      numberOfLines={2}
      className="text-center text-[13px] leading-[16px]"
      style={CAPTION}
    >
      {children}
    </Text>
  )
}

function footnoteOf({ leftOut, span }: PieView, other: Slice | undefined): string {
  if (other) return `${percentLabel(other)} · ${other.members.length} categories`
  return leftOut > 0 ? 'besides fixed costs' : spanInWords(span.choice)
}

export function PieCentre({
  ring,
  view,
  picked,
}: Omit<PickProps, 'onPick'> & { ring: Ring }): ReactNode {
  const hole = { width: 2 * ring.inner, height: 2 * ring.inner }
  const heading = view.pie.total === 0 ? 'Nothing spent' : 'Spent'
  const figure = <Figure amount={picked?.amount ?? view.pie.total} width={hole.width * 0.8} />
  return (
    <LiveRegion pointerEvents="box-none" className="absolute inset-0 items-center justify-center">
      {picked?.category ? (
        <Touchable
          testID="pie-open"
          className="items-center justify-center rounded-full"
          style={hole}
          onPress={() => openCategory(picked.key)}
        >
          <Caption>{`${picked.category.emoji} ${nameOf(picked)}`}</Caption>
          {figure}
          <View className="h-7 flex-row items-center gap-0.5 rounded-full bg-tint pr-1.5 pl-3">
            <Text bold tone="primary" allowFontScaling={false} className="text-[12px]">
              {percentLabel(picked)} · Details
            </Text>
            <Icon name="chevron-forward" tone="primary" size={14} />
          </View>
        </Touchable>
      ) : (
        <View pointerEvents="none" className="items-center justify-center" style={hole}>
          <Caption>{picked ? nameOf(picked) : heading}</Caption>
          {figure}
          <Caption>{footnoteOf(view, picked)}</Caption>
        </View>
      )}
    </LiveRegion>
  )
}
