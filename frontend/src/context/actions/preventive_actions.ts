import { v7 as newId } from 'uuid'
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

const allDoses = (owner: string): HistoryNeed => ({ history: 'doses', owner })

const dosesAround = (day?: Day): HistoryNeed[] =>
  day ? [{ history: 'doses', from: monthOf(day), to: monthOf(day) }] : []

export function createPreventiveActions({ repository }: ActionTools, onDueDate: () => void) {
  return {
    /** `opened` is the item as its editor first showed it. */
    async savePreventive(
      { id, catId }: ItemRef,
      form: { alsoFor?: string[] },
      opened?: PreventiveItem,
    ) {
      const fields = preventiveSchema(todayNow(), opened).validateSync(form, { stripUnknown: true })
      const put = doses.putPreventive({ id, catId }, { ...opened, ...fields }, opened)
      const share = doses.sharePreventive(fields, form.alsoFor ?? [], newId)
      const undo = await repository.commit(
        (records) => share(put(records)),
        ...dosesAround(fields.lastGivenOn),
      )
      onDueDate()
      return undo
    },

    async markGiven(id: string, form: { givenOn: string; alsoFor?: string[] }) {
      const { lastGivenOn } = mustFind(repository.saved().preventiveItems, id, 'treatment')
      const { givenOn } = givenSchema(todayNow(), lastGivenOn).validateSync(form)
      return repository.commit(
        doses.putGiven(id, givenOn, form.alsoFor ?? [], newId),
        ...dosesAround(givenOn),
      )
    },

    /** Adds a past dose, or corrects the one of the day `from`. */
    async saveDose({ id, catId }: ItemRef, form: object, from?: Day) {
      const { givenOn: to } = givenSchema(todayNow()).validateSync(form)
      return repository.commit(doses.moveDose(id, { from, to }, todayNow()), allDoses(catId))
    },

    removeDose: ({ id, catId }: ItemRef, from: Day) =>
      repository.commit(doses.moveDose(id, { from }, todayNow()), allDoses(catId)),

    removePreventive: ({ id, catId }: ItemRef) =>
      repository.commit(doses.dropPreventive(id), allDoses(catId)),
  }
}
