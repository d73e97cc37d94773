import { categoryOf, entryKey, merchantOf, purchasesIn, type Entry } from '@payday/ledger'
import { useLocalSearchParams } from 'expo-router'
import { useState, type ReactElement, type ReactNode } from 'react'
import { View } from 'react-native'
import { EntryRow, useLedger } from '@/entities/ledger'
import { usePainted } from '@/shared/clock'
import { Button, EmptyState, goBack, IconButton, RowList, Screen, TopBar } from '@/shared/ui'
import { usePie } from '../model/use-pie'
import { spanInWords } from '../model/wording'
import { CategorySummary } from './category-summary'
import { MoveSheet, type MoveSubject } from './move-sheet'

/** What lies behind a slice: its figures, its top merchants and its payments. */
export function CategorySpendingPage(): ReactNode {
  const { id } = useLocalSearchParams<{ id?: string }>()
  const category = categoryOf(useLedger(), id ?? null)
  const view = usePie()
  const purchases = purchasesIn(view.entries, category.id)
  const [moving, setMoving] = useState<MoveSubject>()
  const isSummaryDrawn = usePainted()

  const renderPurchase = ({ item }: { item: Entry }): ReactElement => (
    <View className="flex-row items-center px-2">
      <EntryRow entry={item} showsDate leading={null} className="flex-1 pr-1" />
      <IconButton
        icon="swap-horizontal"
        tone="primary"
        label={`Move ${merchantOf(item.transaction) || 'this payment'} to another category`}
        testID="move-payment"
        onPress={() =>
          setMoving({ merchant: merchantOf(item.transaction), payment: item.transaction })
        }
      />
    </View>
  )

  return (
    <Screen hasOwnScroll header={<TopBar title="Category" />}>
      {purchases.length === 0 ? (
        <EmptyState
          icon="pie-chart-outline"
          title={`Nothing in ${category.name} ${spanInWords(view.span.choice)}`}
        >
          <Button label="Back to the pie" variant="tonal" onPress={goBack} />
        </EmptyState>
      ) : (
        <RowList
          data={isSummaryDrawn ? purchases : []}
          renderItem={renderPurchase}
          keyExtractor={entryKey}
          ListHeaderComponent={
            <CategorySummary
              category={category}
              view={view}
              purchases={purchases}
              onMoveMerchant={(merchant) => setMoving({ merchant })}
            />
          }
          ListFooterComponent={<View className="pb-safe-offset-6" />}
        />
      )}
      {moving && (
        <MoveSheet
          subject={moving}
          from={category}
          view={view}
          purchases={purchases}
          onClose={() => setMoving(undefined)}
        />
      )}
    </Screen>
  )
}
