import { useState } from 'react'
import { useShallow } from 'zustand/shallow'
import { useApp, useAppState } from '@/src/context/app_context'
import { nameKey } from '@/src/domain/health/care_name.domain'
import { isDay, type Day } from '@/src/domain/shared/date.domain'
import {
  latestDoses,
  vaccinationSchema,
  type Vaccination,
} from '@/src/domain/health/vaccination.domain'
import * as doses from '@/src/domain/health/vaccine_doses.domain'
import { useEditor, useOpenedRecord, useRecordId } from '@/src/hooks/use_editor'
import type { StackRoutes } from '@/src/navigation/routes'
import { ruleBetween, type DueRule } from './components/vaccine_dates'

/** The vaccine form, and what saving it as it stands would do. */
export function useVaccineEditor(params: StackRoutes['VaccineEditor'], today: Day) {
  const { catId, afterId } = params
  const app = useApp()
  const id = useRecordId(params.id)
  const records = useAppState(
    useShallow(({ records: { cats, vaccinations } }) => ({ cats, vaccinations })),
  )
  const [opened, before] = useOpenedRecord(({ vaccinations }) =>
    [id, afterId].map((wanted) => vaccinations.find((row) => row.id === wanted)),
  )
  const vet = useOpenedRecord(({ vets }) => vets.find((row) => row.catId === catId))
  const [rule, setRule] = useState<DueRule>(
    opened ? ruleBetween(opened.givenOn, opened.nextDueOn) : 'usual',
  )

  const model = opened ?? before
  const first = { id, catId, name: model?.name ?? '', givenOn: opened?.givenOn ?? today }
  const editor = useEditor({
    schema: vaccinationSchema(today, before?.givenOn),
    initialValues: {
      name: first.name,
      isBooked: !!opened && !opened.givenOn,
      givenOn: first.givenOn,
      clinic: (opened ? opened.clinic : (before?.clinic ?? vet?.clinicName)) ?? '',
      nextDueOn:
        (opened ? opened.nextDueOn : doses.proposalFor(records, first, { afterId })?.dueOn) ?? '',
      notes: (opened || !before?.givenOn ? model?.notes : undefined) ?? '',
      alsoFor: [] as string[],
      isSameVaccine: undefined as boolean | undefined,
    },
    onSubmit: (values, finish) =>
      finish(() => app.health.saveVaccination({ id, catId }, values, optionsOf(values))),
  })

  function optionsOf(values: { alsoFor: string[]; isSameVaccine?: boolean }): doses.DoseOptions {
    const { alsoFor, isSameVaccine } = values
    return { opened, afterId, alsoFor, isSameVaccine, isUsualDue: rule === 'usual' }
  }

  const { values } = editor.form
  const options = optionsOf(values)
  const { vaccinations } = records
  const typed: Vaccination = {
    id,
    catId,
    name: values.name,
    givenOn: values.isBooked ? undefined : isDay(values.givenOn) ? values.givenOn : today,
    nextDueOn: isDay(values.nextDueOn) ? values.nextDueOn : undefined,
  }
  const kin = doses.kinOf(vaccinations, id, afterId)
  const isRenamed = !!model && nameKey(model.name) !== nameKey(typed.name)
  const isNamedApart = kin.every(({ name }) => nameKey(name) !== nameKey(typed.name))
  return {
    editor,
    id,
    opened,
    before,
    rule,
    setRule,
    proposal: doses.proposalFor(records, typed, options),
    isLatest: latestDoses(doses.withDose(vaccinations, typed, options, id)).some(
      (dose) => dose.id === id,
    ),
    /** Present when the name alone would not keep the dose in its series. */
    link:
      kin.length > 0 && (isRenamed || opened) && isNamedApart
        ? {
            name: kin[kin.length - 1].name,
            isKept: doses.staysWithKin(vaccinations, typed, options),
          }
        : undefined,
    further: records.cats
      .filter((cat) => values.alsoFor.includes(cat.id))
      .map((cat) => ({
        cat,
        dueOn: doses.doseFor(records, cat.id, typed, options).dose.nextDueOn,
      })),
  }
}
