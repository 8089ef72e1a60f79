import { monthOf, type Day } from '@/src/domain/shared/date.domain'
import * as feeding from '@/src/domain/meals/feeding.domain'
import type { Correction, FeedingLog, MealRef } from '@/src/domain/meals/feeding.domain'
import { timeInput } from '@/src/domain/shared/input.domain'
import type { HistoryNeed } from '@/src/services/storage/history_needs'
import type { ActionTools } from './action_tools'

export function createFeedingActions({ services: { device }, appState, repository }: ActionTools) {
  const monthOfMeal = ({ mealSlotId, date }: MealRef): HistoryNeed => ({
    history: 'feedings',
    owner: appState.getState().records.mealSlots.find(({ id }) => id === mealSlotId)?.catId,
    from: monthOf(date),
    to: monthOf(date),
  })

  /** Gives the logs that it made, which leaves out any meal that already had one. */
  async function feedAll(meals: MealRef[], tappedAt = new Date()): Promise<FeedingLog[]> {
    // A phone without haptics still logs the meal.
    void Promise.allSettled([device.confirmWithHaptic()])
    const feed = feeding.putFeedings(meals, tappedAt)
    let made: FeedingLog[] = []
    await repository.tap(
      (records) => {
        const after = feed(records)
        made = after.feedings.slice(records.feedings.length)
        return after
      },
      ...meals.map(monthOfMeal),
    )
    return made
  }

  return {
    feedAll,
    undoFeedAll: (logs: FeedingLog[]) =>
      repository.erase(feeding.dropUnchanged(logs), ...logs.map(monthOfMeal)),

    feed: async (mealSlotId: string, date: Day) => void (await feedAll([{ mealSlotId, date }])),
    /** For a tile that already shows its tap, which the rest of the work would hold up. */
    async feedAfterPaint(meal: MealRef, tappedAt: Date): Promise<void> {
      await device.afterPaint()
      await feedAll([meal], tappedAt)
    },
    undoFeeding: (mealSlotId: string, date: Day) =>
      repository.erase(feeding.dropFeeding(mealSlotId, date), monthOfMeal({ mealSlotId, date })),

    restoreFeeding: (log: FeedingLog) =>
      repository.commit(feeding.restoreFeeding(log), monthOfMeal(log)),

    async correctFeeding(meal: MealRef, { time, refused }: Correction): Promise<void> {
      const correction = {
        time: timeInput().required('Choose the time.').validateSync(time),
        refused,
      }
      const change = feeding.correctFeeding(meal, correction, new Date())
      await repository.commit(change, monthOfMeal(meal))
    },

    moveFeeding: (meal: MealRef, to: Day) =>
      repository.commit(
        feeding.moveFeeding(meal, to),
        monthOfMeal(meal),
        monthOfMeal({ ...meal, date: to }),
      ),
  }
}
