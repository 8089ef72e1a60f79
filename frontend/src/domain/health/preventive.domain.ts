import { object, string } from 'yup'
import type { Cat } from '../cats/cat.domain'
import { addDays, type Day } from '../shared/date.domain'
import {
  dayInput,
  lineInput,
  notBefore,
  pastDayInput,
  wholeNumberInput,
} from '../shared/input.domain'
import { dateText } from '../shared/wording.domain'
import { notBeforeBirth } from './care.domain'

export const PREVENTIVE_KINDS = {
  deworm: { name: 'Deworming', usualIntervalDays: 90 },
  flea_tick: { name: 'Flea & tick', usualIntervalDays: 30 },
  heartworm: { name: 'Heartworm', usualIntervalDays: 30 },
  checkup: { name: 'Check-up', usualIntervalDays: 365 },
  other: { name: 'Other', usualIntervalDays: 30 },
}
export type PreventiveKind = keyof typeof PREVENTIVE_KINDS

export interface PreventiveItem {
  id: string
  catId: string
  kind: PreventiveKind
  label: string
  intervalDays: number
  /** The day of its latest dose, kept here because old doses are not in memory. */
  lastGivenOn?: Day
  nextDueOn: Day
  /** Due dates set by hand, each with the dose that came next. Deleting that dose brings it back. */
  replacedDues?: { givenOn: Day; dueOn: Day }[]
  /** Oldest first: the name that the doses up to `until` were given under. */
  formerLabels?: { until: Day; label: string }[]
}

export type PreventiveFields = Omit<PreventiveItem, 'id' | 'catId'>

export interface Dose {
  id: string
  catId: string
  itemId: string
  givenOn: Day
}

/** Its id allows one dose of a treatment a day. */
export const doseOn = (item: Pick<PreventiveItem, 'id' | 'catId'>, givenOn: Day): Dose => ({
  id: `${item.id}:${givenOn}`,
  catId: item.catId,
  itemId: item.id,
  givenOn,
})

/** The treatment's name when the dose of that day was given. */
export const labelOn = ({ label, formerLabels }: PreventiveItem, givenOn: Day): string =>
  formerLabels?.find(({ until }) => givenOn <= until)?.label ?? label

export const preventiveIntervalInput = () => wholeNumberInput(1, 730)

/** A `stored` item's last dose is not the form's to change, so a clock set back cannot refuse it. */
export const preventiveSchema = (today: Day, stored?: PreventiveItem, cat?: Cat) =>
  object({
    kind: string<PreventiveKind>()
      .oneOf(Object.keys(PREVENTIVE_KINDS) as PreventiveKind[])
      .required(),
    label: lineInput('The name', 60).required('Enter a name for this treatment.'),
    intervalDays: preventiveIntervalInput(),
    lastGivenOn: stored
      ? dayInput()
      : pastDayInput('The date last given', today).test(notBeforeBirth(cat)),
    nextDueOn: dayInput()
      .required('Choose when it is next due.')
      .test(notBefore('lastGivenOn', "The next due date can't be before the date last given.")),
  })

export const givenSchema = (today: Day, lastGivenOn?: Day, cat?: Cat) =>
  object({
    givenOn: pastDayInput('The date given', today)
      .required('Choose the date it was given.')
      .test(notBeforeBirth(cat))
      .test(
        'after-last',
        `It was last given on ${lastGivenOn && dateText(lastGivenOn)}. Choose that day or a later one, or add a past dose on its page.`,
        (day = '') => day >= (lastGivenOn ?? ''),
      ),
  })

export const dueAfter = (givenOn: Day, intervalDays: number): Day => addDays(givenOn, intervalDays)

/** False when the due date was set by hand. */
export const followsLastDose = (
  item: Pick<PreventiveItem, 'lastGivenOn' | 'nextDueOn' | 'intervalDays'>,
): boolean => !!item.lastGivenOn && item.nextDueOn === dueAfter(item.lastGivenOn, item.intervalDays)
