import { addDays, compareText, isDay, type Day } from '@/src/domain/shared/date.domain'
import { isObject } from '../checks'
import { parseJson } from '../shards'

type Row = Record<string, unknown> & { id: string; startDate: Day; seriesId?: string }

const isRow = (row: unknown): row is Row =>
  isObject(row) && typeof row.id === 'string' && isDay(row.startDate)

const areHalves = (earlier: Row, later: Row): boolean =>
  isDay(earlier.endDate) &&
  earlier.title === later.title &&
  earlier.catId === later.catId &&
  addDays(earlier.endDate, 1) === later.startDate

/** The one half, or of several the one at the same time, as with a morning and an evening pill. */
function onlyHalf(halves: Row[], { time }: Row): Row | undefined {
  const likely = halves.length > 1 ? halves.filter((row) => row.time === time) : halves
  return likely.length === 1 ? likely[0] : undefined
}

/**
 * Version 1 split a series and kept no link. A wrong link would let an edit rewrite another to-do,
 * so only one that goes on the next day under the same title and cat gets one.
 */
export function linkSplitTodos(text: string): string {
  const stored = parseJson(text)
  const rows = (Array.isArray(stored) ? stored : []).filter(isRow)
  let linked = text
  for (const later of rows.sort((a, b) => compareText(a.startDate, b.startDate))) {
    const before = rows.filter((row) => areHalves(row, later))
    const earlier = onlyHalf(before, later)
    if (!earlier || later.seriesId) continue
    const after = rows.filter((row) => areHalves(earlier, row))
    if (onlyHalf(after, earlier) !== later) continue
    later.seriesId = earlier.seriesId ?? earlier.id
    linked = JSON.stringify(stored)
  }
  return linked
}
