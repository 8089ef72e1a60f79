import { useFormikContext } from 'formik'
import { useState } from 'react'
import { useAppState } from '@/src/context/app_context'
import type { Vaccination } from '@/src/domain/health/vaccination.domain'
import { isDay } from '@/src/domain/shared/date.domain'
import { DOSE_GAPS, type DoseGap, type Proposal } from '@/src/domain/health/vaccine_schedule.domain'
import { AppText } from '../../components/app_text'
import { Chip } from '../../components/chip'
import { ChoiceField, PickerField } from '../../components/form/fields'
import { Row } from '../../components/layout'
import { useFollowingDue } from '../use_following_due'

/** Where the due date comes from. Unless it is set by hand, it moves with the date given. */
type DueRule = DoseGap | 'usual' | 'hand'

interface Props {
  opened?: Vaccination
  canBook: boolean
  proposal?: Proposal
}

const GAPS = Object.keys(DOSE_GAPS) as DoseGap[]
const STATES = [
  { value: false, label: 'Given' },
  { value: true, label: 'Booked' },
]

const dueRuleOf = ({ givenOn, nextDueOn }: Vaccination): DueRule =>
  GAPS.find((gap) => givenOn && DOSE_GAPS[gap](givenOn) === nextDueOn) ?? 'hand'

function dueBy(rule: DueRule, givenOn: string, proposal?: Proposal) {
  if (rule === 'hand' || !isDay(givenOn)) return undefined
  return rule === 'usual' ? (proposal?.dueOn ?? '') : DOSE_GAPS[rule](givenOn)
}

export function VaccineDates({ opened, canBook, proposal }: Props) {
  const today = useAppState((state) => state.today)
  const [rule, setRule] = useState<DueRule>(opened ? dueRuleOf(opened) : 'usual')
  const form = useFormikContext<{ isBooked: boolean; givenOn: string; nextDueOn: string }>()
  const { isBooked, givenOn } = form.values
  const readOnly = useFollowingDue(isBooked ? undefined : dueBy(rule, givenOn, proposal))

  function changeState(willBeBooked: boolean) {
    if (willBeBooked === isBooked) return
    setRule('usual')
    void form.setFieldValue('nextDueOn', '', false)
  }

  return (
    <>
      {canBook ? (
        <ChoiceField
          name="isBooked"
          label="This dose is"
          choices={STATES}
          onChanged={changeState}
        />
      ) : null}
      {isBooked ? (
        <PickerField name="nextDueOn" label="Booked for" mode="date" />
      ) : (
        <>
          <PickerField name="givenOn" label="Date given" mode="date" latest={today} />
          <PickerField
            name="nextDueOn"
            label="Next due date"
            mode="date"
            optional
            onChanged={() => setRule('hand')}
          />
          {proposal && rule === 'usual' ? (
            <AppText variant="small">{proposal.reason} Ask your vet to confirm it.</AppText>
          ) : null}
          {readOnly ? null : (
            <Row wrap>
              {GAPS.map((gap) => (
                <Chip
                  key={gap}
                  label={gap}
                  aria-label={`Due ${gap} after this dose`}
                  onPress={() => setRule(gap)}
                />
              ))}
            </Row>
          )}
        </>
      )}
    </>
  )
}
