import { cardHistory, type CardMovement } from '@payday/ledger'
import { won } from '@payday/won'
import { router, useLocalSearchParams } from 'expo-router'
import type { ReactElement, ReactNode } from 'react'
import { View } from 'react-native'
import { useLedger } from '@/entities/ledger'
import { EmptyState, FigureLine, IconButton, RowList, Screen, TopBar } from '@/shared/ui'
import { ArchiveButton } from './archive-button'
import { BalanceCard } from './balance-card'
import { MovementRow } from './movement-row'

const keyOf = ({ transaction }: CardMovement): string => transaction.id
const renderMovement = ({ item }: { item: CardMovement }): ReactElement => (
  <MovementRow movement={item} />
)

export function CardDetailPage(): ReactNode {
  const ledger = useLedger()
  const { id = '' } = useLocalSearchParams<{ id?: string }>()
  const card = ledger.valueCards.get(id)

  if (!card) {
    return (
      <Screen header={<TopBar title="Card" />}>
        <EmptyState icon="card-outline" title="This card is not in the ledger" />
      </Screen>
    )
  }
  return (
    <Screen
      hasOwnScroll
      header={
        <TopBar title={card.name}>
          <ArchiveButton card={card} />
          <IconButton
            icon="create-outline"
            label="Edit card"
            testID="card-edit"
            onPress={() => router.navigate({ pathname: '/card-form', params: { id } })}
          />
        </TopBar>
      }
    >
      <RowList
        data={cardHistory(ledger, card)}
        renderItem={renderMovement}
        keyExtractor={keyOf}
        ListHeaderComponent={<BalanceCard card={card} />}
        ListFooterComponent={
          <View className="mx-5 mt-2 border-t border-line pt-3 pb-safe-offset-6">
            <FigureLine label="Opening balance" figure={won(card.openingBalance)} />
          </View>
        }
      />
    </Screen>
  )
}
