import { auditAgain, rememberedChoices, silencedIssuers, type Command } from '@payday/ledger'
import type { ReactNode } from 'react'
import { performDeletion, useLedger } from '@/entities/ledger'
import { treatmentLabel } from '@/features/drafts'
import { Button, Card, EmptyState, ListRow, Screen, Text, TopBar } from '@/shared/ui'

interface Line {
  name: string
  detail: string
  forget: Command
}

/** Every answer that spares a later alert its question. Forgetting one makes the app ask again. */
export function RememberedPage(): ReactNode {
  const ledger = useLedger()
  const lines: Line[] = [
    ...rememberedChoices(ledger).map(({ name, treatment, forget }) => ({
      name,
      detail: treatmentLabel(ledger, treatment),
      forget,
    })),
    ...silencedIssuers(ledger).map((name) => ({
      name,
      detail: 'Its running total is not checked',
      forget: auditAgain(name),
    })),
  ]
  return (
    <Screen header={<TopBar title="Remembered answers" />}>
      {lines.length === 0 ? (
        <EmptyState
          icon="bookmark-outline"
          title="Nothing yet"
          detail="When you tell the Inbox that a payee is spending, is not, or tops up a card, it is listed here."
        />
      ) : (
        <>
          <Text tone="muted">Forget an answer to be asked again at the next alert.</Text>
          <Card variant="rows">
            {lines.map(({ name, detail, forget }) => (
              <ListRow
                key={`${name} ${detail}`}
                title={name}
                detail={detail}
                testID="remembered-row"
                trailing={
                  <Button
                    label="Forget"
                    aria-label={`Forget ${name}`}
                    variant="plain"
                    testID="remembered-forget"
                    onPress={() => performDeletion(forget, `${name} forgotten`)}
                  />
                }
              />
            ))}
          </Card>
        </>
      )}
    </Screen>
  )
}
