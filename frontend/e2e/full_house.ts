import { DEFAULT_SETTINGS } from '../src/domain/settings/settings.domain'
import { exceptionFor } from '../src/domain/todos/todo.domain'
import { fvrcp, meal, MUGI, SORA, todo, weight, withPremium } from './seeds'

const LONG_NAME = 'SirWhiskersWilloughbyOfねこの国🐈'
const UNBROKEN = 'Www'.repeat(17)

const [PILL, MORNING, EVENING] = [
  ['Pill', '07:00'],
  ['Insulin', '07:15'],
  ['Insulin', '19:15'],
].map(([title, time], index) =>
  todo(title, '2027-01-05', { id: `dose${index}`, catId: MUGI.id, rule: 'daily', time }),
)

/** Two cats on Premium, with a record of every kind. */
export const fullHouse = (awayFrom = '2027-01-20') =>
  withPremium({
    cats: [MUGI, { ...SORA, name: LONG_NAME, birthday: '2026-11-11' }],
    settings: { ...DEFAULT_SETTINGS, away: [{ from: awayFrom, to: '2027-01-24' }] },
    mealSlots: [
      meal('Breakfast', '07:00'),
      meal('Lunch', '12:00'),
      meal(UNBROKEN.slice(0, 20), '18:00'),
    ],
    vaccinations: [fvrcp('2027-01-05'), fvrcp('2027-01-20', SORA.id)],
    preventiveItems: [
      {
        id: 'spot-on',
        catId: MUGI.id,
        kind: 'flea_tick',
        label: `Spot-on${UNBROKEN}`,
        intervalDays: 30,
        nextDueOn: '2027-01-06',
      },
    ],
    weights: [weight('2026-10-01', 4.1), weight('2027-01-02', 4.25)],
    vets: [
      { id: MUGI.id, catId: MUGI.id, clinicName: `Riverside${UNBROKEN}`, phone: '020 7946 0958' },
    ],
    todos: [
      todo('Brush', '2027-01-01', { rule: 'daily', reminder: true, catId: SORA.id }),
      todo('Buy litter', '2027-01-03'),
      todo(UNBROKEN, '2027-01-06', { time: '18:00', reminder: true, notes: UNBROKEN }),
      PILL,
      MORNING,
      EVENING,
    ],
    exceptions: [PILL, MORNING].map((dose) => ({
      ...exceptionFor(dose, '2027-01-06', 'done'),
      doneAt: '2027-01-06T07:20:00.000Z',
    })),
  })
