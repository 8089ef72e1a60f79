import { useApp, useAppState } from '@/src/context/app_context'
import type { Cat } from '@/src/domain/cats/cat.domain'
import { preventiveSchema } from '@/src/domain/health/preventive.domain'
import { planShared, putPreventive } from '@/src/domain/health/preventive_doses.domain'
import { useCat } from '@/src/hooks/use_cats'
import { useEditor, useOpenedRecord, useRecordId } from '@/src/hooks/use_editor'
import type { PageProps } from '@/src/navigation/routes'
import { DeleteButton } from '../../components/confirmed_button'
import { AlsoForField } from '../../components/form/also_for_field'
import { FormPage } from '../../components/form/form_page'
import { GonePage } from '../../components/gone_page'
import {
  PreventiveFormFields,
  usualFor,
  type PreventiveForm,
} from '../components/preventive_fields'
import { PreventiveOutcomes } from '../components/preventive_outcomes'
import { CareReminderHint } from '../../reminders/components/form_hints'

type Props = PageProps<'PreventiveEditor'>

export function PreventiveEditorPage(props: Props) {
  const cat = useCat(props.route.params.catId)
  return cat ? <PreventiveEditor {...props} cat={cat} /> : <GonePage title="Preventive" />
}

function PreventiveEditor({ route: { params }, cat }: Props & { cat: Cat }) {
  const { catId } = params
  const app = useApp()
  const records = useAppState((state) => state.records)
  const id = useRecordId(params.id)
  const today = useAppState((state) => state.today)
  const item = useOpenedRecord(() => records.preventiveItems.find((row) => row.id === id))
  const schema = preventiveSchema(today, item, cat)
  const editor = useEditor<PreventiveForm>({
    schema,
    initialValues: {
      kind: item?.kind ?? 'flea_tick',
      ...(item
        ? { label: item.label, intervalDays: String(item.intervalDays) }
        : usualFor('flea_tick', cat, today)),
      lastGivenOn: item?.lastGivenOn ?? '',
      nextDueOn: item?.nextDueOn ?? '',
      alsoFor: [],
      renamesDoses: false,
    },
    onSubmit: (values, finish) =>
      finish(() => app.health.savePreventive({ id, catId }, values, item)),
  })

  if (params.id && !item) return <GonePage title="Preventive" />
  const { values } = editor.form
  const fields = schema.isValidSync(values) && schema.cast(values, { stripUnknown: true })
  const further = fields ? planShared(records, { ...fields, id, catId }, values.alsoFor) : []
  return (
    <FormPage
      title={`${item ? 'Edit' : 'New'} preventive · ${cat.name}`}
      editor={editor}
      catId={catId}
      actions={
        item && (
          <DeleteButton
            label="Delete preventive"
            title={`Delete ${item.label}?`}
            text={item.lastGivenOn && 'Its doses are deleted with it.'}
            onConfirm={() => editor.remove(() => app.health.removePreventive(item))}
          />
        )
      }
    >
      <PreventiveFormFields cat={cat} today={today} opened={item} />
      {item ? null : <AlsoForField catId={catId} />}
      <PreventiveOutcomes plans={further} givenOn={values.lastGivenOn} />
      {fields ? (
        <CareReminderHint
          sourceId={id}
          change={putPreventive({ id, catId }, fields, { opened: item })}
        />
      ) : null}
    </FormPage>
  )
}
