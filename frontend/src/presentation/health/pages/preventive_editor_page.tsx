import { useApp, useAppState } from '@/src/context/app_context'
import { preventiveSchema } from '@/src/domain/health/preventive.domain'
import { putPreventive } from '@/src/domain/health/preventive_doses.domain'
import { useCat } from '@/src/hooks/use_cats'
import { useEditor, useOpenedRecord, useRecordId } from '@/src/hooks/use_editor'
import type { PageProps } from '@/src/navigation/routes'
import { DeleteButton } from '../../components/confirmed_button'
import { AlsoForField } from '../../components/form/also_for_field'
import { FormPage } from '../../components/form/form_page'
import { GonePage } from '../../components/gone_page'
import { PreventiveFields, usualFor, type PreventiveForm } from '../components/preventive_fields'
import { CareReminderHint } from '../../reminders/components/form_hints'

export function PreventiveEditorPage({ route: { params } }: PageProps<'PreventiveEditor'>) {
  const { catId } = params
  const app = useApp()
  const cat = useCat(catId)
  const id = useRecordId(params.id)
  const today = useAppState((state) => state.today)
  const item = useOpenedRecord((records) => records.preventiveItems.find((row) => row.id === id))
  const editor = useEditor<PreventiveForm>({
    schema: preventiveSchema(today, item),
    initialValues: {
      kind: item?.kind ?? 'flea_tick',
      ...(item
        ? { label: item.label, intervalDays: String(item.intervalDays) }
        : usualFor('flea_tick')),
      lastGivenOn: item?.lastGivenOn ?? '',
      nextDueOn: item?.nextDueOn ?? '',
      alsoFor: [],
    },
    onSubmit: (values, finish) =>
      finish(() => app.health.savePreventive({ id, catId }, values, item)),
  })

  if (!cat || (params.id && !item)) return <GonePage title="Preventive" />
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
      <PreventiveFields today={today} isNew={!item} />
      {item ? null : <AlsoForField catId={catId} />}
      <CareReminderHint
        sourceId={id}
        change={(records) =>
          putPreventive(
            { id, catId },
            {
              ...item,
              ...preventiveSchema(today, item).validateSync(editor.form.values, {
                stripUnknown: true,
              }),
            },
            item,
          )(records)
        }
      />
    </FormPage>
  )
}
