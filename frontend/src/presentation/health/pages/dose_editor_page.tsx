import { useApp, useAppState } from '@/src/context/app_context'
import { isDay, type Day } from '@/src/domain/shared/date.domain'
import { givenSchema, labelOn } from '@/src/domain/health/preventive.domain'
import { afterMove } from '@/src/domain/health/preventive_doses.domain'
import { dateText } from '@/src/domain/shared/wording.domain'
import { useCat } from '@/src/hooks/use_cats'
import { useEditor } from '@/src/hooks/use_editor'
import { useHistory } from '@/src/hooks/use_history'
import type { PageProps } from '@/src/navigation/routes'
import { AppText } from '../../components/app_text'
import { DeleteButton } from '../../components/confirmed_button'
import { PickerField } from '../../components/form/fields'
import { FormPage } from '../../components/form/form_page'
import { GonePage } from '../../components/gone_page'

export function DoseEditorPage({ route: { params } }: PageProps<'DoseEditor'>) {
  const { itemId: id, givenOn: from } = params
  const app = useApp()
  const today = useAppState((state) => state.today)
  const item = useAppState(({ records }) => records.preventiveItems.find((row) => row.id === id))
  const doses = useAppState(({ records }) => records.doses)
  const ref = { id, catId: item?.catId ?? '' }
  const cat = useCat(item?.catId)
  useHistory({ history: 'doses', owner: ref.catId })
  const editor = useEditor({
    schema: () => givenSchema(today, undefined, cat),
    initialValues: { givenOn: from ?? '' },
    onSubmit: (values, finish) => finish(() => app.health.saveDose(ref, values, from)),
  })

  if (!item) return <GonePage title="Dose" />
  const outcome = (to?: Day) => {
    const { nextDueOn } = afterMove(item, doses, { from, to })
    return `The due date ${nextDueOn === item.nextDueOn ? 'stays' : 'becomes'} ${dateText(nextDueOn)}.`
  }
  const { givenOn } = editor.form.values
  return (
    <FormPage
      title={from ? `Edit dose · ${labelOn(item, from)}` : `Past dose · ${item.label}`}
      editor={editor}
      catId={item.catId}
      actions={
        from && (
          <DeleteButton
            label="Delete dose"
            title={`Delete the dose of ${dateText(from)}?`}
            text={outcome()}
            onConfirm={() => editor.remove(() => app.health.removeDose(ref, from))}
          />
        )
      }
    >
      <PickerField name="givenOn" label="Date given" mode="date" latest={today} />
      {isDay(givenOn) && givenOn <= today ? (
        <AppText variant="small">{outcome(givenOn)}</AppText>
      ) : null}
    </FormPage>
  )
}
