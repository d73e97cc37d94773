import type { ReactNode } from 'react'
import { useHasHistory } from '@/entities/ledger'
import { BackupOffer, StorageNotices } from '@/features/backup'
import { PeriodStepper, usePeriod } from '@/features/period'
import { SyncPill } from '@/features/sync'
import { Loading, Screen } from '@/shared/ui'
import { LatestEntries } from './latest-entries'
import { OutlookCard } from './outlook-card'
import { PeriodCard } from './period-card'
import { Shortcuts } from './shortcuts'
import { WaitingCard } from './waiting-card'

/** Today's period draws at once. What needs the older pages follows when they are in. */
export function HomePage(): ReactNode {
  const hasHistory = useHasHistory()
  const { isCurrent } = usePeriod()
  return (
    <Screen header={<PeriodStepper />}>
      {hasHistory || isCurrent ? (
        <>
          <StorageNotices />
          <PeriodCard />
          <SyncPill />
          <Shortcuts />
          {hasHistory && <WaitingCard />}
          {hasHistory && <OutlookCard />}
          <LatestEntries />
          <BackupOffer />
        </>
      ) : (
        <Loading />
      )}
    </Screen>
  )
}
