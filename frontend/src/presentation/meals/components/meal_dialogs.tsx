import { useState } from 'react'
import { useApp, useAppState } from '@/src/context/app_context'
import { messageOf } from '@/src/context/app_state'
import type { Undo } from '@/src/context/repository'
import { findLog, loggedTime, mealRefOf, servedAt } from '@/src/domain/meals/feeding.domain'
import { otherDayFor, proposedServing, servingDays } from '@/src/domain/meals/meal_day.domain'
import type { Meal } from '@/src/domain/meals/meal_day.domain'
import { slotsOn } from '@/src/domain/meals/meal_times.domain'
import type { Day } from '@/src/domain/shared/date.domain'
import { dayText, dotted } from '@/src/domain/shared/wording.domain'
import { useTimeText } from '@/src/hooks/use_time_text'
import { Button } from '../../components/button'
import { Chip } from '../../components/chip'
import { ConfirmDialog, Dialog } from '../../components/dialog'
import { FieldFrame } from '../../components/form/field_frame'
import { PickerBox } from '../../components/form/picker_box'
import { BanIcon, CheckIcon, ClockIcon, TrashIcon, UtensilsIcon } from '../../components/icons'
import { Row } from '../../components/layout'

interface Props {
  meal: Meal
  onClose(): void
}

/** Adds, corrects or removes one meal's log. */
export function MealDialog({ meal, onClose }: Props) {
  const { cat, slot, date, log } = meal
  const app = useApp()
  const today = useAppState((state) => state.today)
  const [proposed] = useState(() => proposedServing(meal, new Date()))
  const [served, setServed] = useState(proposed)
  const [error, setError] = useState<string>()
  const days = servingDays(meal, today)

  function change(part: Partial<typeof served>) {
    setServed({ ...served, ...part })
    setError(undefined)
  }
  function finish(saving: Promise<Undo>, verb: string) {
    saving
      .then((undo) => app.toast({ text: `${slot.label} ${verb} for ${cat.name}`, undo }))
      .then(onClose, (failure) => {
        app.logFailure(failure)
        setError(messageOf(failure))
      })
  }
  const save = (refused: boolean) =>
    finish(app.cats.correctFeeding(mealRefOf(meal), { ...served, refused }), 'saved')

  return (
    <Dialog
      icon={UtensilsIcon}
      title={slot.label}
      text={dotted(cat.name, dayText(date, today), log?.refused && "didn't eat")}
      isChanged={served.time !== proposed.time || served.day !== proposed.day}
      onCancel={onClose}
    >
      <FieldFrame label="Time served" error={error}>
        <PickerBox
          mode="time"
          isInForm
          label="Time served"
          value={served.time}
          invalid={!!error}
          onChange={(time) => change({ time })}
        />
      </FieldFrame>
      {days.length > 1 ? (
        <Row wrap role="radiogroup" aria-label="Day served">
          {days.map((day) => (
            <Chip
              key={day}
              label={dayText(day, today)}
              chosen={day === served.day}
              onPress={() => change({ day })}
            />
          ))}
        </Row>
      ) : null}
      <Button
        label={log && !log.refused ? 'Save time' : 'Log as fed'}
        icon={CheckIcon}
        onPress={() => save(false)}
      />
      <Button label="Didn't eat" icon={BanIcon} look="outlined" onPress={() => save(true)} />
      {log ? (
        <Button
          label="Remove log"
          icon={TrashIcon}
          look="plainDanger"
          onPress={() => finish(app.cats.undoFeeding(slot.id, date), 'log removed')}
        />
      ) : null}
    </Dialog>
  )
}

/** For a second tap on a meal. */
export function AlreadyFed({ meal: { cat, slot, date, log }, onClose }: Props) {
  const app = useApp()
  const timeText = useTimeText()
  if (!log) return null
  const verb = log.refused ? 'was offered' : 'had'
  return (
    <ConfirmDialog
      icon={log.refused ? BanIcon : CheckIcon}
      title={log.refused ? "Didn't eat" : 'Already fed'}
      text={`${cat.name} ${verb} ${slot.label} at ${timeText(loggedTime(log))}.`}
      cancelLabel="Keep"
      isCancelMain
      onCancel={onClose}
      confirmLabel="Undo"
      onConfirm={() => {
        onClose()
        app.cats.undoFeeding(slot.id, date).catch(app.report)
      }}
    />
  )
}

/** For a tap at night on a meal that is many hours off. */
export function WhichDay({ meal, onClose }: Props) {
  const { cat, slot } = meal
  const app = useApp()
  const timeText = useTimeText()
  const { mealSlots, feedings } = useAppState((state) => state.records)
  const otherDay = useAppState(({ now }) => otherDayFor(meal, now) ?? meal.date)
  const other = slotsOn(mealSlots, cat.id, otherDay).find(({ id }) => id === slot.id)
  const log = findLog(feedings, slot.id, otherDay)
  const name = `${otherDay < meal.date ? "Yesterday's" : "Tonight's"} ${(other ?? slot).label}`
  const known = log?.refused
    ? `${name} is logged as not eaten. Choosing it logs it as fed now.`
    : log && `${name} was fed at ${timeText(loggedTime(log))}.`

  function feed(date: Day, text: string) {
    onClose()
    const saving =
      log?.refused && date === otherDay
        ? app.cats.correctFeeding(log, servedAt(new Date()))
        : app.cats.feed(slot.id, date)
    saving.then((undo) => app.toast({ text: `${text} logged for ${cat.name}`, undo }), app.report)
  }
  return (
    <Dialog
      icon={ClockIcon}
      title={`Which meal did ${cat.name} have?`}
      text={known}
      onCancel={onClose}
    >
      {other && (!log || log.refused) ? (
        <Button label={name} onPress={() => feed(otherDay, name)} />
      ) : null}
      <Button
        label={`Today's ${slot.label}, ${timeText(slot.time)}`}
        look="outlined"
        onPress={() => feed(meal.date, `Today's ${slot.label}`)}
      />
    </Dialog>
  )
}
