import { router } from 'expo-router'
import type { ReactNode } from 'react'
import { Button, EmptyState } from '@/shared/ui'

export function NoEntries(): ReactNode {
  return (
    <EmptyState icon="receipt-outline" title="No transactions this period">
      <Button
        label="Add a transaction"
        variant="tonal"
        icon="add"
        onPress={() => router.navigate({ pathname: '/entry', params: { inPeriod: 1 } })}
      />
    </EmptyState>
  )
}
