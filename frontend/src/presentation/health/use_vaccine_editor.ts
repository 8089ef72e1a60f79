import { useApp, useAppState } from '@/src/context/app_context'
import type { Cat } from '@/src/domain/cats/cat.domain'
import * as vaccines from '@/src/domain/health/vaccination.domain'
import { linksOf, planDoses } from '@/src/domain/health/vaccine_doses.domain'
import { isDay } from '@/src/domain/shared/date.domain'
import { withoutId } from '@/src/domain/shared/rows.domain'
import { useEditor, useOpenedRecord, useRecordId } from '@/src/hooks/use_editor'
import type { StackRoutes } from '@/src/navigation/routes'

/** The vaccine form, and what saving it as it stands would do. */
export function useVaccineEditor(params: StackRoutes['VaccineEditor'], cat: Cat) {
  const { catId, afterId } = params
  const app = useApp()
  const id = useRecordId(params.id)
  const apartId = useRecordId()
  const today = useAppState((state) => state.today)
  const records = useAppState((state) => state.records)
  const [opened, before] = useOpenedRecord(({ vaccinations }) =>
    [id, afterId].map((wanted) => vaccinations.find((row) => row.id === wanted)),
  )
  const vet = records.vets.find((row) => row.catId === catId)
  const model = opened ?? before
  const links = linksOf(apartId, catId, opened, before)
  const others = vaccines.vaccineSeries(withoutId(records.vaccinations, id), catId)

  const blank = {
    name: model?.name ?? '',
    isBooked: !!opened && !opened.givenOn,
    givenOn: opened?.givenOn ?? today,
    clinic: (opened ? opened.clinic : (before?.clinic ?? vet?.clinicName)) ?? '',
    nextDueOn: opened?.nextDueOn ?? '',
    notes: (opened || !before?.givenOn ? model?.notes : undefined) ?? '',
    alsoFor: [] as string[],
    replaces: links.replaces,
    /** Set once the owner has chosen. */
    seriesId: undefined as string | undefined,
  }

  /** The series to choose from. A new dose starts on the one of its name, which the form shows. */
  function seriesChoice(values: typeof blank) {
    const own = others.find((series) => series.id === links.seriesId)
    const named = vaccines.seriesNamed(others, values.name)
    const isPlain = own && vaccines.hasName(own, values.name)
    const offered = isPlain ? [] : others.filter((series) => series === own || series === named)
    const apart = own ? apartId : links.seriesId
    const choices = offered.map((series) => ({ value: series.id, label: series.name }))
    if (choices.length > 0) choices.push({ value: apart, label: 'A separate vaccine' })
    const chosen = choices.find(({ value }) => value === values.seriesId)?.value
    return { choices, seriesId: chosen ?? (named && !model ? named.id : links.seriesId) }
  }

  function plansOf(values: typeof blank) {
    const dose = {
      id,
      catId,
      name: values.name,
      givenOn: values.isBooked ? undefined : isDay(values.givenOn) ? values.givenOn : today,
      nextDueOn: isDay(values.nextDueOn) ? values.nextDueOn : undefined,
      seriesId: seriesChoice(values).seriesId,
      replacesId: values.replaces[catId],
    }
    return planDoses(records, dose, values)
  }

  const editor = useEditor({
    schema: () => vaccines.vaccinationSchema(today, { cat, opened, after: before?.givenOn }),
    initialValues: opened
      ? blank
      : { ...blank, nextDueOn: plansOf(blank)[0].proposal?.dueOn ?? '' },
    onSubmit(values, finish) {
      const { alsoFor, replaces } = values
      const { seriesId } = seriesChoice(values)
      const options = { opened, afterId, alsoFor, replaces, seriesId }
      return finish(() => app.health.saveVaccination({ id, catId }, values, options))
    },
  })
  const { values } = editor.form
  return { editor, opened, before, plans: plansOf(values), choices: seriesChoice(values).choices }
}
