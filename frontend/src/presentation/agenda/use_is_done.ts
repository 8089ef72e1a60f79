import { useAppState } from '@/src/context/app_context'
import type { AgendaItem } from '@/src/domain/agenda/agenda_item.domain'
import type { Day } from '@/src/domain/shared/date.domain'
import type { TodoException } from '@/src/domain/todos/todo.domain'

const doneByDay = new WeakMap<TodoException[], Record<Day, string[]>>()

/** The rows in sight share a few days, so only those days are looked for. */
function doneOn(exceptions: TodoException[], day: Day): string[] {
  const days = doneByDay.get(exceptions) ?? {}
  doneByDay.set(exceptions, days)
  return (days[day] ??= exceptions
    .filter((row) => row.occurrenceDate === day && row.kind === 'done')
    .map(({ todoId }) => todoId))
}

/** Read from the app's state, so that a tick shows before its list has regrouped. */
export const useIsDone = ({ sourceType, sourceId, occurrenceDate, done }: AgendaItem): boolean =>
  useAppState(({ records }) =>
    sourceType === 'todo' ? doneOn(records.exceptions, occurrenceDate).includes(sourceId) : done,
  )
