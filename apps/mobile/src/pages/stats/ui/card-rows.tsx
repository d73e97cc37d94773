import { cardShares, paymentCards, type PaymentCard } from '@payday/ledger'
import { won } from '@payday/won'
import { router } from 'expo-router'
import type { ReactNode } from 'react'
import { View } from 'react-native'
import { useLedger } from '@/entities/ledger'
import { useListView, usePeriod } from '@/features/period'
import { FigureLine, Icon, Touchable } from '@/shared/ui'
import type { PieView } from '../model/use-pie'

/** The card bar, a row for each card. A row opens that card's statement for the same days. */
export function CardRows({ view: { report } }: { view: PieView }): ReactNode {
  const { transactions, valueCards } = useLedger()
  const { period } = usePeriod()

  const handleOpen = ({ key }: PaymentCard): void => {
    const isPeriod = report.period.start === period.start && report.period.end === period.end
    useListView.setState({ filter: { cardKey: key }, dates: isPeriod ? 'period' : report.period })
    router.navigate('/transactions')
  }

  return cardShares(report, paymentCards({ transactions, valueCards })).map(({ card, amount }) => (
    <Touchable
      key={card.key}
      testID="card-share"
      className="flex-row items-center gap-1 rounded-2xl py-2 pl-3"
      onPress={() => handleOpen(card)}
    >
      <View className="flex-1">
        <FigureLine label={card.name} figure={won(amount)} />
      </View>
      <Icon name="chevron-forward" tone="muted" size={18} />
    </Touchable>
  ))
}
