import { NO_RECORDS } from '../shared/records.domain'
import { DEFAULT_SETTINGS } from '../settings/settings.domain'

const rowOf = (defaults) => (fields) => ({ ...defaults, ...fields })

export const aCat = rowOf({
  id: 'mugi',
  name: 'Mugi',
  sex: 'female',
  createdAt: '2026-01-01T00:00:00Z',
  archived: false,
})
export const aDose = rowOf({ id: 'dose', catId: 'mugi', name: 'FVRCP', givenOn: '2026-01-01' })
export const aTreatment = rowOf({
  id: 'flea',
  catId: 'mugi',
  kind: 'flea_tick',
  label: 'Spot-on',
  intervalDays: 30,
  nextDueOn: '2027-03-01',
})
export const aTodo = rowOf({
  id: 'todo',
  title: 'Pill',
  startDate: '2027-03-01',
  rule: 'daily',
  reminder: true,
})

export const recordsWith = ({ settings, ...tables } = {}) => ({
  ...NO_RECORDS,
  cats: [aCat()],
  ...tables,
  settings: { ...DEFAULT_SETTINGS, ...settings },
})

/** The instant of a local "2027-03-01 08:00". */
export const at = (moment) => new Date(moment.replace(' ', 'T'))

const clocks = {}

/** What Intl says a clock in the zone shows, as "2027-03-01 08:00". */
export function wallClock(instant, timeZone) {
  clocks[timeZone] ??= new Intl.DateTimeFormat('sv-SE', {
    timeZone,
    dateStyle: 'short',
    timeStyle: 'short',
  })
  return clocks[timeZone].format(instant)
}
