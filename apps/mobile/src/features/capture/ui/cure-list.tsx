import { useState, type ReactNode } from 'react'
import { Card, IconBadge, ListRow, Section } from '@/shared/ui'
import { useCaptureState } from '../model/capture'
import { CURES, type Cure } from '../model/cures'
import { CureSheet } from './cure-sheet'

const LISTED = ['battery', 'sleeping', 'hidden', 'muted'] as const

/** The silences that leave no trace, so that the user has to look for them. */
export function CureList(): ReactNode {
  const isBatteryLimited = useCaptureState(({ status }) => status?.isBatteryLimited)
  const [open, setOpen] = useState<Cure>()
  const batteryState = isBatteryLimited ? 'On for this app' : 'Off for this app'
  return (
    <Section title="If an alert does not arrive">
      <Card variant="rows">
        {LISTED.map((name) => (
          <ListRow
            key={name}
            title={CURES[name].title}
            detail={name === 'battery' ? batteryState : undefined}
            leading={<IconBadge icon={CURES[name].icon} />}
            hasChevron
            testID={`cure-${name}`}
            onPress={() => setOpen(CURES[name])}
          />
        ))}
      </Card>
      {open && <CureSheet cure={open} onClose={() => setOpen(undefined)} />}
    </Section>
  )
}
