export function upsert<Row extends { id: string }>(rows: Row[], row: Row): Row[] {
  return rows.some(({ id }) => id === row.id)
    ? rows.map((existing) => (existing.id === row.id ? row : existing))
    : [...rows, row]
}

export const withoutId = <Row extends { id: string }>(rows: Row[], id: string): Row[] =>
  rows.filter((row) => row.id !== id)

export function mustFind<Row extends { id: string }>(rows: Row[], id: string, noun: string): Row {
  const row = rows.find((candidate) => candidate.id === id)
  if (!row) throw new Error(`This ${noun} has been deleted.`)
  return row
}

/** The rows that only one of the two lists holds. */
export function differingRows<Row>(before: readonly Row[], after: readonly Row[]): Row[] {
  if (before === after) return []
  let shared = 0
  while (shared < before.length && before[shared] === after[shared]) shared++
  const differing = new Set(before.slice(shared))
  for (const row of after.slice(shared)) if (!differing.delete(row)) differing.add(row)
  return [...differing]
}

/** A change to the tables that it names. It never mutates, and passes the other tables through. */
export type ChangeOf<Tables> = <All extends Tables>(records: All) => All

/** The fields whose values differ. One that is missing equals one that is undefined. */
export const changedFields = <Row extends object>(a: Row, b: Row) =>
  (Object.keys({ ...a, ...b }) as (keyof Row)[]).filter(
    (name) => JSON.stringify(a[name]) !== JSON.stringify(b[name]),
  )

/** What a form changed since it opened, laid over the row as it is now, perhaps in another tab. */
export function withEdits<Row extends object>(
  current: Row,
  opened: Partial<Row>,
  edited: Partial<Row>,
): Row {
  const changed = changedFields(opened, edited)
  return { ...current, ...Object.fromEntries(changed.map((name) => [name, edited[name]])) }
}

/** The rows that share a key, in the order in which each key first comes. */
export function groupsOf<Row>(rows: Row[], keyOf: (row: Row) => unknown): Row[][] {
  const groups = new Map<unknown, Row[]>()
  for (const row of rows) {
    const key = keyOf(row)
    const group = groups.get(key)
    if (group) group.push(row)
    else groups.set(key, [row])
  }
  return [...groups.values()]
}
