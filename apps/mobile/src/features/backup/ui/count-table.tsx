import { BACKED_UP, recordCount, type Ledger } from '@payday/ledger'
import { withCommas } from '@payday/won'
import type { ReactNode } from 'react'
import { View } from 'react-native'
import { Text } from '@/shared/ui'
import { COLLECTION_LABELS } from '../model/labels'

const CELL = 'min-w-[4.5rem] text-right web:min-w-[4.5rem]'

interface CountTableProps {
  /** Undefined on a device that has no ledger, or cannot open it. */
  present: Ledger | undefined
  backup: Ledger
}

export function CountTable({ present, backup }: CountTableProps): ReactNode {
  return (
    <View className="gap-1">
      <View aria-hidden className="flex-row justify-end">
        {present && (
          <Text variant="label" tone="muted" className={CELL}>
            Now
          </Text>
        )}
        <Text variant="label" tone="muted" className={CELL}>
          Backup
        </Text>
      </View>
      {BACKED_UP.map((collection) => {
        const countIn = (ledger: Ledger): string =>
          withCommas(String(recordCount(ledger, collection)))
        return (
          <View
            key={collection}
            className="flex-row flex-wrap justify-end"
            testID={`count-${collection}`}
          >
            <Text className="grow">{COLLECTION_LABELS[collection]}</Text>
            <View className="flex-row">
              {present && (
                <Text tone="muted" accessibilityLabel={`${countIn(present)} now`} className={CELL}>
                  {countIn(present)}
                </Text>
              )}
              <Text bold accessibilityLabel={`${countIn(backup)} in the backup`} className={CELL}>
                {countIn(backup)}
              </Text>
            </View>
          </View>
        )
      })}
    </View>
  )
}
