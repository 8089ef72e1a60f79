import { monthOf, type Day } from '@/src/domain/shared/date.domain'
import * as feeding from '@/src/domain/meals/feeding.domain'
import type { Correction, MealRef } from '@/src/domain/meals/feeding.domain'
import { timeInput } from '@/src/domain/shared/input.domain'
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

  /** Leaves alone any meal that already has a log. */
  function feedAll(meals: MealRef[], tappedAt = new Date()) {
    device.confirmWithHaptic().catch(logFailure)
    const change = feeding.putFeedings(meals, tappedAt)
    return repository.commitOptimistically(change, ...meals.map(monthOfMeal))
  }

  return {
    feedAll,
    feed: (mealSlotId: string, date: Day) => feedAll([{ mealSlotId, date }]),
    /** For a tile that already shows its tap, which the rest of the work would hold up. */
    async feedAfterPaint(meal: MealRef, tappedAt: Date) {
      await device.afterPaint()
      return feedAll([meal], tappedAt)
    },
    undoFeeding: (mealSlotId: string, date: Day) =>
      repository.commit(feeding.dropFeeding(mealSlotId, date), monthOfMeal({ mealSlotId, date })),

    async correctFeeding(meal: MealRef, { time, refused }: Correction) {
      const correction = {
        time: timeInput().required('Choose the time.').validateSync(time),
        refused,
      }
      const change = feeding.correctFeeding(meal, correction, new Date())
      return repository.commit(change, monthOfMeal(meal))
    },

    moveFeeding: (meal: MealRef, to: Day) =>
      repository.commit(
        feeding.moveFeeding(meal, to),
        monthOfMeal(meal),
        monthOfMeal({ ...meal, date: to }),
      ),
  }
}
