import { useMemo } from 'react'
import { todoDraftHint } from '@/src/domain/reminders/reminder_wording.domain'
import type { OccurrenceRef } from '@/src/domain/todos/series.domain'
import { readTodoForm, todoSchema, type TodoForm } from '@/src/domain/todos/todo_form.domain'
import { useHintInput } from '../use_hint_input'
import { HintNotice } from './hint_notice'

interface Props {
  values: TodoForm
  editing?: OccurrenceRef
}

function soundTiming(values: TodoForm) {
  const timing = { ...values, title: 'Draft', notes: '' }
  return values.reminder && todoSchema().isValidSync(timing) && readTodoForm(timing)
}

/** When the form's first reminder will come, or why none will. Nothing until its dates are sound. */
export function TodoReminderHint({ values, editing }: Props) {
  const [input, now] = useHintInput()
  const fields = useMemo(() => soundTiming(values), [values])
  if (!fields) return null
  const stored = input.todos.find(({ id }) => id === editing?.todoId)
  const draft = { ...fields, id: stored?.id ?? '', seriesId: stored?.seriesId }
  return <HintNotice {...todoDraftHint(draft, input, now)} />
}
