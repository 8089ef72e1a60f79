import { useState } from 'react'
import { useApp, useAppState } from '@/src/context/app_context'
import type { Time } from '@/src/domain/shared/date.domain'
import { REMINDER_WINDOW, reminderTimeRefusal } from '@/src/domain/settings/settings.domain'
import { timeText } from '@/src/domain/shared/wording.domain'
import { FieldFrame } from '../../components/form/field_frame'
import { PickerBox } from '../../components/form/picker_box'
import { NotificationPreview } from './notification_preview'
import { TimeSlider } from './time_slider'

export function ReminderTimeField() {
  const { settings, report } = useApp()
  const saved = useAppState(({ records }) => records.settings.reminderTime)
  const clock = useAppState((state) => state.clock)
  const [slidTo, setSlidTo] = useState<Time>()
  const [refused, setRefused] = useState<string>()

  function choose(reminderTime: string) {
    const isRefused = !!reminderTimeRefusal(reminderTime)
    setRefused(isRefused ? reminderTime : undefined)
    if (!isRefused) settings.update({ reminderTime }).catch(report)
  }

  const time = slidTo ?? saved
  const refusal = refused !== undefined && !slidTo && reminderTimeRefusal(refused, clock)
  const error = refusal ? `${refusal} It stays at ${timeText(saved, clock)}.` : undefined
  return (
    <>
      <FieldFrame label="Reminder time" error={error}>
        <PickerBox
          mode="time"
          label="Reminder time"
          value={time}
          minuteInterval={REMINDER_WINDOW.stepMinutes}
          invalid={!!error}
          onChange={choose}
        />
      </FieldFrame>
      <TimeSlider saved={saved} time={time} onSlide={setSlidTo} onChoose={choose} />
      <NotificationPreview time={time} />
    </>
  )
}
