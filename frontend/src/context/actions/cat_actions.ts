import { v4 as newId } from 'uuid'
import { catSchema, putArchived, putCat, usualMeals } from '@/src/domain/cats/cat.domain'
import type { MealName } from '@/src/domain/cats/cat.domain'
import { copyMealTimes, putMealTimes } from '@/src/domain/meals/meal_times.domain'
import { dropCat, type Change, type Records } from '@/src/domain/shared/records.domain'
import { historiesOf } from '@/src/services/storage/history_needs'
import { todayNow, type ActionTools } from './action_tools'
import { createFeedingActions } from './feeding_actions'

/** A picture just picked, no picture, or (when missing) the one that the cat has. */
export type PhotoChoice = { pickedUri: string } | 'none'

const photoOf = ({ cats }: Records, catId: string) => cats.find(({ id }) => id === catId)?.photoUri

interface SaveOptions {
  /** The values that the form opened with, so that only what it changed is saved. */
  opened?: object
  /** Further cats that get the same meal times. */
  alsoFor?: string[]
}

const withIds = (meals: MealName[]) => meals.map((meal) => ({ ...meal, id: newId() }))

const inOrder =
  (changes: Change[]): Change =>
  (records) =>
    changes.reduce((sofar, change) => change(sofar), records)

export function createCatActions(tools: ActionTools) {
  const { repository } = tools
  const { photos } = tools.services

  return {
    ...createFeedingActions(tools),

    /** The form makes the id, so that saving twice makes one cat. An old photo stays, for Undo. */
    async save(id: string, form: object, photo?: PhotoChoice, options: SaveOptions = {}) {
      const [schema, now] = [catSchema(todayNow()), new Date()]
      const { meals, ...details } = schema.validateSync(form, { stripUnknown: true })
      const opened = options.opened && schema.cast(options.opened, { stripUnknown: true })
      const { meals: openedMeals, ...openedDetails } = opened ?? {}
      const putMeals = inOrder([
        putMealTimes(id, meals, now, openedMeals),
        ...(options.alsoFor ?? []).map((catId) => copyMealTimes(catId, withIds(meals), now)),
      ])
      const added = typeof photo === 'object' ? await photos.keep(photo.pickedUri) : undefined
      return repository.commit((records) => {
        const photoUri = photo ? added : photoOf(records, id)
        const identity = { id, createdAt: now.toISOString(), photoUri }
        return putMeals(putCat(identity, details, opened && openedDetails)(records))
      })
    },

    setArchived: (id: string, archived: boolean) => repository.commit(putArchived(id, archived)),

    /** Reads the cat's whole history first, so that Undo can bring it back. */
    remove: (id: string) => repository.commit(dropCat(id), ...historiesOf(id)),

    /** Adds to what a cat has, should another tab have given it meals meanwhile. */
    addUsualMeals: (catIds: string[], count: number) =>
      repository.commit(
        inOrder(catIds.map((id) => putMealTimes(id, withIds(usualMeals(count)), new Date(), []))),
      ),

    pickPhoto: () => photos.pick(),
    locatePhoto: (name: string) => photos.locate(name),
  }
}
