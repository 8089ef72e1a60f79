import { v7 as newId } from 'uuid'
import { kittenPlanSchema, putKittenPlan } from '@/src/domain/health/kitten.domain'
import { mustFind, upsert, withEdits, withoutId } from '@/src/domain/shared/rows.domain'
import type { Day } from '@/src/domain/shared/date.domain'
import { bookingSchema, vaccinationSchema } from '@/src/domain/health/vaccination.domain'
import {
  dropDueDate,
  linksOf,
  putBooking,
  putVaccination,
  type DoseOptions,
} from '@/src/domain/health/vaccine_doses.domain'
import { vetFormOf, vetSchema, type Vet, type VetForm } from '@/src/domain/health/vet.domain'
import { parseKg, weightSchema, type WeightEntry } from '@/src/domain/health/weight.domain'
import type { HistoryNeed } from '@/src/services/storage/history_needs'
import { todayNow, type ActionTools } from './action_tools'
import { createPreventiveActions } from './preventive_actions'

interface RecordRef {
  id: string
  catId: string
}

type SaveOptions = DoseOptions & { seriesId?: string; afterId?: string }

const weightsOf = (owner: string): HistoryNeed => ({ history: 'weights', owner })

export function createHealthActions(tools: ActionTools) {
  const { repository, offerReminders } = tools

  const offerDueReminders = () => {
    if (repository.saved().settings.vaccineReminderOn) offerReminders()
  }

  return {
    ...createPreventiveActions(tools, offerDueReminders),

    /** A new dose starts a series, unless it names one or follows the row `afterId`. */
    async saveVaccination({ id, catId }: RecordRef, form: object, options: SaveOptions = {}) {
      const { opened } = options
      const before = repository.saved().vaccinations.find((row) => row.id === options.afterId)
      const schema = vaccinationSchema(todayNow(), { after: before?.givenOn })
      const { name, givenOn, clinic, nextDueOn, notes } = schema.validateSync(form)
      const links = { ...linksOf(id, catId, opened, before), ...options }
      const { seriesId, replaces } = links
      const fields = { name, givenOn, clinic, nextDueOn, notes }
      const dose = { id, catId, ...fields, seriesId, replacesId: replaces[catId] }
      const undo = await repository.commit(putVaccination(dose, links))
      if (nextDueOn) offerDueReminders()
      return undo
    },

    async bookVaccine(doseId: string, day: Day) {
      const { nextDueOn } = bookingSchema(todayNow()).validateSync({ nextDueOn: day })
      return repository.commit(putBooking(doseId, nextDueOn, newId()))
    },

    removeVaccination: ({ id }: RecordRef) =>
      repository.commit((records) => ({
        ...records,
        vaccinations: withoutId(records.vaccinations, id),
      })),

    endVaccineDue: (id: string) => repository.commit(dropDueDate(id)),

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
    phoneRegion: tools.services.device.region,
  }
}
