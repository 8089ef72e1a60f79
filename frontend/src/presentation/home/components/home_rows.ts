import type { HomeAgenda } from '@/src/domain/agenda/agenda.domain'
import type { AgendaItem } from '@/src/domain/agenda/agenda_item.domain'
import { addDays, type Day } from '@/src/domain/shared/date.domain'
import { dayText } from '@/src/domain/shared/wording.domain'

export type FoldLook = 'overdue' | 'done' | 'routine'

export type HomeRow = { key: string } & (
  | { type: 'feeding' }
  | { type: 'rest'; hasDone: boolean; hasOverdue: boolean }
  | { type: 'section'; text: string; aside?: string; group?: string }
  | { type: 'group' | 'empty'; text: string }
  | { type: 'fold'; look: FoldLook; text: string; titles: string; isOpen: boolean }
  | { type: 'item'; item: AgendaItem; isApart?: boolean }
)

interface View {
  today: Day
  /** The keys of the folds that the owner has opened. */
  openFolds: string[]
  /** Some records could not be read, so an empty list proves nothing. */
  isIncomplete?: boolean
}

/** A longer list folds. Overdue keeps its first rows, so that Feeding stays on the first screen. */
const MOST_UNFOLDED = { overdue: 1, done: 2, routine: 1 }
const OVERDUE_KEPT = 2
const FOLD_WORDS = { overdue: 'more overdue', done: 'finished', routine: 'daily routines' }

const section = (text: string, aside?: string, group?: string): HomeRow => ({
  key: text,
  type: 'section',
  text,
  aside,
  group,
})

const line = (type: 'group' | 'empty', text: string): HomeRow => ({ key: text, type, text })

const cards = (items: AgendaItem[], isApart?: boolean): HomeRow[] =>
  items.map((item) => ({ key: item.key, type: 'item', item, isApart }))

const under = (heading: HomeRow, rows: HomeRow[]) => (rows.length > 0 ? [heading, ...rows] : [])

/** Home's sections as the flat rows of one virtual list. */
export function homeRows(agenda: HomeAgenda, { today, openFolds, isIncomplete }: View): HomeRow[] {
  const { overdue, pending, done, tomorrow, restOfWeek, comingUp } = agenda

  const orSay = (text: string, rows: HomeRow[]) =>
    rows.length > 0 || isIncomplete ? rows : [line('empty', text)]

  function folded(look: FoldLook, items: AgendaItem[], day = today): HomeRow[] {
    const isApart = look === 'overdue'
    if (items.length <= MOST_UNFOLDED[look]) return cards(items, isApart)
    const key = `${look}:${day}`
    const isOpen = openFolds.includes(key)
    const text = `${items.length} ${FOLD_WORDS[look]}`
    const titles = [...new Set(items.map(({ title }) => title))].join(', ')
    return [
      { key, type: 'fold', look, text, titles, isOpen },
      ...(isOpen ? cards(items, isApart) : []),
    ]
  }

  function weekDay(day: Day): HomeRow[] {
    const items = restOfWeek.filter(({ date }) => date === day)
    return [
      line('group', dayText(day, today)),
      ...cards(items.filter(({ daily }) => !daily)),
      ...folded(
        'routine',
        items.filter(({ daily }) => daily),
        day,
      ),
    ]
  }

  const rest: HomeRow = {
    key: 'rest',
    type: 'rest',
    hasDone: done.length > 0,
    hasOverdue: overdue.length > 0,
  }
  return [
    ...under(section('Overdue'), [
      ...cards(overdue.slice(0, OVERDUE_KEPT), true),
      ...folded('overdue', overdue.slice(OVERDUE_KEPT)),
    ]),
    { key: 'feeding', type: 'feeding' },
    section('Today', dayText(today, today), pending.length > 0 ? 'Pending' : undefined),
    ...cards(pending),
    ...(pending.length > 0 || isIncomplete ? [] : [rest]),
    ...under(line('group', 'Done'), folded('done', done)),
    section('Tomorrow', dayText(addDays(today, 1), today)),
    ...orSay('Nothing planned for tomorrow', cards(tomorrow)),
    section('This Week'),
    ...orSay(
      'Nothing else this week',
      [...new Set(restOfWeek.map(({ date }) => date))].flatMap(weekDay),
    ),
    ...under(section('Coming up'), cards(comingUp, true)),
  ]
}

const LEAST_HEIGHTS = {
  feeding: 140,
  rest: 100,
  section: 40,
  group: 24,
  empty: 20,
  fold: 52,
  item: 64,
}

/** The rows that can show in a list of this height before it is scrolled. */
export function firstScreenful(rows: HomeRow[], height: number): HomeRow[] {
  let top = 0
  return rows.filter(({ type }) => {
    const isInSight = top < height
    top += LEAST_HEIGHTS[type]
    return isInSight
  })
}
