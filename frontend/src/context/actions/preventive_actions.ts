import { v7 as newId } from 'uuid'
import { monthOf, type Day } from '@/src/domain/shared/date.domain'
import {
  givenSchema,
  preventiveSchema,
  type PreventiveItem,
} from '@/src/domain/health/preventive.domain'
import * as doses from '@/src/domain/health/preventive_doses.domain'
import type { Change } from '@/src/domain/shared/records.domain'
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
    ): Promise<void> {
      const fields = preventiveSchema(todayNow(), opened).validateSync(form, { stripUnknown: true })
      const put = doses.putPreventive({ id, catId }, { ...opened, ...fields }, opened)
      const share = doses.sharePreventive(fields, form.alsoFor ?? [], newId)
      await repository.commit((records) => share(put(records)), ...dosesAround(fields.lastGivenOn))
      onDueDate()
    },

    /** Resolves to its Undo. */
    async markGiven(id: string, form: { givenOn: string; alsoFor?: string[] }) {
      const { catId, lastGivenOn } = mustFind(repository.saved().preventiveItems, id, 'treatment')
      const { givenOn } = givenSchema(todayNow(), lastGivenOn).validateSync(form)
      const { alsoFor = [] } = form
      let undo: Change
      await repository.commit(
        (before) => {
          const after = doses.putGiven(id, givenOn, alsoFor, newId)(before)
          undo = doses.takeBackGiven(before, after, givenOn, todayNow())
          return after
        },
        ...dosesAround(givenOn),
      )
      return () => repository.erase(undo, ...[catId, ...alsoFor].map(allDoses))
    },

    /** Adds a past dose, or corrects the one of the day `from`. */
    async saveDose({ id, catId }: ItemRef, form: object, from?: Day): Promise<void> {
      const { givenOn: to } = givenSchema(todayNow()).validateSync(form)
      await repository.commit(doses.moveDose(id, { from, to }, todayNow()), allDoses(catId))
    },

    removeDose: ({ id, catId }: ItemRef, from: Day) =>
      repository.erase(doses.moveDose(id, { from }, todayNow()), allDoses(catId)),

    removePreventive: ({ id, catId }: ItemRef) =>
      repository.erase(doses.dropPreventive(id), allDoses(catId)),
  }
}
