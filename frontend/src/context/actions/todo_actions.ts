import { v7 as newId } from 'uuid'
import type { Change } from '@/src/domain/shared/records.domain'
import {
  changeOccurrence,
  dropOccurrence,
  putDone,
  putTodo,
  undoSkip,
  type OccurrenceRef,
  type SeriesScope,
} from '@/src/domain/todos/series.domain'
import { readTodoForm, type TodoForm } from '@/src/domain/todos/todo_form.domain'
import type { ActionTools } from './action_tools'
import { todoHistory } from './todo_history'

export function createTodoActions({ repository, offerReminders }: ActionTools) {
  function offerTodoReminders({ reminder }: Partial<TodoForm>) {
    if (reminder && repository.saved().settings.todoReminderOn) offerReminders()
  }

  return {
    /** The form makes the id, so that saving twice makes one to-do. */
    async add(id: string, form: Partial<TodoForm>): Promise<void> {
      await repository.commit(putTodo(id, readTodoForm(form)))
      offerTodoReminders(form)
    },

    /** Given the form as it `opened`, saves only what the owner changed. */
    async edit(ref: OccurrenceRef, form: Partial<TodoForm>, scope: SeriesScope, opened?: TodoForm) {
      await repository.commit(
        changeOccurrence({ ref, form, opened, scope }, newId),
        todoHistory(repository.saved(), ref, scope, form.startDate),
      )
      offerTodoReminders(form)
    },

    remove: (ref: OccurrenceRef, scope: SeriesScope) =>
      repository.erase(
        dropOccurrence(ref, scope, newId),
        todoHistory(repository.saved(), ref, scope),
      ),

    /** Deletes one occurrence, and resolves to its Undo. */
    async skip(ref: OccurrenceRef): Promise<() => Promise<void>> {
      const history = todoHistory(repository.saved(), ref, 'only')
      let undo: Change
      await repository.erase((records) => {
        undo = undoSkip(records, ref)
        return dropOccurrence(ref, 'only', newId)(records)
      }, history)
      return () => repository.commit(undo, history)
    },

    setDone: (ref: OccurrenceRef, done: boolean) =>
      repository.tap(putDone(ref, done), todoHistory(repository.saved(), ref)),
  }
}
