import { useState } from 'react'
import { useApp, useAppState } from '@/src/context/app_context'
import { messageOf } from '@/src/context/app_state'
import { instantAt, isTime, localDay, localTime } from '@/src/domain/shared/date.domain'
import { loggedTime, servedAt } from '@/src/domain/meals/feeding.domain'
import type { Meal } from '@/src/domain/meals/meal_day.domain'
import { dayText, dotted, momentText } from '@/src/domain/shared/wording.domain'
import { AppText } from '../../components/app_text'
import { Button } from '../../components/button'
import { Dialog } from '../../components/dialog'
import { FieldFrame } from '../../components/form/field_frame'
import { PickerBox } from '../../components/form/picker_box'
import { BanIcon, CheckIcon, TrashIcon, UtensilsIcon } from '../../components/icons'

interface Props {
  meal: Meal
  catName: string
  onClose(): void
}

function proposedTime({ slot, date, log }: Meal) {
  const now = new Date()
  if (log) return loggedTime(log)
  return instantAt(date, slot.time) > now ? localTime(now) : slot.time
}

/** Adds, corrects or removes one meal's log. */
export function MealDialog({ meal, catName, onClose }: Props) {
  const { slot, date, log } = meal
  const app = useApp()
  const today = useAppState((state) => state.today)
  const clock = useAppState((state) => state.clock)
  const [time, setTime] = useState(() => proposedTime(meal))
  const [error, setError] = useState<string>()
  const ref = { mealSlotId: slot.id, date }
  const moment = isTime(time) ? servedAt(slot, date, time, log) : undefined

  async function save(refused: boolean) {
    try {
      await app.cats.correctFeeding(ref, { time, refused })
      onClose()
    } catch (failure) {
      setError(messageOf(failure))
    }
  }
  async function remove() {
    const undo = await app.cats.undoFeeding(slot.id, date)
    onClose()
    app.toast({
      text: `${slot.label} removed from ${dayText(date, today)}`,
      undo,
    })
  }

  return (
    <Dialog
      icon={UtensilsIcon}
      title={slot.label}
      text={dotted(
        catName,
        dayText(date, today),
        !log ? 'not logged' : log.refused ? "didn't eat" : 'fed',
      )}
      onCancel={onClose}
    >
      <FieldFrame label="Time served" error={error}>
        <PickerBox
          mode="time"
          isInForm
          label="Time served"
          value={time}
          invalid={!!error}
          onChange={(next) => {
            setTime(next)
            setError(undefined)
          }}
        />
        {moment && localDay(moment) !== date ? (
          <AppText variant="small">That is {momentText(moment, today, clock)}.</AppText>
        ) : null}
      </FieldFrame>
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
          onPress={() => remove().catch(app.report)}
        />
      ) : null}
    </Dialog>
  )
}
