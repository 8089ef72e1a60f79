import { useApp, useAppState } from '@/src/context/app_context'
import { vetFormOf, vetSchema, withClinic } from '@/src/domain/health/vet.domain'
import { useEditor, useOpenedRecord } from '@/src/hooks/use_editor'
import type { PageProps } from '@/src/navigation/routes'
import { Button } from '../../components/button'
import { DeleteButton } from '../../components/confirmed_button'
import { TextField } from '../../components/form/fields'
import { FormPage } from '../../components/form/form_page'
import { DialHint } from '../components/vet_call_button'

const MULTILINE = { multiline: true }

export function VetEditorPage({ route }: PageProps<'VetEditor'>) {
  const { catId } = route.params
  const app = useApp()
  const vet = useOpenedRecord(({ vets }) => vets.find((row) => row.catId === catId))
  const otherVet = useAppState(({ records }) => records.vets.find((row) => row.catId !== catId))
  const editor = useEditor({
    schema: vetSchema,
    initialValues: vetFormOf(vet),
    onSubmit: (values, finish) => finish(() => app.health.saveVet(catId, values, vet)),
  })
  return (
    <FormPage
      title="Vet"
      editor={editor}
      catId={catId}
      actions={
        vet && (
          <DeleteButton
            label="Delete vet"
            title={`Delete ${vet.clinicName}?`}
            onConfirm={() => editor.remove(() => app.health.removeVet(vet))}
          />
        )
      }
    >
      {otherVet && !editor.form.values.clinicName ? (
        <Button
          label={`Use ${otherVet.clinicName}`}
          look="outlined"
          compact
          onPress={() => editor.form.setValues((typed) => withClinic(typed, otherVet))}
        />
      ) : null}
      <TextField name="clinicName" label="Clinic name" input={{ autoCapitalize: 'words' }} />
      <TextField name="phone" label="Phone" optional input={{ inputMode: 'tel' }} />
      <DialHint phone={editor.form.values.phone} />
      <TextField name="address" label="Address" optional input={MULTILINE} />
      <TextField name="hours" label="Hours" optional input={MULTILINE} />
      <TextField name="notes" label="Notes" optional input={MULTILINE} />
    </FormPage>
  )
}
