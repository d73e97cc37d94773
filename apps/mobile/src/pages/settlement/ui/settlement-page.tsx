import { settlementOf, type Entry } from '@payday/ledger'
import { won } from '@payday/won'
import { useState, type ReactElement, type ReactNode } from 'react'
import { View } from 'react-native'
import { optionsOf, useLedger } from '@/entities/ledger'
import { Card, EmptyState, RowList, Screen, Segmented, Text, TopBar } from '@/shared/ui'
import { SplitRow } from './split-row'

const LISTS = ['owed', 'settled'] as const
const LIST_OPTIONS = optionsOf(LISTS, { owed: 'Pending', settled: 'Settled' }, 'splits')
const EMPTY_TITLES = { owed: 'Nobody owes you anything', settled: 'Nothing is settled yet' }

const keyOf = ({ transaction }: Entry): string => transaction.id
const renderSplit = ({ item }: { item: Entry }): ReactElement => <SplitRow entry={item} />

export function SettlementPage(): ReactNode {
  const settlement = settlementOf(useLedger())
  const [list, setList] = useState<(typeof LISTS)[number]>('owed')

  return (
    <Screen hasOwnScroll header={<TopBar title="Settlement" />}>
      <RowList
        data={settlement[list]}
        renderItem={renderSplit}
        keyExtractor={keyOf}
        ListHeaderComponent={
          <View className="gap-4 px-4 py-2">
            <Card className="gap-0">
              <Text tone="muted">Still owed to you</Text>
              <Text variant="hero" testID="owed-total">
                {won(settlement.owedAmount)}
              </Text>
            </Card>
            <Segmented label="Splits" options={LIST_OPTIONS} value={list} onChange={setList} />
          </View>
        }
        ListEmptyComponent={
          <EmptyState
            icon="people-outline"
            title={EMPTY_TITLES[list]}
            detail="Split an expense, and the others’ part waits here until you mark it settled."
          />
        }
        ListFooterComponent={<View className="pb-safe-offset-6" />}
      />
    </Screen>
  )
}
