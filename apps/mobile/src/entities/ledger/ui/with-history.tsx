import { Suspense, type ReactNode } from 'react'
import { Loading } from '@/shared/ui'
import { useHasHistory } from '../model/store'

interface WithHistoryProps {
  /** For a screen that can draw from today's pay period alone. */
  isEarly?: boolean
  children: ReactNode
}

/**
 * Holds a screen back until the history is in. One that still asks for an unread month suspends,
 * which is as right but slower, since React then waits a moment before it draws again.
 */
export function WithHistory({ isEarly = false, children }: WithHistoryProps): ReactNode {
  const hasHistory = useHasHistory()
  return hasHistory || isEarly ? (
    <Suspense fallback={<Loading />}>{children}</Suspense>
  ) : (
    <Loading />
  )
}
