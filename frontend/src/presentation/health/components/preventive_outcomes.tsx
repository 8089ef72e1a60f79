import { birthRefusal } from '@/src/domain/health/care.domain'
import { followsLastDose } from '@/src/domain/health/preventive.domain'
import type { PreventivePlan } from '@/src/domain/health/preventive_doses.domain'
import { counted, dateText } from '@/src/domain/shared/wording.domain'
import { AppText } from '../../components/app_text'

function outcomeText({ cat, item, before }: PreventivePlan, givenOn?: string): string {
  const schedule = `every ${counted(item.intervalDays, 'day')}, next due ${dateText(item.nextDueOn)}`
  if (!before) return `${cat.name}: ${item.label} is added, ${schedule}.`
  if (before.lastGivenOn === givenOn) return `${cat.name} already had it that day: ${schedule}.`
  if (before.nextDueOn === item.nextDueOn) return `${cat.name}: still ${schedule}.`
  const note = followsLastDose(before) ? '' : `, in place of ${dateText(before.nextDueOn)}`
  return `${cat.name}: ${schedule}${note}.`
}

/** A line for what each cat gets from the save. */
export function PreventiveOutcomes({
  plans,
  givenOn,
}: {
  plans: PreventivePlan[]
  givenOn: string
}) {
  return plans.map((plan) => (
    <AppText key={plan.cat.id} variant="small">
      {birthRefusal(plan.cat, givenOn) ?? outcomeText(plan, givenOn)}
    </AppText>
  ))
}
