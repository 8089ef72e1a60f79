import { useDeferredValue, useMemo } from 'react'
import { useApp, useAppState } from '@/src/context/app_context'
import { localDay } from '@/src/domain/shared/date.domain'
import { dueReminders } from '@/src/domain/reminders/schedule.domain'
import { LEAD_DAYS, type Settings } from '@/src/domain/settings/settings.domain'
import { counted, momentText } from '@/src/domain/shared/wording.domain'
import { FieldFrame } from '../../components/form/field_frame'
import { Card } from '../../components/layout'
import { SwitchRow } from '../../components/switch_row'
import { AppText } from '../../components/app_text'
import { HintNotice } from '../../reminders/components/hint_notice'
import { KeepRemindingSwitch } from '../../reminders/components/keep_reminding'
import { useHintInput } from '../../reminders/use_hint_input'
import { ReminderTimeField } from './reminder_time_field'
import { Stepper } from './stepper'

function NextReminder() {
  const [latest, now] = useHintInput('dues')
  // Settings stays mounted behind Home, and must not plan inside a tap there.
  const input = useDeferredValue(latest)
  const next = useMemo(() => dueReminders(input, now).at(0), [input, now])
  const condition = input.permission === 'granted' ? '' : ', if notifications are allowed'
  const idle = input.settings.vaccineReminderOn
    ? 'No vaccine or preventive reminder is waiting.'
    : 'Off. Due dates still show on Home.'
  const when = next && momentText(next.fireAt, localDay(now), input.clock)
  return (
    <HintNotice
      comes={!!next}
      text={next ? `Next: ${next.item.title}, ${when}${condition}` : idle}
    />
  )
}

export function DueRemindersCard() {
  const app = useApp()
  const { vaccineReminderOn, leadDays } = useAppState(({ records }) => records.settings)
  const update = (changes: Partial<Settings>) => app.settings.update(changes).catch(app.report)
  const leadText = `${counted(leadDays, 'day')} before`
  return (
    <Card>
      <SwitchRow
        label="Vaccine and preventive reminders"
        value={vaccineReminderOn}
        onChange={(on) => update({ vaccineReminderOn: on })}
      />
      <FieldFrame label="Lead time">
        <Stepper
          label="Lead time"
          lessLabel="Fewer days"
          moreLabel="More days"
          value={{ ...LEAD_DAYS, now: leadDays, text: leadText }}
          onChange={(days) => update({ leadDays: days })}
        >
          <AppText variant="strong" centred>
            {leadText}
          </AppText>
        </Stepper>
      </FieldFrame>
      <ReminderTimeField />
      <KeepRemindingSwitch />
      <NextReminder />
    </Card>
  )
}
