import { dayOfMonthLabel } from '@payday/calendar'
import { changeSettings, THEMES } from '@payday/ledger'
import { router } from 'expo-router'
import type { ReactNode } from 'react'
import { optionsOf, perform, useLedger, WEEKEND_RULE_LABELS } from '@/entities/ledger'
import { Card, IconBadge, ListRow, Screen, Section, Segmented, TopBar } from '@/shared/ui'
import { BackupSection } from './backup-section'
import { CardAlertsRow } from './card-alerts-row'
import { CategoriesRow } from './categories-row'
import { DeleteAllButton } from './delete-all-button'
import { RememberedRow } from './remembered-row'
import { SharingRow } from './sharing-row'
import { SheetsSection } from './sheets-section'

const THEME_OPTIONS = optionsOf(THEMES, { system: 'System', light: 'Light', dark: 'Dark' }, 'theme')

export function SettingsPage(): ReactNode {
  const { paydayDay, paydayWeekendRule, holidays, theme } = useLedger().settings
  const daysOff = holidays ? 'weekends and holidays' : 'weekends'
  return (
    <Screen header={<TopBar title="Settings" />}>
      <Card variant="rows">
        <ListRow
          title="Payday"
          detail={`The ${dayOfMonthLabel(paydayDay)} · ${WEEKEND_RULE_LABELS[paydayWeekendRule].toLowerCase()} on ${daysOff}`}
          leading={<IconBadge icon="calendar-outline" />}
          hasChevron
          testID="settings-payday"
          onPress={() => router.navigate('/settings/payday')}
        />
        <CategoriesRow />
        <CardAlertsRow />
        <RememberedRow />
        <SharingRow />
      </Card>
      <Section title="Theme">
        <Segmented
          label="Theme"
          options={THEME_OPTIONS}
          value={theme}
          onChange={(choice) => perform(changeSettings({ theme: choice }))}
        />
      </Section>
      <BackupSection />
      <SheetsSection />
      <DeleteAllButton />
    </Screen>
  )
}
