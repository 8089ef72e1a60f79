import { useEffect, useState } from 'react'
import { ScrollView, StyleSheet } from 'react-native'
import { space } from '@/constants/tokens'
import { useApp } from '@/src/context/app_context'
import type { TappedReminder } from '@/src/context/reminders/reminder_state'
import { localDay, monthOf } from '@/src/domain/shared/date.domain'
import { STOP } from '@/src/domain/reminders/reminder_answer.domain'
import { reminderHint } from '@/src/domain/reminders/reminder_hint.domain'
import type { ReminderItem } from '@/src/domain/reminders/reminder_item.domain'
import { findItem } from '@/src/domain/reminders/reminder_kinds.domain'
import { dayText, distanceText, dotted } from '@/src/domain/shared/wording.domain'
import { useLockedCat } from '@/src/hooks/use_cats'
import { useHistory } from '@/src/hooks/use_history'
import { useTimeText } from '@/src/hooks/use_time_text'
import { AppText } from '../../components/app_text'
import { IconCircle, KIND_LOOKS } from '../../components/badge'
import { Button } from '../../components/button'
import { Fact } from '../../components/fact'
import { BellOffIcon, CheckIcon, NotebookPenIcon } from '../../components/icons'
import { Fill, Row } from '../../components/layout'
import { LockNotice } from '../../components/lock_notice'
import { Sheet } from '../../components/sheet'
import { CallVetButton } from '../../health/components/vet_call_button'
import { useRecordDose } from '../../health/use_care_navigation'
import { MuteSwitch } from '../components/mute_switch'
import type { AnswersProps } from '../components/answers'
import { CareAnswers } from '../components/care_answers'
import { TodoAnswers } from '../components/todo_answers'
import { usePlanInput } from '../use_reminders'

function Summary({ item }: { item: ReminderItem }) {
  const [input, now] = usePlanInput()
  const timeText = useTimeText()
  const today = localDay(now)
  const notes = [...input.todos, ...input.vaccinations].find(
    ({ id }) => id === item.sourceId,
  )?.notes
  const isToday = item.dueDay === today
  const time = item.time ? ` at ${timeText(item.time)}` : ''
  const state = item.kind === 'vaccine' && item.isBooked ? 'Booked for' : 'Due'
  const due = `${state} ${isToday ? 'today' : dayText(item.dueDay, today)}${time}`
  const hint = !item.done && item.sourceType !== 'meal' && reminderHint(item, input, now)
  return (
    <>
      <Row style={styles.summary}>
        <IconCircle {...KIND_LOOKS[item.kind]} />
        <Fill>
          <AppText variant="strong">
            {dotted(due, item.done ? 'Done' : !isToday && distanceText(item.dueDay, today))}
          </AppText>
          {hint ? <AppText variant="small">{hint.text}</AppText> : null}
        </Fill>
      </Row>
      {notes ? <Fact icon={NotebookPenIcon} label="Notes" value={notes} /> : null}
    </>
  )
}

function Answers({ item, ...props }: AnswersProps<ReminderItem>) {
  const { reminders } = useApp()
  const lockedCat = useLockedCat(item.catId)
  if (lockedCat) {
    const stop = () => props.finish(() => reminders.answer(item, STOP))
    return (
      <>
        <LockNotice cat={lockedCat} />
        <Button
          label="Stop reminders for this date"
          icon={BellOffIcon}
          look="outlined"
          onPress={stop}
        />
        {item.sourceType === 'todo' ? null : <CallVetButton catId={lockedCat.id} />}
        <MuteSwitch catId={lockedCat.id} />
      </>
    )
  }
  if (item.sourceType === 'todo') return <TodoAnswers item={item} {...props} />
  if (item.sourceType !== 'meal') return <CareAnswers item={item} {...props} />
  const feed = () => props.finish(() => reminders.feed(item))
  return <Button label="Fed" icon={CheckIcon} onPress={feed} />
}

interface Props {
  reminder: TappedReminder
  onClose(): void
}

/** "Given" on a vaccine's notification passes the sheet by, and opens the next dose's form. */
function DoseOpener({ reminder, onClose }: Props) {
  const { recordDose } = useRecordDose(onClose)
  useEffect(() => recordDose(reminder))
  return null
}

export const ReminderSheet = (props: Props) =>
  props.reminder.startsDose ? <DoseOpener {...props} /> : <ItemSheet {...props} />

function ItemSheet({ reminder, onClose }: Props) {
  const app = useApp()
  const [input, now] = usePlanInput()
  const month = monthOf(reminder.date ?? localDay(now))
  const isLoaded = useHistory({ history: 'todos', from: month, to: month })
  // Kept while its action is stored, so that the sheet does not change just before it closes.
  const [finishing, setFinishing] = useState<ReminderItem>()
  const item = finishing ?? findItem(input, reminder)

  function finish(action: () => Promise<unknown>) {
    if (finishing) return
    setFinishing(item)
    action()
      .then(onClose, app.report)
      .finally(() => setFinishing(undefined))
  }

  if (!item && !isLoaded) return null
  return (
    <Sheet title={item?.title ?? 'Nothing to do'} onClose={onClose}>
      <ScrollView contentContainerStyle={styles.content}>
        {item ? (
          <>
            <Summary item={item} />
            <Answers item={item} finish={finish} onClose={onClose} />
          </>
        ) : (
          <AppText>This has since been dealt with, deleted or archived.</AppText>
        )}
      </ScrollView>
    </Sheet>
  )
}

const styles = StyleSheet.create({
  content: { padding: space.lg, paddingTop: space.sm, gap: space.md },
  summary: { gap: space.md },
})
