import { useAppState } from '@/src/context/app_context'
import { birthRefusal } from '@/src/domain/health/care.domain'
import { isGiven, type Vaccination } from '@/src/domain/health/vaccination.domain'
import { dueChanges, dueRowText, replaceableBy } from '@/src/domain/health/vaccine_doses.domain'
import { standInAfter, type DosePlan } from '@/src/domain/health/vaccine_doses.domain'
import { dateText, listText } from '@/src/domain/shared/wording.domain'
import { AppText } from '../../components/app_text'
import { useFormField } from '../../components/form/form_scope'
import { SwitchRow } from '../../components/switch_row'

export function dueChangesText({ ended, revived }: ReturnType<typeof dueChanges>): string {
  const sentence = (verb: string, rows: Vaccination[]) =>
    rows.length > 0 ? `This ${verb} ${listText(rows.map(dueRowText))}.` : []
  return [sentence('replaces', ended), sentence('brings back', revived)].flat().join(' ')
}

function gainText({ dose, series, isPast }: DosePlan): string {
  const due = dose.nextDueOn && dateText(dose.nextDueOn)
  if (!isGiven(dose)) return due ? `booked for ${due}.` : 'booked too.'
  const what = series ? `a dose of ${series.name}` : 'a first dose'
  if (isPast) return `${what}, behind a later one.`
  return `${what}, ${due ? `next due ${due}` : 'no next due date'}.`
}

/** One cat's part of the save. The form's own cat has its dates in the fields. */
export function VaccineOutcome({ plan, isFurther }: { plan: DosePlan; isFurther?: boolean }) {
  const { cat, dose, isRepeat } = plan
  const vaccinations = useAppState(({ records }) => records.vaccinations)
  const field = useFormField<Record<string, string | undefined>>('replaces')
  const obstacle = isRepeat
    ? `${cat.name} already has it that day${isFurther ? ', and gets nothing more' : ''}.`
    : isFurther && birthRefusal(cat, dose.givenOn)
  if (obstacle) return <AppText variant="small">{obstacle}</AppText>

  const replaceable = replaceableBy(plan)
  const switched = replaceable.find(({ id }) => id === dose.replacesId)
  const { ended, revived } = dueChanges(vaccinations, dose, dose)
  const standIn = standInAfter(vaccinations, dose)
  const sentences = [
    isFurther && `${cat.name}: ${gainText(plan)}`,
    // What a switch names needs no sentence too.
    dueChangesText({ ended: ended.filter((row) => row !== switched), revived }),
    standIn && `The next dose is ${dueRowText(standIn)}.`,
  ]
  const text = sentences.filter(Boolean).join(' ')
  return (
    <>
      {text ? <AppText variant="small">{text}</AppText> : null}
      {replaceable.map((row) => (
        <SwitchRow
          key={row.id}
          label={`${isFurther ? `${cat.name}: in` : 'In'} place of ${dueRowText(row)}`}
          value={row === switched}
          disabled={field.readOnly}
          onChange={(isOn) =>
            field.setValue({ ...field.value, [cat.id]: isOn ? row.id : undefined })
          }
        />
      ))}
    </>
  )
}
