import { v7 as newId } from 'uuid'
import { kittenPlanSchema, putKittenPlan } from '@/src/domain/health/kitten.domain'
import { putRemindedBooking } from '@/src/domain/reminders/reminder_answer.domain'
import { mustFind, upsert, withEdits, withoutId } from '@/src/domain/shared/rows.domain'
import { isDay, monthOf, type Day } from '@/src/domain/shared/date.domain'
import {
  givenSchema,
  preventiveSchema,
  type PreventiveItem,
} from '@/src/domain/health/preventive.domain'
import * as doses from '@/src/domain/health/preventive_doses.domain'
import { vaccinationSchema } from '@/src/domain/health/vaccination.domain'
import * as vaccines from '@/src/domain/health/vaccine_doses.domain'
import { vetFormOf, vetSchema, type Vet, type VetForm } from '@/src/domain/health/vet.domain'
import { parseKg, weightSchema, type WeightEntry } from '@/src/domain/health/weight.domain'
import type { HistoryNeed } from '@/src/services/storage/history_needs'
import { todayNow, type ActionTools } from './action_tools'

interface RecordRef {
  id: string
  catId: string
}

type SaveOptions = vaccines.DoseOptions & { seriesId?: string; afterId?: string }
type PreventiveChoices = Omit<doses.PreventiveOptions, 'opened'>

const dosesAround = (day?: Day): HistoryNeed[] =>
  day ? [{ history: 'doses', from: monthOf(day), to: monthOf(day) }] : []
const dosesOf = (owner: string): HistoryNeed => ({ history: 'doses', owner })
const weightsOf = (owner: string): HistoryNeed => ({ history: 'weights', owner })

export function createHealthActions({ services, repository, offerReminders }: ActionTools) {
  const offerDueReminders = () => {
    if (repository.saved().settings.vaccineReminderOn) offerReminders()
  }

  return {
    /** A new dose starts a series, unless it names one or follows the row `afterId`. */
    async saveVaccination({ id, catId }: RecordRef, form: object, options: SaveOptions = {}) {
      const { opened } = options
      const before = repository.saved().vaccinations.find((row) => row.id === options.afterId)
      const schema = vaccinationSchema(todayNow(), { after: before?.givenOn })
      const { name, givenOn, clinic, nextDueOn, notes } = schema.validateSync(form)
      const links = { ...vaccines.linksOf(id, catId, opened, before), ...options }
      const { seriesId, replaces } = links
      const fields = { name, givenOn, clinic, nextDueOn, notes }
      const dose = { id, catId, ...fields, seriesId, replacesId: replaces[catId] }
      const undo = await repository.commit(vaccines.putVaccination(dose, links))
      if (nextDueOn) offerDueReminders()
      return undo
    },

    async bookVaccine(doseId: string, day: Day) {
      if (!isDay(day) || day < todayNow()) throw new Error('Choose today or a later day.')
      return repository.commit(putRemindedBooking(doseId, day, newId(), new Date()))
    },

    removeVaccination: ({ id }: RecordRef) =>
      repository.commit((records) => ({
        ...records,
        vaccinations: withoutId(records.vaccinations, id),
      })),

    async savePreventive(ref: RecordRef, form: PreventiveChoices, opened?: PreventiveItem) {
      const fields = preventiveSchema(todayNow(), opened).validateSync(form, { stripUnknown: true })
      const undo = await repository.commit(
        doses.putPreventive(ref, fields, { ...form, opened }),
        ...dosesAround(opened ? undefined : fields.lastGivenOn),
      )
      offerDueReminders()
      return undo
    },

    async markGiven(id: string, form: { givenOn: string; alsoFor?: string[] }) {
      const { lastGivenOn } = mustFind(repository.saved().preventiveItems, id, 'treatment')
      const { givenOn } = givenSchema(todayNow(), lastGivenOn).validateSync(form)
      return repository.commit(doses.putGiven(id, givenOn, form.alsoFor), ...dosesAround(givenOn))
    },

    /** Adds a past dose, or corrects the one of the day `from`. */
    async saveDose({ id, catId }: RecordRef, form: object, from?: Day) {
      const { givenOn: to } = givenSchema(todayNow()).validateSync(form)
      return repository.commit(doses.moveDose(id, { from, to }), dosesOf(catId))
    },

    removeDose: ({ id, catId }: RecordRef, from: Day) =>
      repository.commit(doses.moveDose(id, { from }), dosesOf(catId)),

    removePreventive: ({ id, catId }: RecordRef) =>
      repository.commit(doses.dropPreventive(id), dosesOf(catId)),

    async planKitten(catId: string, form: object) {
      const plan = kittenPlanSchema().validateSync(form)
      const undo = await repository.commit((records) =>
        putKittenPlan(mustFind(records.cats, catId, 'cat'), plan, newId)(records),
      )
      if (Object.values(plan).some(({ isWanted }) => isWanted)) offerDueReminders()
      return undo
    },

    /** `opened` is the entry as its editor first showed it. */
    async saveWeight({ id, catId }: RecordRef, form: object, opened?: WeightEntry) {
      const { date, kg } = weightSchema(todayNow()).validateSync(form)
      const typed = { id, catId, date, kg: parseKg(kg) as number }
      return repository.commit((records) => {
        const { weights } = records
        const entry = opened ? withEdits(mustFind(weights, id, 'weight'), opened, typed) : typed
        return { ...records, weights: upsert(weights, entry) }
      }, weightsOf(catId))
    },

    removeWeight: ({ id, catId }: RecordRef) =>
      repository.commit(
        (records) => ({ ...records, weights: withoutId(records.weights, id) }),
        weightsOf(catId),
      ),

    /** A cat has one vet, so the record takes the cat's id. `opened` is the row that the form showed. */
    saveVet: (catId: string, form: Partial<VetForm>, opened?: Vet) =>
      repository.commit((records) => {
        const [stored, shown] = [records.vets.find((vet) => vet.catId === catId), vetFormOf(opened)]
        const merged = stored ? withEdits(vetFormOf(stored), shown, { ...shown, ...form }) : form
        const fields = vetSchema().validateSync(merged, { stripUnknown: true })
        return { ...records, vets: upsert(records.vets, { id: catId, catId, ...fields }) }
      }),

    removeVet: ({ id }: { id: string }) =>
      repository.commit((records) => ({ ...records, vets: withoutId(records.vets, id) })),

    /** The region whose numbers need no country code. */
    phoneRegion: services.device.region,
  }
}
