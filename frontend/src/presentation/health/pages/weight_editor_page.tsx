import { useApp, useAppState } from '@/src/context/app_context'
import { kgText, weightSchema } from '@/src/domain/health/weight.domain'
import { dateText } from '@/src/domain/shared/wording.domain'
import { useEditor, useOpenedRecord, useRecordId } from '@/src/hooks/use_editor'
import type { PageProps } from '@/src/navigation/routes'
import { DeleteButton } from '../../components/confirmed_button'
import { PickerField, TextField } from '../../components/form/fields'
import { FormPage } from '../../components/form/form_page'
import { GonePage } from '../../components/gone_page'

export function WeightEditorPage({ route: { params } }: PageProps<'WeightEditor'>) {
  const { catId } = params
  const app = useApp()
  const id = useRecordId(params.id)
  const today = useAppState((state) => state.today)
  const entry = useOpenedRecord(({ weights }) => weights.find((row) => row.id === id))
  const editor = useEditor({
    schema: () => weightSchema(today),
    initialValues: { date: entry?.date ?? today, kg: String(entry?.kg ?? '') },
    onSubmit: (values, finish) => finish(() => app.health.saveWeight({ id, catId }, values, entry)),
  })
  if (params.id && !entry) return <GonePage title="Weight" />
  return (
    <FormPage
      title={entry ? 'Edit weight' : 'New weight'}
      editor={editor}
      catId={catId}
      actions={
        entry && (
          <DeleteButton
            label="Delete weight"
            title={`Delete ${kgText(entry.kg)} of ${dateText(entry.date)}?`}
            onConfirm={() => editor.remove(() => app.health.removeWeight(entry))}
          />
        )
      }
    >
      <TextField name="kg" label="Weight in kg" input={{ inputMode: 'decimal' }} />
      <PickerField name="date" label="Date" mode="date" latest={today} />
    </FormPage>
  )
}
