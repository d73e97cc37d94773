import { rowBarsOf } from '@payday/charts'
import { methodShares, percentLabel, type Method, type MethodShare } from '@payday/ledger'
import { won } from '@payday/won'
import { Fragment, useState, type ReactNode } from 'react'
import { View, type LayoutChangeEvent, type LayoutRectangle } from 'react-native'
import { METHOD_LABELS } from '@/entities/ledger'
import { useColors } from '@/shared/theme'
import { Card, FigureLine, Icon, Section, Touchable } from '@/shared/ui'
import { BarCanvas } from '../canvas/lazy-canvases'
import type { PieView } from '../model/use-pie'
import { CardRows } from './card-rows'

const THICKNESS = 10

interface MethodRowProps {
  share: MethodShare
  /** Given for the row that opens into its cards. */
  opening?: { isOpen: boolean; onPress: () => void }
  onLayout: (event: LayoutChangeEvent) => void
}

function MethodRow({ share, opening, onLayout }: MethodRowProps): ReactNode {
  const content = (
    <>
      <View className="flex-row items-center gap-1">
        <View className="flex-1">
          <FigureLine
            label={`${METHOD_LABELS[share.method]} · ${percentLabel(share)}`}
            figure={won(share.amount)}
          />
        </View>
        {opening && (
          <Icon name={opening.isOpen ? 'chevron-up' : 'chevron-down'} tone="primary" size={18} />
        )}
      </View>
      <View className="rounded-full bg-fill" style={{ height: THICKNESS }} />
    </>
  )
  const row = { testID: 'method-share', className: 'gap-1.5 pt-3', onLayout }
  return opening ? (
    <Touchable {...row} aria-expanded={opening.isOpen} onPress={opening.onPress}>
      {content}
    </Touchable>
  ) : (
    <View {...row} accessible>
      {content}
    </View>
  )
}

/** One canvas draws all three bars. The rows are measured, since large text makes them taller. */
export function MethodBars({ view }: { view: PieView }): ReactNode {
  const { primary } = useColors()
  const [sizes, setSizes] = useState<Partial<Record<Method, LayoutRectangle>>>({})
  const [isOpen, setIsOpen] = useState(false)
  const [cardsHeight, setCardsHeight] = useState(0)
  if (view.report.expense === 0) return null

  const shares = methodShares(view.report)
  const hasCards = shares.some(({ method, amount }) => method === 'card' && amount > 0)
  const showsCards = hasCards && isOpen
  const rows = shares.flatMap(({ method, amount }) => {
    const size = sizes[method]
    // The cards stand between their own bar and the last one.
    const above = method === 'bill' && showsCards ? cardsHeight : 0
    return size ? { width: size.width, height: size.height + above, amount, color: primary } : []
  })

  const renderShare = (share: MethodShare): ReactNode => {
    const isCard = share.method === 'card'
    return (
      <Fragment key={share.method}>
        <MethodRow
          share={share}
          opening={isCard && hasCards ? { isOpen, onPress: () => setIsOpen(!isOpen) } : undefined}
          onLayout={({ nativeEvent: { layout } }) =>
            setSizes((known) => ({ ...known, [share.method]: layout }))
          }
        />
        {isCard && showsCards && (
          <View onLayout={({ nativeEvent }) => setCardsHeight(nativeEvent.layout.height)}>
            <CardRows view={view} />
          </View>
        )}
      </Fragment>
    )
  }

  return (
    <Section title="By payment method">
      <Card className="pt-1">
        <View>
          {shares.map(renderShare)}
          {rows.length === shares.length && <BarCanvas bars={rowBarsOf(rows, THICKNESS)} />}
        </View>
      </Card>
    </Section>
  )
}
