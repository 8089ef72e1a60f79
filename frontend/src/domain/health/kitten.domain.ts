import { boolean, object } from 'yup'
import type { Cat } from '../cats/cat.domain'
import { addDays, type Day } from '../shared/date.domain'
import { dayInput } from '../shared/input.domain'
import { PREVENTIVE_KINDS, type PreventiveItem } from './preventive.domain'
import type { ChangeOf } from '../shared/rows.domain'
import type { Vaccination } from './vaccination.domain'
import { familyOf, weeksOld } from './vaccine_schedule.domain'

// docs/health.md gives the source of each age and gap.

interface KittenRecords {
  vaccinations: Vaccination[]
  preventiveItems: PreventiveItem[]
}

export const KITTEN_STEPS = {
  fvrcp: {
    name: 'FVRCP',
    fromWeeks: 6,
    usual:
      'From 6 weeks old, every 3–4 weeks until at least 16 weeks, then a booster at about 6 months.',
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

export type KittenPlan = Partial<Record<KittenStep, { isWanted?: boolean; dueOn?: Day }>>

const KITTEN_WEEKS = 26
/** Leaves time to book the vet, and for a reminder. */
const NOTICE_DAYS = 7

/** Missing once the kitten is past the usual schedule. */
function usualDewormingDays(birthday: Day | undefined, day: Day): number | undefined {
  const weeks = birthday ? weeksOld(birthday, day) : Infinity
  return weeks < 9 ? 14 : weeks < 24 ? 28 : undefined
}

const unrecordedSteps = (id: string, { preventiveItems, vaccinations }: KittenRecords) =>
  KITTEN_STEP_NAMES.filter(
    (step) =>
      !preventiveItems.some(({ catId, kind }) => catId === id && kind === step) &&
      !vaccinations.some(({ catId, name }) => catId === id && familyOf(name) === step),
  )

/** The usual steps that a kitten has no record of, each with its date. Empty for any other cat. */
export function openKittenSteps(cat: Cat, records: KittenRecords, today: Day) {
  const { id, birthday } = cat
  if (!birthday || weeksOld(birthday, today) >= KITTEN_WEEKS) return []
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
  return object({ fvrcp: step, rabies: step, deworm: step })
}

/** Adds the wanted steps that are still open, so saving twice adds each once. */
export const putKittenPlan =
  (cat: Cat, plan: KittenPlan, newId: () => string): ChangeOf<KittenRecords> =>
  (records) => {
    let { vaccinations, preventiveItems } = records
    for (const step of unrecordedSteps(cat.id, records)) {
      const { isWanted, dueOn } = plan[step] ?? {}
      if (!isWanted || !dueOn) continue
      const { name } = KITTEN_STEPS[step]
      const row = { id: newId(), catId: cat.id, nextDueOn: dueOn }
      if (step === 'deworm') {
        const intervalDays =
          usualDewormingDays(cat.birthday, dueOn) ?? PREVENTIVE_KINDS.deworm.usualIntervalDays
        preventiveItems = [...preventiveItems, { ...row, kind: step, label: name, intervalDays }]
      } else {
        vaccinations = [...vaccinations, { ...row, name }]
      }
    }
    return { ...records, vaccinations, preventiveItems }
  }

/** Whether a deworming still has the short interval of a younger kitten. */
export function hasOutgrownInterval(item: PreventiveItem, { birthday }: Cat, today: Day): boolean {
  if (item.kind !== 'deworm' || !birthday || weeksOld(birthday, today) >= 52) return false
  return item.intervalDays < (usualDewormingDays(birthday, today) ?? 30)
}
