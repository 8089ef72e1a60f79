import { AwayCard } from '../../away/components/away_card'
import { BackupCard } from '../../backup/components/backup_card'
import { Page, PageScroll } from '../../components/page'
import { Heading } from '../../components/app_text'
import { LegalLinks } from '../../legal/components/legal_links'
import { PlanCard } from '../../premium/components/plan_card'
import { AccountCard } from '../components/account_card'
import { DeliveryCard } from '../components/delivery_card'
import { PermissionNotice } from '../components/permission_notice'
import { ReminderCards } from '../components/reminder_cards'

export function SettingsPage() {
  return (
    <Page title="Settings" isTab>
      <PageScroll keyboardShouldPersistTaps="handled">
        <PermissionNotice />
        <Heading>Reminders</Heading>
        <ReminderCards />
        <DeliveryCard />
        <Heading>Away</Heading>
        <AwayCard />
        <Heading>Backup</Heading>
        <BackupCard />
        <Heading>Plan</Heading>
        <PlanCard />
        <Heading>Account</Heading>
        <AccountCard />
        <LegalLinks />
      </PageScroll>
    </Page>
  )
}
