import { monthOf, type Day } from '@/src/domain/shared/date.domain'
import * as feeding from '@/src/domain/meals/feeding.domain'
import type { Correction, MealRef } from '@/src/domain/meals/feeding.domain'
import { timeInput } from '@/src/domain/shared/input.domain'
import type { Change } from '@/src/domain/shared/records.domain'
import type { HistoryNeed } from '@/src/services/storage/history_needs'
import type { ActionTools } from './action_tools'

export function createFeedingActions({ services, appState, repository }: ActionTools) {
  const { device, logFailure } = services
  const monthOfMeal = ({ mealSlotId, date }: MealRef): HistoryNeed => ({
    history: 'feedings',
    owner: appState.getState().records.mealSlots.find(({ id }) => id === mealSlotId)?.catId,
    from: monthOf(date),
    to: monthOf(date),
  })

  /** Without a month's last eaten meal, "Last fed" needs an earlier month. */
  async function amend(change: Change, meal: MealRef) {
    const undo = await repository.commit(change, monthOfMeal(meal))
    await repository.reshow().catch(logFailure)
    return undo
  }

  /** Leaves alone any meal that already has a log. */
  function feedAll(meals: MealRef[], fedAt = new Date()) {
    device.confirmWithHaptic().catch(logFailure)
    const change = feeding.putFeedings(meals, fedAt)
    return repository.commitOptimistically(change, ...meals.map(monthOfMeal))
  }

  return {
    feedAll,
    feed: (mealSlotId: string, date: Day) => feedAll([{ mealSlotId, date }]),
    undoFeeding: (mealSlotId: string, date: Day) =>
      amend(feeding.dropFeeding(mealSlotId, date), { mealSlotId, date }),

    async correctFeeding(meal: MealRef, correction: Correction) {
      const time = timeInput().required('Choose the time.').validateSync(correction.time)
      const change = feeding.correctFeeding(meal, { ...correction, time }, new Date())
      return amend(change, meal)
    },
  }
}
