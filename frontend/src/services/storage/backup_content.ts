import type { Cat } from '@/src/domain/cats/cat.domain'
import { compareText, localDay, type Day } from '@/src/domain/shared/date.domain'
import { counted } from '@/src/domain/shared/wording.domain'
import { describeDamage } from './damage'
import { HOUSEHOLD, originalOfKeptText, setAsideKey } from './keys'
import { decode, encode, keyAt, placeOfKey, type Shard } from './shards'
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

/** Saving and restoring judge keys alike, so whatever the app saved restores. Ids span keys. */
export function createKeyJudge(): (key: string, text: string) => Shard {
  const ids = new Map<string, Set<unknown>>()
  return (key, text) => decode(key, text, ids)
}

/** Parts what is stored into sound rows and the texts that held something else. */
export async function sortOut(stored: Texts, now: Date, onProgress?: Progress) {
  const [texts, setAside]: Texts[] = [{}, {}]
  const judge = createKeyJudge()
  function sortKey(key: string) {
    if (originalOfKeptText(key)) return void (setAside[key] = stored[key])
    const { rows, isDamaged, fault } = judge(key, stored[key])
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

/** Whether the device has rows that a backup lacks, and the last day of those that came after it. */
export async function beyondBackup(stored: Texts, backup: BackupContent, onProgress?: Progress) {
  const rowsAt = (key: string, texts: Texts): Row[] => decode(key, texts[key] ?? null).rows
  const days = new Set<Day>()
  function compare(key: string) {
    const ids = new Set(rowsAt(key, backup.texts).map(({ id }) => id))
    for (const row of rowsAt(key, stored)) if (row.id && !ids.has(row.id)) days.add(dayOf(row))
  }
  const differing = Object.keys(stored).filter(
    (key) =>
      placeOfKey(key) && !key.includes(':reminderMark:') && stored[key] !== backup.texts[key],
  )
  await inBatches(differing, (batch) => batch.forEach(compare), onProgress)
  const savedOn = localDay(new Date(backup.savedAt))
  const newer = [...days].filter((day) => day >= savedOn).sort(compareText)
  return { hasOthers: days.size > 0, newerUpTo: newer.at(-1) }
}
