import { isDay } from '@/src/domain/shared/date.domain'
import { dueDraftHint, type DueDraft } from '@/src/domain/reminders/reminder_wording.domain'
import { HintNotice } from '../../reminders/components/hint_notice'
import { KeepRemindingOffer } from '../../reminders/components/keep_reminding'
import { useHintInput } from '../../reminders/use_hint_input'

/** When the form's reminder will come, or why none will. */
export function ReminderHint(draft: DueDraft) {
  const [input, now] = useHintInput('dues')
  const mayRemind = input.settings.vaccineReminderOn && isDay(draft.dueOn) && !draft.isSuperseded
  return (
    <>
      <HintNotice {...dueDraftHint(draft, input, now)} />
      {mayRemind ? <KeepRemindingOffer /> : null}
    </>
  )
}
