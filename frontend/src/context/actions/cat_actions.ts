import { v4 as newId } from 'uuid'
import { catSchema, markArchived, putCat, usualMeals } from '@/src/domain/cats/cat.domain'
import type { MealName } from '@/src/domain/cats/cat.domain'
import { putMealTimes } from '@/src/domain/meals/meal_times.domain'
import { dropCat, type Change, type Records } from '@/src/domain/shared/records.domain'
import { todayNow, type ActionTools } from './action_tools'
import { reporter } from '../app_state'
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
  const { services, appState, repository } = tools
  const { photos } = services
  const discardPhoto = async (name?: string) => {
    if (name) await photos.remove(name).catch(reporter(appState, services.logFailure))
  }

  return {
    ...createFeedingActions(tools),

    /** The form makes the id, so that saving twice makes one cat. */
    async save(id: string, form: object, photo?: PhotoChoice, options: SaveOptions = {}) {
      const [schema, now] = [catSchema(todayNow()), new Date()]
      const { meals, ...details } = schema.validateSync(form, { stripUnknown: true })
      const opened = options.opened && schema.cast(options.opened, { stripUnknown: true })
      const { meals: openedMeals, ...openedDetails } = opened ?? {}
      const putMeals = inOrder([
        putMealTimes(id, meals, now, openedMeals),
        ...(options.alsoFor ?? []).map((catId) => putMealTimes(catId, withIds(meals), now)),
      ])
      const added = typeof photo === 'object' ? await photos.keep(photo.pickedUri) : undefined
      let previous: string | undefined
      try {
        await repository.commit((records) => {
          previous = photoOf(records, id)
          const identity = { id, createdAt: now.toISOString(), photoUri: photo ? added : previous }
          return putMeals(putCat(identity, details, opened && openedDetails)(records))
        })
      } catch (error) {
        await discardPhoto(added)
        throw error
      }
      if (photo) await discardPhoto(previous)
    },

    setArchived: (id: string, archived: boolean) => repository.commit(markArchived(id, archived)),

    async remove(id: string): Promise<void> {
      let photo: string | undefined
      await repository.erase((records) => {
        photo = photoOf(records, id)
        return dropCat(id)(records)
      })
      await discardPhoto(photo)
    },

    /** Adds to what a cat has, should another tab have given it meals meanwhile. */
    addUsualMeals: (catIds: string[], count: number) =>
      repository.commit(
        inOrder(catIds.map((id) => putMealTimes(id, withIds(usualMeals(count)), new Date(), []))),
      ),

    pickPhoto: () => photos.pick(),
    locatePhoto: (name: string) => photos.locate(name),
  }
}
