import { birthRefusal } from '@/src/domain/health/care.domain'
import { followsLastDose } from '@/src/domain/health/preventive.domain'
import type { TreatmentPlan } from '@/src/domain/health/preventive_doses.domain'
import { counted, dateText } from '@/src/domain/shared/wording.domain'
import { AppText } from '../../components/app_text'

function outcomeText({ cat, item, before }: TreatmentPlan, givenOn?: string): string {
  const schedule = `every ${counted(item.intervalDays, 'day')}, next due ${dateText(item.nextDueOn)}`
  if (!before) return `${cat.name}: ${item.label} is added, ${schedule}.`
  if (before.lastGivenOn === givenOn) return `${cat.name} already had it that day: ${schedule}.`
  const isReplaced = before.nextDueOn !== item.nextDueOn && !followsLastDose(before)
  const note = isReplaced ? `, in place of ${dateText(before.nextDueOn)}` : ''
  return `${cat.name}: ${schedule}${note}.`
}

/** A line for what each cat gets from the save. */
export function TreatmentOutcomes({ plans, givenOn }: { plans: TreatmentPlan[]; givenOn: string }) {
  return plans.map((plan) => (
    <AppText key={plan.cat.id} variant="small">
      {birthRefusal(plan.cat, givenOn) ?? outcomeText(plan, givenOn)}
    </AppText>
  ))
}
