import { cardBalance, type ValueCard } from '@payday/ledger'
import { won } from '@payday/won'
import { router } from 'expo-router'
import type { ReactNode } from 'react'
import { View } from 'react-native'
import { CARD_KIND_LABELS, useLedger } from '@/entities/ledger'
import { useToday } from '@/shared/clock'
import {
  Button,
  Card,
  EmptyState,
  IconBadge,
  ListRow,
  Screen,
  Section,
  Text,
  type IconName,
} from '@/shared/ui'

const ICONS: Record<ValueCard['kind'], IconName> = {
  transit: 'bus-outline',
  giftCard: 'gift-outline',
  storeCard: 'cafe-outline',
}

function CardList({ cards }: { cards: readonly ValueCard[] }): ReactNode {
  const ledger = useLedger()
  const today = useToday()
  return (
    <Card variant="rows">
      {cards.map((card) => {
        const balance = cardBalance(ledger, card, today)
        return (
          <ListRow
            key={card.id}
            title={card.name}
            detail={CARD_KIND_LABELS[card.kind]}
            leading={<IconBadge icon={ICONS[card.kind]} />}
            trailing={
              <Text variant="heading" tone={balance < 0 ? 'danger' : 'ink'}>
                {won(balance)}
              </Text>
            }
            testID="value-card"
            onPress={() => router.navigate({ pathname: '/card', params: { id: card.id } })}
          />
        )
      })}
    </Card>
  )
}

export function CardsPage(): ReactNode {
  const cards = useLedger().valueCards.all()
  const inUse = cards.filter(({ archived }) => !archived)
  const archived = cards.filter((card) => card.archived)
  const addButton = (
    <Button
      label="Add a card"
      variant="tonal"
      icon="add"
      testID="card-add"
      onPress={() => router.navigate('/card-form')}
    />
  )

  return (
    <Screen
      header={
        <View className="mt-2 min-h-14 justify-center px-5">
          <Text variant="title" role="heading">
            Cards
          </Text>
        </View>
      }
    >
      {inUse.length > 0 ? (
        <View className="gap-4">
          <CardList cards={inUse} />
          {addButton}
        </View>
      ) : (
        <EmptyState
          icon="card-outline"
          title="No cards in use"
          detail="Keep track of what is left on a transit, gift or store card."
        >
          {addButton}
        </EmptyState>
      )}
      {archived.length > 0 && (
        <Section title="Archived">
          <CardList cards={archived} />
        </Section>
      )}
    </Screen>
  )
}
