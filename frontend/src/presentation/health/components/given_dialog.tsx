import { FormikProvider, useFormik } from 'formik'
import { useApp, useAppState } from '@/src/context/app_context'
import { messageOf } from '@/src/context/app_state'
import { furtherCats } from '@/src/domain/health/care.domain'
import { hasOutgrownInterval } from '@/src/domain/health/kitten.domain'
import { givenSchema } from '@/src/domain/health/preventive.domain'
import { planGiven } from '@/src/domain/health/preventive_doses.domain'
import { ageText, counted } from '@/src/domain/shared/wording.domain'
import { useCat } from '@/src/hooks/use_cats'
import { AppText } from '../../components/app_text'
import { KIND_LOOKS } from '../../components/badge'
import { Button } from '../../components/button'
import { Dialog } from '../../components/dialog'
import { AlsoForField } from '../../components/form/also_for_field'
import { PickerField } from '../../components/form/fields'
import { PreventiveOutcomes } from './preventive_outcomes'

interface Props {
  itemId: string
  onClose(): void
  onGiven?(): void
}

export function GivenDialog({ itemId, onClose, onGiven }: Props) {
  const app = useApp()
  const today = useAppState((state) => state.today)
  const records = useAppState((state) => state.records)
  const item = records.preventiveItems.find(({ id }) => id === itemId)
  const cat = useCat(item?.catId)
  const schema = givenSchema(today, item?.lastGivenOn, cat)
  const form = useFormik({
    initialValues: { givenOn: today, alsoFor: [] as string[] },
    validationSchema: schema,
    onSubmit: (values, { setFieldError }) =>
      app.health.markGiven(itemId, values).then(
        (undo) => {
          const count = furtherCats(records.cats, values.alsoFor).length + 1
          onClose()
          app.toast({ text: `Given${count > 1 ? ` to ${count} cats` : ''}: ${item?.label}`, undo })
          onGiven?.()
        },
        (error: unknown) => {
          app.logFailure(error)
          setFieldError('givenOn', messageOf(error))
        },
      ),
  })
  if (!item || !cat) return null
  const { givenOn, alsoFor } = form.values
  const plans = schema.isValidSync({ givenOn }) ? planGiven(records, itemId, givenOn, alsoFor) : []
  const isRepeat = plans.length > 0 && plans.every(({ before }) => before?.lastGivenOn === givenOn)
  return (
    <Dialog
      icon={KIND_LOOKS[item.kind].icon}
      title={item.label}
      isChanged={form.dirty}
      onCancel={onClose}
    >
      <FormikProvider value={form}>
        <PickerField name="givenOn" label="Date given" mode="date" latest={today} />
        <AlsoForField catId={cat.id} />
      </FormikProvider>
      <PreventiveOutcomes plans={plans} givenOn={givenOn} />
      {cat.birthday && hasOutgrownInterval(item, cat, today) ? (
        <AppText variant="small">
          {cat.name} is now {ageText(cat.birthday, today)} old. Ask your vet whether every{' '}
          {counted(item.intervalDays, 'day')} still fits.
        </AppText>
      ) : null}
      <Button
        label="Mark as given"
        busy={form.isSubmitting}
        disabled={isRepeat}
        onPress={form.submitForm}
      />
    </Dialog>
  )
}
