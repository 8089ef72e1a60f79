import { useApp, useAppState } from '@/src/context/app_context'
import { findLog, loggedTime, refOf, type FeedingLog } from '@/src/domain/meals/feeding.domain'
import type { Meal } from '@/src/domain/meals/meal_day.domain'
import { slotOn } from '@/src/domain/meals/meal_times.domain'
import { localDay, localTime, type Day } from '@/src/domain/shared/date.domain'
import { useTimeText } from '@/src/hooks/use_time_text'
import { Button } from '../../components/button'
import { ConfirmDialog, Dialog } from '../../components/dialog'
import { CheckIcon, ClockIcon } from '../../components/icons'

interface Props {
  meal: Meal
  catName: string
  onClose(): void
}

/** For a second tap on a meal. */
export function AlreadyFed({ meal, log, catName, onClose }: Props & { log: FeedingLog }) {
  const app = useApp()
  const time = useTimeText()(loggedTime(log))
  const { label, id } = meal.slot
  return (
    <ConfirmDialog
      icon={CheckIcon}
      title={log.refused ? "Didn't eat" : 'Already fed'}
      text={`${catName} ${log.refused ? 'was offered' : 'had'} ${label} at ${time}.`}
      cancelLabel="Keep"
      isCancelMain
      onCancel={onClose}
      confirmLabel="Undo"
      onConfirm={() => {
        onClose()
        app.cats.undoFeeding(id, meal.date).catch(app.report)
      }}
    />
  )
}

/** For a tap at night on a meal that is many hours off. */
export function WhichDay({ meal, otherDay, catName, onClose }: Props & { otherDay: Day }) {
  const app = useApp()
  const timeText = useTimeText()
  const slot = useAppState(({ records }) => records.mealSlots.find(({ id }) => id === meal.slot.id))
  const log = useAppState(({ records }) => findLog(records.feedings, meal.slot.id, otherDay))
  const other = slotOn(slot ?? meal.slot, otherDay)
  const name = `${otherDay < meal.date ? "Yesterday's" : "Tonight's"} ${other.label}`
  const known = log?.refused
    ? `${name} is logged as not eaten. Choosing it logs it as fed now.`
    : log && `${name} was fed at ${timeText(loggedTime(log))}.`

  async function feed(date: Day, text: string) {
    const now = new Date()
    const served = { day: localDay(now), time: localTime(now) }
    onClose()
    const undo = await (log?.refused && date === otherDay
      ? app.cats.correctFeeding({ ...refOf(meal), date }, served)
      : app.cats.feed(meal.slot.id, date))
    app.toast({ text: `${text} logged for ${catName}`, undo })
  }
  const todays = `Today's ${meal.slot.label}`
  return (
    <Dialog
      icon={ClockIcon}
      title={`Which meal did ${catName} have?`}
      text={known}
      onCancel={onClose}
    >
      {other.retired || (log && !log.refused) ? null : (
        <Button label={name} onPress={() => feed(otherDay, name).catch(app.report)} />
      )}
      <Button
        label={`${todays}, ${timeText(meal.slot.time)}`}
        look="outlined"
        onPress={() => feed(meal.date, todays).catch(app.report)}
      />
    </Dialog>
  )
}
