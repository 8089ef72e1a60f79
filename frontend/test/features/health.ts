import { TODAY } from './dates'

const FLEAS = { kind: 'flea_tick', label: 'Spot-on', intervalDays: 30, nextDueOn: '2026-03-20' }
const RABIES = { name: 'Rabies', givenOn: '2025-03-25', nextDueOn: '2026-03-25' }
const WANTED = { isWanted: true, dueOn: '2026-03-17' }

const ref = (catId, name) => ({ id: `${catId}-${name}`, catId })

export async function addHealth({ health }, cat) {
  await health.saveWeight(ref(cat, 'weight'), { date: '2025-06-01', kg: '4.2' })
  await health.saveVaccination(ref(cat, 'rabies'), RABIES)
  await health.savePreventive(ref(cat, 'fleas'), FLEAS)
  await health.markGiven(`${cat}-fleas`, { givenOn: '2026-03-01' })
  await health.saveVet(cat, { clinicName: 'Riverside' })
}

export const HEALTH_ACTIONS = {
  'health.saveVaccination': (app, cat) => app.health.saveVaccination(ref(cat, 'new'), RABIES),
  'health.savePreventive': (app, cat) => app.health.savePreventive(ref(cat, 'new'), FLEAS),
  'health.markGiven': (app, cat) => app.health.markGiven(`${cat}-fleas`, { givenOn: TODAY }),
  'health.saveDose': (app, cat) =>
    app.health.saveDose(ref(cat, 'fleas'), { givenOn: '2026-01-30' }),
  'health.saveDose corrected': (app, cat) =>
    app.health.saveDose(ref(cat, 'fleas'), { givenOn: '2026-02-28' }, '2026-03-01'),
  'health.removeDose': (app, cat) => app.health.removeDose(ref(cat, 'fleas'), '2026-03-01'),
  'health.bookVaccine': (app, cat) => app.health.bookVaccine(`${cat}-rabies`, '2026-04-02'),
  'health.planKitten': (app, cat) => app.health.planKitten(cat, { fvrcp: WANTED, deworm: WANTED }),
  'health.saveWeight': (app, cat) =>
    app.health.saveWeight(ref(cat, 'new'), { date: TODAY, kg: '4' }),
  'health.saveVet': (app, cat) => app.health.saveVet(cat, { clinicName: 'Hillside' }),
  'health.removeVaccination': (app, cat) => app.health.removeVaccination(ref(cat, 'rabies')),
  'health.removePreventive': (app, cat) => app.health.removePreventive(ref(cat, 'fleas')),
  'health.removeWeight': (app, cat) => app.health.removeWeight(ref(cat, 'weight')),
  'health.removeVet': (app, cat) => app.health.removeVet({ id: cat, catId: cat }),
}
