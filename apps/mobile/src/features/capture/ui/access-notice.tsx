import { changeSettings } from '@payday/ledger'
import { useState, type ReactNode } from 'react'
import { perform, useLedger } from '@/entities/ledger'
import { Button, Notice } from '@/shared/ui'
import { askListener } from '../model/capture'
import { CURES } from '../model/cures'
import { CureSheet } from './cure-sheet'

/** Says what the access is for before Android's own, alarming, question. */
export function AccessNotice(): ReactNode {
  const { notificationAccessAsked } = useLedger().settings
  const [isHelpOpen, setIsHelpOpen] = useState(false)

  const handleOpen = async (): Promise<void> => {
    await perform(changeSettings({ notificationAccessAsked: true }))
    await askListener((source) => source.openAccessSettings())
  }

  return (
    <>
      <Notice
        title="Notification access is off"
        message="With it on, each card alert becomes a draft that you register in one tap. Android will warn that this app can read every notification. It reads only the apps that you choose, and their text never leaves this phone."
        testID="access-banner"
      >
        <Button label="Open system settings" testID="access-open" onPress={handleOpen} />
        {notificationAccessAsked && (
          <Button
            label="Switch greyed out?"
            variant="plain"
            className="-my-2"
            testID="access-help"
            onPress={() => setIsHelpOpen(true)}
          />
        )}
      </Notice>
      {isHelpOpen && <CureSheet cure={CURES.greyedOut} onClose={() => setIsHelpOpen(false)} />}
    </>
  )
}
