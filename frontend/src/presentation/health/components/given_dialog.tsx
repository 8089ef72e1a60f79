import { FormikProvider, useFormik } from 'formik'
import { useApp, useAppState } from '@/src/context/app_context'
import { messageOf } from '@/src/context/app_state'
import type { Cat } from '@/src/domain/cats/cat.domain'
import type { Day } from '@/src/domain/shared/date.domain'
import { hasOutgrownInterval } from '@/src/domain/health/kitten.domain'
import { dueAfter, givenSchema, type PreventiveItem } from '@/src/domain/health/preventive.domain'
import { afterGiving, twinOf } from '@/src/domain/health/preventive_doses.domain'
import { ageText, counted, dateText } from '@/src/domain/shared/wording.domain'
import { useCat } from '@/src/hooks/use_cats'
import { AppText } from '../../components/app_text'
import { KIND_LOOKS } from '../../components/badge'
import { Button } from '../../components/button'
import { Dialog } from '../../components/dialog'
import { AlsoForField } from '../../components/form/also_for_field'
import { PickerField } from '../../components/form/fields'

interface Props {
  itemId: string
  onClose(): void
  onGiven?(): void
}

function outcomeFor(cat: Cat, item: PreventiveItem, items: PreventiveItem[], givenOn: Day): string {
  const twin = twinOf(items, cat.id, item)
  return twin
    ? `${cat.name}: next due ${dateText(afterGiving(twin, givenOn).nextDueOn)}.`
    : `${cat.name}: ${item.label} is added, next due ${dateText(dueAfter(givenOn, item.intervalDays))}.`
}

export function GivenDialog({ itemId, onClose, onGiven }: Props) {
  const app = useApp()
  const today = useAppState((state) => state.today)
  const cats = useAppState(({ records }) => records.cats)
  const items = useAppState(({ records }) => records.preventiveItems)
  const item = items.find(({ id }) => id === itemId)
  const cat = useCat(item?.catId)
  const form = useFormik({
    initialValues: { givenOn: today, alsoFor: [] as string[] },
    validationSchema: givenSchema(today, item?.lastGivenOn),
    async onSubmit(values, { setFieldError }) {
      try {
        const undo = await app.health.markGiven(itemId, values)
        const count = values.alsoFor.length + 1
        onClose()
        app.toast({ text: `Given${count > 1 ? ` to ${count} cats` : ''}: ${item?.label}`, undo })
        onGiven?.()
      } catch (error) {
        setFieldError('givenOn', messageOf(error))
      }
    },
  })
  if (!item || !cat) return null
  const { givenOn, alsoFor } = form.values
  const outcomes = givenSchema(today, item.lastGivenOn).isValidSync({ givenOn }) && [
    `It will next be due on ${dateText(dueAfter(givenOn, item.intervalDays))}.`,
    ...cats
      .filter(({ id }) => alsoFor.includes(id))
      .map((other) => outcomeFor(other, item, items, givenOn)),
  ]
  return (
    <Dialog
      icon={KIND_LOOKS[item.kind].icon}
      title={item.label}
      text={`For ${cat.name}`}
      onCancel={onClose}
    >
      <FormikProvider value={form}>
        <PickerField name="givenOn" label="Date given" mode="date" latest={today} />
        <AlsoForField catId={cat.id} />
      </FormikProvider>
      {outcomes ? <AppText variant="small">{outcomes.join('\n')}</AppText> : null}
      {cat.birthday && hasOutgrownInterval(item, cat, today) ? (
        <AppText variant="small">
          {cat.name} is now {ageText(cat.birthday, today)} old. Ask your vet whether every{' '}
          {counted(item.intervalDays, 'day')} still fits.
        </AppText>
      ) : null}
      <Button label="Mark as given" busy={form.isSubmitting} onPress={form.submitForm} />
    </Dialog>
  )
}
