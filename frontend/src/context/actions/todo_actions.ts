import { v7 as newId } from 'uuid'
import { instantAt } from '@/src/domain/shared/date.domain'
import {
  changeOccurrence,
  dropOccurrence,
  putDone,
  putDoneTime,
  putTodo,
  type OccurrenceRef,
  type SeriesScope,
} from '@/src/domain/todos/series.domain'
import type { Occurrence } from '@/src/domain/todos/todo.domain'
import { doneTimeSchema, readTodoForm, type TodoForm } from '@/src/domain/todos/todo_form.domain'
import { todayNow, type ActionTools } from './action_tools'
import { todoHistory } from './todo_history'

export function createTodoActions({ appState, repository, offerReminders }: ActionTools) {
  const setDone = (ref: OccurrenceRef, done: boolean, at = new Date()) =>
    repository.commitOptimistically(putDone(ref, done, at), todoHistory(repository.saved(), ref))

  function offerTodoReminders({ reminder }: Partial<TodoForm>) {
    if (reminder && repository.saved().settings.todoReminderOn) offerReminders()
  }

  return {
    /** The form makes the id, so that saving twice makes one to-do. */
    async add(id: string, form: Partial<TodoForm>) {
      const undo = await repository.commit(putTodo(id, readTodoForm(form)))
      offerTodoReminders(form)
      return undo
    },

    /** Given the form as it `opened`, saves only what the owner changed. */
    async edit(ref: OccurrenceRef, form: Partial<TodoForm>, scope: SeriesScope, opened?: TodoForm) {
      const undo = await repository.commit(
        changeOccurrence({ ref, form, opened, scope }, newId),
        todoHistory(repository.saved(), ref, scope, form.startDate),
      )
      offerTodoReminders(form)
      return undo
    },

    remove: (ref: OccurrenceRef, scope: SeriesScope) =>
      repository.commit(
        dropOccurrence(ref, scope, newId),
        todoHistory(repository.saved(), ref, scope),
      ),

    async setDoneTime(ref: OccurrenceRef, form: { day: string; time: string }) {
      const { day, time } = doneTimeSchema(new Date()).validateSync(form)
      const change = putDoneTime(ref, instantAt(day, time))
      return repository.commit(change, todoHistory(repository.saved(), ref))
    },

    setDone,

    /** Offers Undo where a second tap would not do: a tick's time is lost, or a miss leaves Home. */
    async toggle(occurrence: Occurrence) {
      const { title, date, done, doneAt } = occurrence
      const text = `${done ? 'Not done' : 'Done'}: ${title}`
      const undo = await setDone(occurrence, !done)
      if (doneAt || date < todayNow()) appState.setState({ toast: { text, undo } })
      return undo
    },
  }
}
