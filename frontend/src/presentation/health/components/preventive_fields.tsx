import { useFormikContext } from 'formik'
import { useState } from 'react'
import type { Cat } from '@/src/domain/cats/cat.domain'
import { usualIntervalDays } from '@/src/domain/health/kitten.domain'
import { isDay, type Day } from '@/src/domain/shared/date.domain'
import {
  dueAfter,
  labelOn,
  PREVENTIVE_KINDS,
  preventiveIntervalInput,
  type PreventiveItem,
  type PreventiveKind,
} from '@/src/domain/health/preventive.domain'
import { dateText } from '@/src/domain/shared/wording.domain'
import { Chip } from '../../components/chip'
import { ChoiceField, PickerField, SwitchField, TextField } from '../../components/form/fields'
import { Row } from '../../components/layout'
import { useFollowingDue } from '../use_following_due'

export interface PreventiveForm {
  kind: PreventiveKind
  label: string
  intervalDays: string
  lastGivenOn: string
  nextDueOn: string
  alsoFor: string[]
  renamesDoses: boolean
}

const KINDS = Object.entries(PREVENTIVE_KINDS).map(([value, { name }]) => ({
  value: value as PreventiveKind,
  label: name,
}))

export const usualFor = (kind: PreventiveKind, cat: Cat, today: Day) => ({
  label: kind === 'other' ? '' : PREVENTIVE_KINDS[kind].name,
  intervalDays: String(usualIntervalDays(kind, cat, today)),
})

function dueAfterLastDose({ lastGivenOn, intervalDays }: PreventiveForm): Day | undefined {
  const interval = preventiveIntervalInput()
  return isDay(lastGivenOn) && interval.isValidSync(intervalDays)
    ? dueAfter(lastGivenOn, interval.cast(intervalDays))
    : undefined
}

interface Props {
  cat: Cat
  today: Day
  opened?: PreventiveItem
}

/** A stored item's doses are changed on its own page, so only a new one asks for the last. */
export function PreventiveFormFields({ cat, today, opened }: Props) {
  const isNew = !opened
  const hasNamedDoses =
    !!opened?.lastGivenOn && labelOn(opened, opened.lastGivenOn) === opened.label
  const { values, setValues, submitCount } = useFormikContext<PreventiveForm>()
  const usualDue = dueAfterLastDose(values)
  const [isHandSet, setHandSet] = useState(!isNew && values.nextDueOn !== usualDue)
  const readOnly = useFollowingDue(isHandSet ? undefined : usualDue)

  /** What the owner typed stays; what the old kind suggested gives way. */
  function changeKind(kind: PreventiveKind) {
    const [before, after] = [values.kind, kind].map((it) => usualFor(it, cat, today))
    const { label, intervalDays } = values
    const suggested = {
      label: label === before.label ? after.label : label,
      intervalDays:
        isNew && intervalDays === before.intervalDays ? after.intervalDays : intervalDays,
    }
    void setValues({ ...values, ...suggested, kind }, submitCount > 0)
  }

  return (
    <>
      <ChoiceField name="kind" label="Kind" choices={KINDS} onChanged={changeKind} />
      <TextField name="label" label="Name" />
      {hasNamedDoses && values.label.trim() !== opened.label ? (
        <SwitchField name="renamesDoses" label={`Also rename the doses given as ${opened.label}`} />
      ) : null}
      <TextField name="intervalDays" label="Interval in days" input={{ inputMode: 'numeric' }} />
      {isNew ? (
        <PickerField name="lastGivenOn" label="Last given" mode="date" latest={today} optional />
      ) : null}
      <PickerField
        name="nextDueOn"
        label="Next due date"
        mode="date"
        onChanged={(day) => setHandSet(day !== usualDue)}
      />
      {usualDue && isHandSet && !readOnly ? (
        <Row>
          <Chip
            label={`Go by the interval: ${dateText(usualDue)}`}
            onPress={() => setHandSet(false)}
          />
        </Row>
      ) : null}
    </>
  )
}
