import { monthOf, type Day } from '@/src/domain/shared/date.domain'
import {
  givenSchema,
  preventiveSchema,
  type PreventiveItem,
} from '@/src/domain/health/preventive.domain'
import * as doses from '@/src/domain/health/preventive_doses.domain'
import { mustFind } from '@/src/domain/shared/rows.domain'
import type { HistoryNeed } from '@/src/services/storage/history_needs'
import { todayNow, type ActionTools } from './action_tools'

type ItemRef = Pick<PreventiveItem, 'id' | 'catId'>
type PreventiveChoices = Omit<doses.PreventiveOptions, 'opened'>

const allDoses = (owner: string): HistoryNeed => ({ history: 'doses', owner })

const dosesAround = (day?: Day): HistoryNeed[] =>
  day ? [{ history: 'doses', from: monthOf(day), to: monthOf(day) }] : []

export function createPreventiveActions({ repository }: ActionTools, onDueDate: () => void) {
  return {
    async savePreventive(ref: ItemRef, form: PreventiveChoices, opened?: PreventiveItem) {
      const fields = preventiveSchema(todayNow(), opened).validateSync(form, { stripUnknown: true })
      const undo = await repository.commit(
        doses.putPreventive(ref, fields, { ...form, opened }),
        ...dosesAround(opened ? undefined : fields.lastGivenOn),
      )
      onDueDate()
      return undo
    },

    async markGiven(id: string, form: { givenOn: string; alsoFor?: string[] }) {
      const { lastGivenOn } = mustFind(repository.saved().preventiveItems, id, 'treatment')
      const { givenOn } = givenSchema(todayNow(), lastGivenOn).validateSync(form)
      return repository.commit(doses.putGiven(id, givenOn, form.alsoFor), ...dosesAround(givenOn))
    },

    /** Adds a past dose, or corrects the one of the day `from`. */
    async saveDose({ id, catId }: ItemRef, form: object, from?: Day) {
      const { givenOn: to } = givenSchema(todayNow()).validateSync(form)
      return repository.commit(doses.moveDose(id, { from, to }), allDoses(catId))
    },

    removeDose: ({ id, catId }: ItemRef, from: Day) =>
      repository.commit(doses.moveDose(id, { from }), allDoses(catId)),

    removePreventive: ({ id, catId }: ItemRef) =>
      repository.commit(doses.dropPreventive(id), allDoses(catId)),
  }
}
