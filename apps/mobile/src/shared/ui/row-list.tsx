import { FlashList } from '@shopify/flash-list'
import { type ComponentProps, type ReactNode } from 'react'
import { usePainted } from '../clock'

/** Newest rows come first, and one that arrives should show, not push the list down out of sight. */
const NO_ANCHOR = { disabled: true }

/** A screenful in one pass. The default lays the list out again after every two rows. */
const FIRST_DRAW = { initialDrawBatchSize: 12 }

/** A virtualised list of rows, for a `Screen` with `hasOwnScroll`. */
export function RowList<Row>(props: ComponentProps<typeof FlashList<Row>>): ReactNode {
  // The rows that are out of sight follow the first paint.
  const drawDistance = usePainted() ? 160 : 0
  return (
    <FlashList
      maintainVisibleContentPosition={NO_ANCHOR}
      overrideProps={FIRST_DRAW}
      drawDistance={drawDistance}
      {...props}
    />
  )
}
