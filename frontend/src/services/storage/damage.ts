import type { Cat } from '@/src/domain/cats/cat.domain'
import type { Table } from '@/src/domain/shared/records.domain'
import { monthText } from '@/src/domain/shared/wording.domain'
import { HOUSEHOLD } from './keys'
import { collectionAt, placeOfKey } from './shards'

/** A key from which a field, a row or everything could not be read. */
export interface Damage {
  table?: Table
  catId?: string
  /** In the owner's words. */
  text: string
}

export function describeDamage(key: string, cats: Cat[]): Damage {
  const place = placeOfKey(key)
  if (!place) return { text: 'an unfinished change' }
  const { table, noun } = collectionAt(place)
  const cat = cats.find(({ id }) => id === place.owner)
  const month = /^\d{4}-\d\d$/.test(place.part ?? '') && place.part
  return {
    table,
    catId: place.owner === HOUSEHOLD ? undefined : place.owner,
    text: `${cat ? `${cat.name}'s ` : ''}${noun}${month ? ` of ${monthText(month)}` : ''}`,
  }
}
