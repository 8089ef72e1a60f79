import { useApp, useAppState } from '@/src/context/app_context'
import { dateText } from '@/src/domain/shared/wording.domain'
import { useCat, useLockedCat } from '@/src/hooks/use_cats'
import type { PageProps } from '@/src/navigation/routes'
import { AppText } from '../../components/app_text'
import { Button } from '../../components/button'
import { DeleteButton } from '../../components/confirmed_button'
import { AlsoForField } from '../../components/form/also_for_field'
import { TextField } from '../../components/form/fields'
import { FormPage } from '../../components/form/form_page'
import { GonePage } from '../../components/gone_page'
import { SyringeIcon } from '../../components/icons'
import { SwitchRow } from '../../components/switch_row'
import { ReminderHint } from '../components/reminder_hint'
import { VaccineDates } from '../components/vaccine_dates'
import { VaccineNames } from '../components/vaccine_names'
import { useVaccineEditor } from '../use_vaccine_editor'

export function VaccineEditorPage({ route: { params }, navigation }: PageProps<'VaccineEditor'>) {
  const { catId } = params
  const app = useApp()
  const cat = useCat(catId)
  const locked = !!useLockedCat(catId)
  const today = useAppState((state) => state.today)
  const { editor, id, opened, before, rule, setRule, proposal, isLatest, link, further } =
    useVaccineEditor(params, today)

  if (!cat || (params.id && !opened)) return <GonePage title="Vaccine" />
  const { form } = editor
  const otherDates = further.flatMap(({ cat: { name }, dueOn }) =>
    dueOn && dueOn !== form.values.nextDueOn ? `${name}: next due ${dateText(dueOn)}.` : [],
  )
  return (
    <FormPage
      title={`${opened ? 'Edit' : 'New'} vaccine · ${cat.name}`}
      editor={editor}
      catId={catId}
      actions={
        opened && (
          <>
            {isLatest && !form.dirty ? (
              <Button
                label={opened.givenOn ? 'Record next dose' : 'Record dose'}
                icon={SyringeIcon}
                look="outlined"
                onPress={() => navigation.replace('VaccineEditor', { catId, afterId: id })}
              />
            ) : null}
            <DeleteButton
              label="Delete vaccine"
              title={`Delete this ${opened.name} record?`}
              onConfirm={() => editor.remove(() => app.health.removeVaccination(opened))}
            />
          </>
        )
      }
    >
      <TextField name="name" label="Vaccine name" input={{ autoCorrect: false }} />
      <VaccineNames catId={catId} />
      {link ? (
        <SwitchRow
          label={`Counts as a dose of ${link.name}`}
          value={link.isKept}
          disabled={locked}
          onChange={(isSame) => void form.setFieldValue('isSameVaccine', isSame, false)}
        />
      ) : null}
      <VaccineDates
        today={today}
        canBook={opened ? !opened.givenOn : !before}
        rule={rule}
        onRule={setRule}
        proposal={proposal}
      />
      {opened ? null : <AlsoForField catId={catId} />}
      {otherDates.length > 0 ? <AppText variant="small">{otherDates.join('\n')}</AppText> : null}
      <ReminderHint
        sourceId={id}
        catId={catId}
        dueOn={form.values.nextDueOn}
        isSuperseded={!isLatest}
      />
      <TextField name="clinic" label="Clinic" optional />
      <TextField name="notes" label="Notes" optional input={{ multiline: true }} />
    </FormPage>
  )
}
