import { useState } from 'react'
import { useApp, useAppState } from '@/src/context/app_context'
import { messageOf } from '@/src/context/app_state'
import type { Cat } from '@/src/domain/cats/cat.domain'
import { refOf } from '@/src/domain/meals/feeding.domain'
import { proposedServing, servingDays, type Meal } from '@/src/domain/meals/meal_day.domain'
import { dayText, dotted } from '@/src/domain/shared/wording.domain'
import { useIsLocked } from '@/src/hooks/use_cats'
import { Button } from '../../components/button'
import { Chip } from '../../components/chip'
import { Dialog } from '../../components/dialog'
import { FieldFrame } from '../../components/form/field_frame'
import { PickerBox } from '../../components/form/picker_box'
import { BanIcon, CheckIcon, TrashIcon, UtensilsIcon } from '../../components/icons'
import { Row } from '../../components/layout'
import { MealTiles } from './meal_tiles'
import { useCardRoom } from './tile_layout'

interface Props {
  meal: Meal
  catName: string
  onClose(): void
}

/** Adds, corrects or removes one meal's log. */
export function MealDialog({ meal, catName, onClose }: Props) {
  const { slot, date, log } = meal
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
  async function save(refused: boolean) {
    try {
      await app.cats.correctFeeding(refOf(meal), { ...served, refused })
      onClose()
    } catch (failure) {
      app.logFailure(failure)
      setError(messageOf(failure))
    }
  }
  async function remove() {
    const undo = await app.cats.undoFeeding(slot.id, date)
    onClose()
    app.toast({ text: `${slot.label} removed from ${dayText(date, today)}`, undo })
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
          onPress={() => remove().catch(app.report)}
        />
      ) : null}
    </Dialog>
  )
}

/** One day's meals of a cat. A tap opens the meal, to add, correct or remove its log. */
export function HistoryTiles({ cat, meals }: { cat: Cat; meals: Meal[] }) {
  const locked = useIsLocked()(cat.id)
  const room = useCardRoom()
  const [opened, setOpened] = useState<Meal>()
  return (
    <>
      <MealTiles {...{ meals, locked, room }} catName={cat.name} onPress={setOpened} />
      {opened ? (
        <MealDialog meal={opened} catName={cat.name} onClose={() => setOpened(undefined)} />
      ) : null}
    </>
  )
}
