import type { Cat } from '@/src/domain/cats/cat.domain'
import { localDay, type Day } from '@/src/domain/shared/date.domain'
import { changedFields } from '@/src/domain/shared/rows.domain'
import { counted } from '@/src/domain/shared/wording.domain'
import { describeDamage } from './damage'
import { HOUSEHOLD, originalOfKeptText, setAsideKey } from './keys'
import { collectionAt, decode, encode, keyAt, placeOfKey, type TakenIds } from './shards'
import { inBatches, type Progress, type Texts } from './whole_copy'

export const CATS_KEY = keyAt({ collection: 'cats' })

export interface BackupContent {
  savedAt: string
  /** Sound rows only. */
  texts: Texts
  /** What could not be read, as it was found. */
  setAside: Texts
  /** Base64, by the name that a cat holds. */
  photos: Record<string, string>
}

interface Row {
  id?: string
  date?: Day
  givenOn?: Day
  kind?: string
  occurrenceDate?: Day
}

export const catsIn = (texts: Texts): Cat[] =>
  decode(CATS_KEY, texts[CATS_KEY] ?? null).rows as Cat[]

export function withCats(texts: Texts, cats: Cat[]): Texts {
  const text = encode(CATS_KEY, cats)
  return text ? { ...texts, [CATS_KEY]: text } : texts
}

/** Separates sound rows from damaged texts as a restore judges them, so every backup restores. */
export async function sortOut(stored: Texts, now: Date, onProgress?: Progress) {
  const [texts, setAside]: Texts[] = [{}, {}]
  const ids: TakenIds = new Map()
  function sortKey(key: string) {
    if (originalOfKeptText(key)) return void (setAside[key] = stored[key])
    const { rows, isDamaged, fault } = decode(key, stored[key], ids)
    if (isDamaged) setAside[setAsideKey(key, now)] = stored[key]
    const text = fault ? encode(key, rows) : stored[key]
    if (text && rows.length > 0) texts[key] = text
  }
  await inBatches(Object.keys(stored), (batch) => batch.forEach(sortKey), onProgress)
  return { texts, setAside }
}

/** What a backup could not include, in the owner's words. */
export function gapsIn({ texts, setAside, photos }: BackupContent): string[] {
  const cats = catsIn(texts)
  const owners = new Set(Object.keys(texts).map((key) => placeOfKey(key)?.owner ?? HOUSEHOLD))
  for (const known of [HOUSEHOLD, ...cats.map(({ id }) => id)]) owners.delete(known)
  const unreadable = Object.keys(setAside).map(
    (key) => `an unreadable part of ${describeDamage(originalOfKeptText(key) ?? '', cats).text}`,
  )
  return [
    ...(owners.size > 0 ? [`the profile of ${counted(owners.size, 'cat')}`] : []),
    ...cats
      .filter(({ photoUri }) => photoUri && !Object.hasOwn(photos, photoUri))
      .map(({ name }) => `${name}'s photo`),
    ...new Set(unreadable),
  ]
}

const dayOf = ({ date, givenOn, kind, occurrenceDate }: Row): Day =>
  date ?? givenOn ?? ((kind === 'done' && occurrenceDate) || '')

/** A restore sets these anew, so they differ where the owner has changed nothing. */
const RESET_FIELDS = ['photoUri', 'chosenFirstAt']

/** Whether the device has rows that a backup lacks or has otherwise, and the last day of the newer. */
export async function beyondBackup(stored: Texts, backup: BackupContent, onProgress?: Progress) {
  const rowsAt = (key: string, texts: Texts): Row[] => decode(key, texts[key] ?? null).rows
  const days = new Set<Day>()
  function compare(key: string) {
    const place = placeOfKey(key)
    if (!place || !collectionAt(place).noun || stored[key] === backup.texts[key]) return
    const saved = new Map(rowsAt(key, backup.texts).map((row) => [row.id, row]))
    for (const row of rowsAt(key, stored)) {
      const twin = saved.get(row.id)
      const isSame = twin && changedFields(row, twin).every((name) => RESET_FIELDS.includes(name))
      if (row.id && !isSame) days.add(dayOf(row))
    }
  }
  await inBatches(Object.keys(stored), (batch) => batch.forEach(compare), onProgress)
  const savedOn = localDay(new Date(backup.savedAt))
  const newer = [...days].filter((day) => day >= savedOn).sort()
  return { hasOthers: days.size > 0, newerUpTo: newer.at(-1) }
}
