import { rowsOf, type Records, type Table } from './records.domain'
import { changedFields, differingRows, groupsOf } from './rows.domain'

/** A table of one row, such as the settings, has no id. */
interface Row {
  id?: string
  catId?: string
  todoId?: string
  itemId?: string
  mealSlotId?: string
}

/** One row as a change found it and as it left it. */
export interface RowChange {
  table: Table
  before?: Row
  after?: Row
}

const isSame = (a?: Row, b?: Row): boolean => (a && b ? changedFields(a, b).length === 0 : a === b)

const rowOf = ({ before, after }: RowChange) => (after ?? before) as Row

const parentIdOf = (row: Row) => row.todoId ?? row.itemId ?? row.mealSlotId ?? row.catId

const byId = (rows: Row[]) => new Map(rows.map((row) => [row.id, row]))

const tablesOf = (records: Records) => Object.keys(records) as Table[]

export const rowChanges = (before: Records, after: Records): RowChange[] =>
  tablesOf(after).flatMap((table) => {
    if (before[table] === after[table]) return []
    const [old, next] = [before, after].map((records): Row[] => rowsOf(records, table))
    const ids = new Set(differingRows(old, next).map(({ id }) => id))
    const [was, is] = [old, next].map((rows) => byId(rows.filter(({ id }) => ids.has(id))))
    return [...ids]
      .map((id) => ({ table, before: was.get(id), after: is.get(id) }))
      .filter((change) => !isSame(change.before, change.after))
  })

/** A cat's rows go back together or not at all. So do to-dos, whose parts can span cats. */
function inseparable(changes: RowChange[]): RowChange[][] {
  if (changes.some(({ table }) => table === 'cats' || table === 'todos')) return [changes]
  return groupsOf(changes, (change) => rowOf(change).catId)
}

function reversed(records: Records, changes: RowChange[]): Records {
  const tables = [...new Set(changes.map(({ table }) => table))].map((table) => {
    const own = changes.filter((change) => change.table === table)
    const earlier = new Map(own.map((change) => [rowOf(change).id, change.before ?? []]))
    const rows = rowsOf(records, table)
      .flatMap((row: Row) => earlier.get(row.id) ?? row)
      .concat(own.filter(({ after }) => !after).map(rowOf))
    return [table, Array.isArray(records[table]) ? rows : rows[0]]
  })
  return { ...records, ...Object.fromEntries(tables) }
}

/** The rows whose cat, to-do, treatment or meal is not there. */
function orphanCount(records: Records): number {
  const rows = tablesOf(records).flatMap((table): Row[] => rowsOf(records, table))
  const { cats, todos, preventiveItems, mealSlots } = records
  const ids = new Set([cats, todos, preventiveItems, mealSlots].flat().map(({ id }) => id))
  return rows.map(parentIdOf).filter((id) => id && !ids.has(id)).length
}

/** Puts the rows back, apart from those that were changed or built on since. */
export function takeBack(records: Records, changes: RowChange[]) {
  const now = new Map(tablesOf(records).map((table) => [table, byId(rowsOf(records, table))]))
  const isAsLeft = (change: RowChange) =>
    isSame(now.get(change.table)?.get(rowOf(change).id), change.after)
  let [result, isWhole] = [records, true]
  for (const group of inseparable(changes)) {
    const back = group.every(isAsLeft) && reversed(result, group)
    if (back && orphanCount(back) <= orphanCount(result)) result = back
    else isWhole = false
  }
  return { records: result, isWhole }
}
