import { useState } from 'react'
import { useApp, useAppState } from '@/src/context/app_context'
import { inDays, ON_THE_DAY } from '@/src/domain/reminders/reminder_answer.domain'
import type { CareItem } from '@/src/domain/reminders/reminder_item.domain'
import { addDays } from '@/src/domain/shared/date.domain'
import { Button } from '../../components/button'
import { BellIcon, CalendarDaysIcon, CheckIcon } from '../../components/icons'
import { Row } from '../../components/layout'
import { CallVetButton } from '../../health/components/vet_call_button'
import { useOpenCare, useRecordDose } from '../../health/use_care_navigation'
import { LaterChips, QUIET, type AnswersProps } from './answers'
import { BookingDays } from './booking_days'

/** Before the due date the main button waits for it, since a dose given early adds up. */
export function CareAnswers(props: AnswersProps<CareItem>) {
  const { item, finish, onClose } = props
  const { reminders } = useApp()
  const { recordDose, dialog } = useRecordDose(onClose)
  const openCare = useOpenCare()
  const today = useAppState((state) => state.today)
  const isOn = useAppState(({ records }) => records.settings.vaccineReminderOn)
  const [isBooking, setBooking] = useState(false)
  const isEarly = today < item.dueDay
  const record = () => recordDose(item)
  const wait = () => finish(() => reminders.answer(item, ON_THE_DAY))

  if (isBooking) {
    return (
      <BookingDays
        onChoose={(day) => finish(() => reminders.book(item, day))}
        onCancel={() => setBooking(false)}
      />
    )
  }
  return (
    <>
      {isEarly ? null : <Button label="Given" icon={CheckIcon} onPress={record} />}
      {isEarly && isOn ? (
        <Button label="Remind me on the day" icon={BellIcon} onPress={wait} />
      ) : null}
      <LaterChips
        {...props}
        label={isEarly ? 'Or sooner' : 'Remind me'}
        choices={{
          Tomorrow: isOn && addDays(today, 1) !== item.dueDay && ((at) => inDays(1, at)),
          'In a week': isOn && !isEarly && ((at) => inDays(7, at)),
        }}
      />
      {item.sourceType === 'vaccine' ? (
        <Button
          label={item.isBooked ? "I've booked another day" : "I've booked it"}
          icon={CalendarDaysIcon}
          look="outlined"
          onPress={() => setBooking(true)}
        />
      ) : null}
      <CallVetButton catId={item.catId} />
      <Row wrap>
        {isEarly ? <Button label="Given already" onPress={record} {...QUIET} /> : null}
        <Button label="Open record" onPress={() => openCare(item)} {...QUIET} />
      </Row>
      {dialog}
    </>
  )
}
