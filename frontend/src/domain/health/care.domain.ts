import type { TestConfig } from 'yup'
import type { Cat } from '../cats/cat.domain'
import { daysBetween, isDay, type Day } from '../shared/date.domain'
import { dateText } from '../shared/wording.domain'

/** Two names are alike whatever their case and spaces. */
export const nameKey = (name: string): string =>
  name.normalize('NFKC').toLowerCase().replace(/\s/g, '')

/** A cat of unknown age counts as grown. */
export const weeksOld = ({ birthday }: Pick<Cat, 'birthday'>, day: Day): number =>
  birthday ? daysBetween(birthday, day) / 7 : Infinity

export const isKitten = (cat: Cat, day: Day): boolean => weeksOld(cat, day) < 52

/** The cats of "Also for", without any that another tab has deleted. */
export const furtherCats = (cats: Cat[], alsoFor: string[] = []): Cat[] =>
  alsoFor.flatMap((catId) => cats.filter(({ id }) => id === catId))

export const birthRefusal = (cat?: Cat, givenOn?: string): string | undefined =>
  cat?.birthday && isDay(givenOn) && givenOn < cat.birthday
    ? `${cat.name} was born on ${dateText(cat.birthday)}. Choose that day or a later one.`
    : undefined

export function assertBorn(cat: Cat, givenOn?: Day): void {
  const refusal = birthRefusal(cat, givenOn)
  if (refusal) throw new Error(refusal)
}

/** `storedDay` passes, so that a dose can still be edited after the birthday was corrected. */
export const notBeforeBirth = (cat?: Cat, storedDay?: Day): TestConfig<string | undefined> => ({
  name: 'born',
  test(day, { createError }) {
    const message = day !== storedDay && birthRefusal(cat, day)
    return !message || createError({ message })
  },
})
