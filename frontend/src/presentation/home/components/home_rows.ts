import type { HomeAgenda } from '@/src/domain/agenda/agenda.domain'
import type { AgendaItem } from '@/src/domain/agenda/agenda_item.domain'
import type { Day } from '@/src/domain/shared/date.domain'
import { counted, dayText } from '@/src/domain/shared/wording.domain'
import { isDaily } from '@/src/domain/todos/repeat.domain'

export type Label = { type: 'section' | 'group' | 'empty'; text: string; note?: string }

type Look = 'overdue' | 'missed' | 'done' | 'plain'
export type Fold = { type: 'fold'; look: Look; text: string; items: AgendaItem[]; isOpen: boolean }

/** With `hasOthers`, something is overdue or belongs to a read-only cat. */
export type Rest = { type: 'rest'; hasDone: boolean; hasOthers: boolean }

type Item = { type: 'item'; item: AgendaItem; namesDay?: boolean }
export type HomeRow = { key: string } & (Label | Fold | Rest | Item)

interface View {
  today: Day
  /** The keys of the folds that the owner has opened. */
  openFolds: string[]
  /** Some records could not be read, so an empty list proves nothing. */
  isIncomplete?: boolean
  isLocked(catId?: string): boolean
}

/** Longer lists fold. */
const MOST_SHOWN = { overdue: 3, done: 2, daily: 1 }

const label = (type: Label['type'], text: string, note?: string) => ({
  key: text,
  type,
  text,
  note,
})

const cards = (items: AgendaItem[], namesDay?: boolean): HomeRow[] =>
  items.map((item) => ({ key: item.key, type: 'item', item, namesDay }))

const under = (heading: HomeRow, rows: HomeRow[]) => (rows.length > 0 ? [heading, ...rows] : [])

/** What follows Feeding on Home, as the flat rows of one list. */
export function homeRows(agenda: HomeAgenda, view: View): HomeRow[] {
  const { today, openFolds, isIncomplete, isLocked } = view
  const { overdue, missedRoutines, pending, done, readOnly, restOfWeek } = agenda

  const orSay = (text: string, rows: HomeRow[]) =>
    rows.length > 0 || isIncomplete ? rows : [label('empty', text)]

  function fold(key: string, look: Look, text: string, items: AgendaItem[]): HomeRow[] {
    const isOpen = openFolds.includes(key)
    const opened = isOpen ? items.flatMap((item) => cards([item], item.date < today)) : []
    return items.length > 0 ? [{ key, type: 'fold', look, text, items, isOpen }, ...opened] : []
  }

  function weekDay(day: Day): HomeRow[] {
    const items = restOfWeek.filter(({ date }) => date === day)
    const daily = items.filter(({ todo }) => todo && isDaily(todo))
    const folded = daily.length > MOST_SHOWN.daily ? daily : []
    return [
      label('group', dayText(day, today)),
      ...cards(items.filter((item) => !folded.includes(item))),
      ...fold(day, 'plain', counted(folded.length, 'daily routine'), folded),
    ]
  }

  const further = overdue.slice(MOST_SHOWN.overdue)
  const doneCount = [...pending, ...done].filter((item) => item.done).length
  const total = pending.filter(({ catId }) => !isLocked(catId)).length + done.length
  const hasOthers = overdue.length + missedRoutines.length + readOnly.length > 0
  const rest: HomeRow = { key: 'rest', type: 'rest', hasDone: done.length > 0, hasOthers }
  return [
    ...under(label('section', 'Overdue'), [
      ...cards(overdue.slice(0, MOST_SHOWN.overdue), true),
      ...fold('overdue', 'overdue', `${further.length} more`, further),
      ...fold('missed', 'missed', `${missedRoutines.length} missed`, missedRoutines),
    ]),
    label('section', 'Today', total > 0 ? `${doneCount} of ${total} done` : undefined),
    ...under(label('group', 'Pending'), cards(pending)),
    ...(pending.length > 0 || isIncomplete ? [] : [rest]),
    ...under(
      label('group', 'Done'),
      done.length > MOST_SHOWN.done
        ? fold('done', 'done', counted(done.length, 'item'), done)
        : cards(done),
    ),
    ...fold('read-only', 'plain', `${readOnly.length} read-only`, readOnly),
    label('section', 'Tomorrow'),
    ...orSay('Nothing planned for tomorrow', cards(agenda.tomorrow)),
    label('section', 'This Week'),
    ...orSay(
      'Nothing else this week',
      [...new Set(restOfWeek.map(({ date }) => date))].flatMap(weekDay),
    ),
    ...under(label('section', 'Coming up'), cards(agenda.comingUp, true)),
  ]
}
