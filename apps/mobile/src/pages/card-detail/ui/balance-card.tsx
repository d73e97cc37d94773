import { cardBalance, editValueCard, type TransactionKind, type ValueCard } from '@payday/ledger'
import { won } from '@payday/won'
import { router } from 'expo-router'
import type { ReactNode } from 'react'
import { View } from 'react-native'
import { CARD_KIND_LABELS, perform, useLedger } from '@/entities/ledger'
import { useToday } from '@/shared/clock'
import { Button, Card, Text } from '@/shared/ui'

export function BalanceCard({ card }: { card: ValueCard }): ReactNode {
  const balance = cardBalance(useLedger(), card, useToday())

  const handleAdd = (type: TransactionKind): void =>
    router.navigate({ pathname: '/entry', params: { type, valueCardId: card.id } })

  return (
    <Card className="mx-4 mt-2 mb-3">
      <View>
        <Text tone="muted">
          {CARD_KIND_LABELS[card.kind]} balance{card.archived && ' · archived'}
        </Text>
        <Text variant="hero" tone={balance < 0 ? 'danger' : 'ink'} testID="card-balance">
          {won(balance)}
        </Text>
      </View>
      {card.archived ? (
        <Button
          label="Unarchive"
          variant="tonal"
          testID="card-unarchive"
          onPress={() => perform(editValueCard(card.id, { archived: false }))}
        />
      ) : (
        <View className="flex-row flex-wrap gap-2">
          <Button
            label="Add top-up"
            variant="tonal"
            className="grow"
            testID="card-top-up"
            onPress={() => handleAdd('cardTopUp')}
          />
          <Button
            label="Add use"
            className="grow"
            testID="card-use"
            onPress={() => handleAdd('expense')}
          />
        </View>
      )}
    </Card>
  )
}
