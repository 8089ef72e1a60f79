import { CAT_TABLES } from '@/src/domain/shared/records.domain'
import { RecordStorage } from '@/src/services/storage/record_storage'
import { readWhole, recordsIn } from '@/src/services/storage/whole_copy'
import { addCat, CAT_AND_MEAL_ACTIONS } from './features/cats'
import { TODAY } from './features/dates'
import { addHealth, HEALTH_ACTIONS } from './features/health'
import { addTodos, TODO_ACTIONS } from './features/todos'
import { createMemoryKeyValue } from './memory_key_value'
import { launchApp } from './test_app'
import { watchedServices } from './watched_storage'

export { PICKED } from './features/cats'
export { NOW, TODAY } from './features/dates'
export { brushForm, brushing, errand } from './features/todos'

/** Lets background work, such as the reminder refresh, end. Needs Jest's fake timers. */
export const idle = () => jest.advanceTimersByTimeAsync(0)

/** Runs the tidying that follows a launch, which removes the photos that no cat names. */
export async function removeLeftovers(app) {
  app.startRemovingLeftovers()
  await jest.advanceTimersByTimeAsync(20_000)
}

/** A Premium owner whose cats, "mugi" and then "sora", have a record of every kind. */
export async function twoCats() {
  const launched = await launchApp(watchedServices())
  await launched.app.premium.buy('annual')
  for (const cat of ['mugi', 'sora']) {
    for (const add of [addCat, addHealth, addTodos]) await add(launched.app, cat)
  }
  await idle()
  return launched
}

/** A real change to one of those cats by each action; a word after the name marks a variant. */
export const CAT_ACTIONS = { ...CAT_AND_MEAL_ACTIONS, ...HEALTH_ACTIONS, ...TODO_ACTIONS }

/** Everything in storage, old months included. */
export async function storedRecords(stored) {
  const storage = new RecordStorage(createMemoryKeyValue(new Map(stored)), console.warn)
  await storage.sync({ today: TODAY, needs: [] })
  return recordsIn(await readWhole(storage.journal, () => true)).records
}

/** What the owner entered, as sorted lines, with the ids that a split makes blanked. */
export async function storedLines(stored) {
  const { cats, settings, reminderAnswers, ...records } = await storedRecords(stored)
  return [...cats, settings, ...reminderAnswers, ...CAT_TABLES.flatMap((table) => records[table])]
    .map((row) => JSON.stringify(row).replace(/[\da-f]{8}-[\da-f-]{27}/g, 'id'))
    .sort()
}
