import { useApp, useAppState } from '@/src/context/app_context'
import { LEAD_DAYS } from '@/src/domain/settings/settings.domain'
import { counted } from '@/src/domain/shared/wording.domain'
import { FieldFrame } from '../../components/form/field_frame'
import { Card } from '../../components/layout'
import { KEEP_REMINDING } from '../../reminders/components/keep_reminding'
import { ReminderTimeField } from './reminder_time_field'
import { SettingSwitch } from './setting_switch'
import { Stepper } from './stepper'

export function CareRemindersCard() {
  const { settings, report } = useApp()
  const leadDays = useAppState(({ records }) => records.settings.leadDays)
  return (
    <Card>
      <SettingSwitch name="vaccineReminderOn" label="Vaccine and preventive reminders" />
      <FieldFrame label="Lead time">
        <Stepper
          label="Lead time"
          lessLabel="Fewer days"
          moreLabel="More days"
          value={{ ...LEAD_DAYS, now: leadDays, text: `${counted(leadDays, 'day')} before` }}
          onChange={(days) => settings.update({ leadDays: days }).catch(report)}
        />
      </FieldFrame>
      <ReminderTimeField />
      <SettingSwitch name="keepReminding" {...KEEP_REMINDING} />
    </Card>
  )
}
