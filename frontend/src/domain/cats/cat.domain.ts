import { array, boolean, object, string, type InferType } from 'yup'
import { compareText, type Day, type Time } from '../shared/date.domain'
import { lineInput, pastDayInput, timeInput } from '../shared/input.domain'
import { mustFind, upsert, withEdits, type ChangeOf } from '../shared/rows.domain'

export const SEX_NAMES = { female: 'Female', male: 'Male', unknown: 'Unknown' }
export type Sex = keyof typeof SEX_NAMES

export interface Cat {
  id: string
  name: string
  breed?: string
  sex: Sex
  birthday?: Day
  neutered?: boolean
  /** A name relative to the app's photo folder, which an update may move. */
  photoUri?: string
  createdAt: string
  archived: boolean
  /** When the owner last chose this cat as the one that the free plan covers. */
  chosenFirstAt?: string
  /** Stored, so that deleting another cat does not change it. */
  colorIndex?: number
}

export interface MealSlot {
  id: string
  catId: string
  label: string
  time: Time
  order: number
  /** A removed slot is kept, so that its logs keep their name. */
  retired?: boolean
  /** When the owner added it. Without this, it is as old as its cat. */
  addedAt?: string
  /** What it was before each edit, oldest first, so that the past keeps its names and times. */
  earlier?: EarlierMeal[]
}

export interface EarlierMeal extends Pick<MealSlot, 'label' | 'time' | 'retired'> {
  /** The first day on which this no longer held. */
  before: Day
}

export type MealName = Pick<MealSlot, 'label' | 'time'>

type CatChange = ChangeOf<{ cats: Cat[] }>

export const MAX_MEAL_SLOTS = 6

const USUAL_MEALS = [
  { label: 'Breakfast', time: '07:00' },
  { label: 'Dinner', time: '18:00' },
  { label: 'Lunch', time: '12:00' },
  { label: 'Bedtime', time: '22:00' },
  { label: 'Snack', time: '15:00' },
  { label: 'Brunch', time: '10:00' },
]

export const USUAL_MEAL_COUNTS = [2, 3, 4]

export const usualMeals = (count: number): MealName[] =>
  USUAL_MEALS.slice(0, count).sort((a, b) => compareText(a.time, b.time))

export const suggestMeal = (taken: { label: string }[]): MealName =>
  USUAL_MEALS.find((meal) => !taken.some((other) => haveOneName(meal, other))) ?? USUAL_MEALS[0]

export const haveOneName = (a: { label: string }, b: { label: string }): boolean =>
  a.label.toLowerCase() === b.label.toLowerCase()

export const areTwins = (a: MealName, b: MealName): boolean =>
  a.time === b.time && haveOneName(a, b)

export const TOO_MANY_MEALS = `A cat can have up to ${MAX_MEAL_SLOTS} meals a day.`

export const mealsInput = () =>
  array(
    object({
      id: string().required(),
      label: lineInput('A meal name', 20).default('Meal'),
      time: timeInput().required('Choose a time for this meal.'),
    }),
  )
    .max(MAX_MEAL_SLOTS, TOO_MANY_MEALS)
    .default([])
    .test('twins', (meals, { path, createError }) => {
      const twin = meals.findIndex((meal, index) =>
        meals.slice(0, index).some((earlier) => areTwins(meal, earlier)),
      )
      const message = 'Another meal has this name and time. Change one, or remove it.'
      const isSound = twin < 0 || meals.length > MAX_MEAL_SLOTS
      return isSound || createError({ path: `${path}[${twin}].label`, message })
    })

export const catSchema = (today: Day) =>
  object({
    name: lineInput('The name', 30).required("Enter your cat's name."),
    breed: lineInput('The breed', 60),
    sex: string<Sex>()
      .oneOf(Object.keys(SEX_NAMES) as Sex[])
      .default('unknown'),
    birthday: pastDayInput('The birthday', today),
    neutered: boolean(),
    meals: mealsInput(),
  })

export type CatProfile = InferType<ReturnType<typeof catSchema>>

export const activeCats = (cats: Cat[]): Cat[] =>
  cats
    .filter((cat) => !cat.archived)
    .sort((a, b) => Date.parse(a.createdAt) - Date.parse(b.createdAt) || compareText(a.id, b.id))

/** A cat that has none, or is not among `cats` yet, takes the first that is free. */
export function colorIndexOf(cats: Cat[], catId?: string): number {
  const own = cats.find(({ id }) => id === catId)?.colorIndex
  if (own !== undefined) return own
  const taken = cats.map(({ colorIndex }) => colorIndex)
  const free = [...cats.keys(), cats.length].filter((index) => !taken.includes(index))
  const uncolored = cats.filter(({ colorIndex }) => colorIndex === undefined).map(({ id }) => id)
  return free[[...uncolored, catId].indexOf(catId)]
}

/** A cat's meals as last edited. For those of one day, see `slotsOn`. */
export const slotsOf = (slots: MealSlot[], catId: string): MealSlot[] =>
  slots.filter((slot) => slot.catId === catId && !slot.retired).sort((a, b) => a.order - b.order)

export const neuteredText = (neutered?: boolean): string =>
  neutered === undefined ? 'Unknown' : neutered ? 'Yes' : 'No'

type Details = Omit<CatProfile, 'meals'>

/** With `opened`, the details that the form began with, only what differs from them is saved. */
export const putCat =
  (
    { id, createdAt, photoUri }: Pick<Cat, 'id' | 'createdAt' | 'photoUri'>,
    details: Details,
    opened?: Partial<Details>,
  ): CatChange =>
  (records) => {
    const { cats } = records
    const current = opened ? mustFind(cats, id, 'cat') : cats.find((cat) => cat.id === id)
    const blank = { breed: undefined, birthday: undefined, neutered: undefined }
    const cat =
      current && opened
        ? withEdits<Cat>(current, opened, details)
        : { id, createdAt, archived: false, ...current, ...blank, ...details }
    const colorIndex = colorIndexOf(cats, id)
    return { ...records, cats: upsert(cats, { ...cat, photoUri, colorIndex }) }
  }

export const putArchived =
  (catId: string, archived: boolean): CatChange =>
  (records) => ({
    ...records,
    cats: upsert(records.cats, { ...mustFind(records.cats, catId, 'cat'), archived }),
  })
