import { boolean, object } from 'yup'
import type { Cat } from '../cats/cat.domain'
import { addDays, type Day } from '../shared/date.domain'
import { dayInput } from '../shared/input.domain'
import { PREVENTIVE_KINDS, type PreventiveItem, type PreventiveKind } from './preventive.domain'
import type { ChangeOf } from '../shared/rows.domain'
import type { HealthRecords } from './due.domain'
import { isKitten, weeksOld } from './care.domain'
import { schedulesOf } from './vaccine_schedule.domain'

// docs/health.md gives the source of each age and gap.

export const KITTEN_STEPS = {
  fvrcp: {
    name: 'FVRCP',
    fromWeeks: 6,
    usual:
      'From 6 weeks old, every 3–4 weeks until at least 16 weeks, then a booster at about 6 months.',
  },
  felv: {
    name: 'FeLV',
    fromWeeks: 8,
    usual: 'From 8 weeks old, two doses 3–4 weeks apart, and again a year later.',
  },
  rabies: {
    name: 'Rabies',
    fromWeeks: 12,
    usual:
      'From 12 weeks old, and again a year later. Local rules differ, and some countries need none.',
  },
  deworm: {
    name: PREVENTIVE_KINDS.deworm.name,
    fromWeeks: 3,
    usual: 'Every 2 weeks until 9 weeks old, then every 4 weeks until 24 weeks.',
  },
}
export type KittenStep = keyof typeof KITTEN_STEPS
const KITTEN_STEP_NAMES = Object.keys(KITTEN_STEPS) as KittenStep[]

type KittenPlan = Partial<Record<KittenStep, { isWanted?: boolean; dueOn?: Day }>>

const KITTEN_WEEKS = 26
/** Leaves time to book the vet, and for a reminder. */
const NOTICE_DAYS = 7

/** A kitten is dewormed more often than a grown cat. */
export function usualIntervalDays(kind: PreventiveKind, cat: Cat, day: Day): number {
  const weeks = kind === 'deworm' ? weeksOld(cat, day) : Infinity
  return weeks < 9 ? 14 : weeks < 24 ? 28 : PREVENTIVE_KINDS[kind].usualIntervalDays
}

function unrecordedSteps(id: string, { preventiveItems, vaccinations }: HealthRecords) {
  const isOwn = ({ catId }: { catId: string }) => catId === id
  const recorded: string[] = [
    ...preventiveItems.filter(isOwn).map(({ kind }) => PREVENTIVE_KINDS[kind].name),
    ...vaccinations.filter(isOwn).flatMap(({ name }) => schedulesOf(name)),
  ]
  return KITTEN_STEP_NAMES.filter((step) => !recorded.includes(KITTEN_STEPS[step].name))
}

/** The usual steps that a kitten has no record of, each with its date. Empty for any other cat. */
export function openKittenSteps(cat: Cat, records: HealthRecords, today: Day) {
  const { id, birthday } = cat
  if (!birthday || weeksOld(cat, today) >= KITTEN_WEEKS) return []
  return unrecordedSteps(id, records).map((step) => {
    const earliest = addDays(birthday, 7 * KITTEN_STEPS[step].fromWeeks)
    return { step, dueOn: [earliest, addDays(today, NOTICE_DAYS)].sort()[1] }
  })
}

export function kittenPlanSchema() {
  const step = object({
    isWanted: boolean(),
    dueOn: dayInput().when('isWanted', ([isWanted], day) =>
      isWanted ? day.required('Choose a date.') : day.transform(() => undefined),
    ),
  })
  return object({ fvrcp: step, felv: step, rabies: step, deworm: step })
}

/** Adds the wanted steps that are still open, so saving twice adds each once. */
export const putKittenPlan =
  (cat: Cat, plan: KittenPlan, newId: () => string): ChangeOf<HealthRecords> =>
  (records) => {
    let { vaccinations, preventiveItems } = records
    for (const step of unrecordedSteps(cat.id, records)) {
      const { isWanted, dueOn } = plan[step] ?? {}
      if (!isWanted || !dueOn) continue
      const { name } = KITTEN_STEPS[step]
      const row = { id: newId(), catId: cat.id, nextDueOn: dueOn }
      if (step === 'deworm') {
        const intervalDays = usualIntervalDays(step, cat, dueOn)
        preventiveItems = [...preventiveItems, { ...row, kind: step, label: name, intervalDays }]
      } else {
        vaccinations = [...vaccinations, { ...row, name, seriesId: row.id }]
      }
    }
    return { ...records, vaccinations, preventiveItems }
  }

/** Whether a deworming still has the short interval of a younger kitten. */
export const hasOutgrownInterval = (item: PreventiveItem, cat: Cat, today: Day): boolean =>
  item.kind === 'deworm' &&
  isKitten(cat, today) &&
  item.intervalDays < Math.min(usualIntervalDays(item.kind, cat, today), 30)
