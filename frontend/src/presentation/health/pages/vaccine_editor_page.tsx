import { useApp, useAppState } from '@/src/context/app_context'
import type { Cat } from '@/src/domain/cats/cat.domain'
import { dueChanges, putVaccination } from '@/src/domain/health/vaccine_doses.domain'
import { useCat } from '@/src/hooks/use_cats'
import type { PageProps } from '@/src/navigation/routes'
import { Button } from '../../components/button'
import { DeleteButton } from '../../components/confirmed_button'
import { AlsoForField } from '../../components/form/also_for_field'
import { TextField } from '../../components/form/fields'
import { FormPage } from '../../components/form/form_page'
import { GonePage } from '../../components/gone_page'
import { BellOffIcon, SyringeIcon } from '../../components/icons'
import { CareReminderHint } from '../../reminders/components/form_hints'
import { VaccineDates } from '../components/vaccine_dates'
import { SeriesChoice, VaccineNames } from '../components/vaccine_names'
import { dueChangesText, VaccineOutcome } from '../components/vaccine_outcome'
import { useVaccineEditor } from '../use_vaccine_editor'

type Props = PageProps<'VaccineEditor'>

export function VaccineEditorPage(props: Props) {
  const cat = useCat(props.route.params.catId)
  return cat ? <VaccineEditor {...props} cat={cat} /> : <GonePage title="Vaccine" />
}

function VaccineEditor({ route: { params }, navigation, cat }: Props & { cat: Cat }) {
  const { catId } = params
  const app = useApp()
  const vaccinations = useAppState(({ records }) => records.vaccinations)
  const { editor, opened, before, plans, choices } = useVaccineEditor(params, cat)
  const [plan, ...further] = plans
  const { id, seriesId } = plan.dose

  if (params.id && !opened) return <GonePage title="Vaccine" />
  const { form } = editor
  const endDueDate = () =>
    app.health.saveVaccination({ id, catId }, { ...opened, nextDueOn: '' }, { opened })
  return (
    <FormPage
      title={`${opened ? 'Edit' : 'New'} vaccine · ${cat.name}`}
      editor={editor}
      catId={catId}
      actions={
        opened && (
          <>
            {plan.isPast || form.dirty ? null : (
              <Button
                label={opened.givenOn ? 'Record next dose' : 'Record dose'}
                icon={SyringeIcon}
                look="outlined"
                onPress={() => navigation.replace('VaccineEditor', { catId, afterId: id })}
              />
            )}
            {opened.givenOn && opened.nextDueOn && !plan.isPast && !form.dirty ? (
              <Button
                label="End due date"
                icon={BellOffIcon}
                look="plain"
                onPress={() => editor.finish(endDueDate)}
              />
            ) : null}
            <DeleteButton
              label={opened.givenOn ? 'Delete vaccine' : 'Delete booking'}
              title={`Delete this ${opened.name} ${opened.givenOn ? 'dose' : 'booking'}?`}
              text={dueChangesText(dueChanges(vaccinations, opened))}
              onConfirm={() => editor.remove(() => app.health.removeVaccination(opened))}
            />
          </>
        )
      }
    >
      <TextField name="name" label="Vaccine name" input={{ autoCorrect: false }} />
      {before || (opened && opened.name === form.values.name) ? null : (
        <VaccineNames catId={catId} />
      )}
      <SeriesChoice choices={choices} chosen={seriesId} />
      <VaccineDates opened={opened} canBook={!opened && !before} proposal={plan.proposal} />
      <VaccineOutcome plan={plan} />
      {opened ? null : <AlsoForField catId={catId} />}
      {further.map((other) => (
        <VaccineOutcome key={other.cat.id} plan={other} isFurther />
      ))}
      <CareReminderHint sourceId={id} change={putVaccination(plan.dose, { opened })} />
      <TextField name="clinic" label="Clinic" optional />
      <TextField name="notes" label="Notes" optional input={{ multiline: true }} />
    </FormPage>
  )
}
