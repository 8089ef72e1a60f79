import { useApp, useAppState } from '@/src/context/app_context'
import { awaySchema, awayText, changeAway } from '@/src/domain/settings/away.domain'
import { useEditor } from '@/src/hooks/use_editor'
import type { PageProps } from '@/src/navigation/routes'
import { AppText } from '../../components/app_text'
import { DeleteButton } from '../../components/confirmed_button'
import { PickerField } from '../../components/form/fields'
import { FormPage } from '../../components/form/form_page'
import { SitterSheetButton } from '../../premium/components/sitter_sheet_button'

export function AwayPage({ route: { params } }: PageProps<'Away'>) {
  const { period } = params
  const { settings } = useApp()
  const today = useAppState((state) => state.today)
  const editor = useEditor({
    schema: () => awaySchema(),
    initialValues: period ?? { from: today, to: '' },
    onSubmit: (values, finish) =>
      finish(() =>
        settings.change(changeAway({ add: awaySchema().validateSync(values), remove: period })),
      ),
  })
  return (
    <FormPage
      title="Away"
      editor={editor}
      actions={
        <>
          <SitterSheetButton
            {...(awaySchema().isValidSync(editor.form.values) && editor.form.values)}
          />
          {period ? (
            <DeleteButton
              label="Delete these days"
              title={`Delete ${awayText(period, today)}?`}
              text="They become ordinary days again."
              onConfirm={() => editor.remove(() => settings.change(changeAway({ remove: period })))}
            />
          ) : null}
        </>
      }
    >
      <PickerField name="from" label="First day" mode="date" />
      <PickerField name="to" label="Last day" mode="date" />
      <AppText variant="small">
        To-do and meal reminders are silent on these days, and no meal or repeating to-do counts as
        missed. Vaccine and preventive reminders still come.
      </AppText>
    </FormPage>
  )
}
