import { useFormikContext } from 'formik'
import { useDeferredValue, useState } from 'react'
import { v7 as newId } from 'uuid'
import { useApp } from '@/src/context/app_context'
import { answerTo, ON_THE_DAY, STOP } from '@/src/domain/reminders/reminder_answer.domain'
import { careFormHint, todoFormHint, type Hint } from '@/src/domain/reminders/reminder_hint.domain'
import { careItems } from '@/src/domain/reminders/reminder_item.domain'
import type { Change } from '@/src/domain/shared/records.domain'
import { changeOccurrence, putTodo, type OccurrenceRef } from '@/src/domain/todos/series.domain'
import { seriesKey, type Todo } from '@/src/domain/todos/todo.domain'
import { readTodoForm, type TodoForm } from '@/src/domain/todos/todo_form.domain'
import { Button } from '../../components/button'
import { BellIcon, BellOffIcon } from '../../components/icons'
import { Notice } from '../../components/notice'
import { usePlanInput } from '../use_reminders'
import { KeepRemindingOffer } from './keep_reminding'

const SCOPES = ['only', 'following'] as const

/** An untouched form shows no warning. */
function HintNotice({ hint }: { hint?: Hint }) {
  const { dirty } = useFormikContext()
  if (!hint || !(hint.fireAt || dirty)) return null
  return <Notice icon={hint.fireAt ? BellIcon : BellOffIcon} text={hint.text} />
}

/** When the reminder comes after `change`, which is what Save would commit; and how to stop it. */
export function CareReminderHint({ sourceId, change }: { sourceId: string; change: Change }) {
  const { reminders, report } = useApp()
  const { dirty } = useFormikContext()
  const [input, now] = usePlanInput('care')
  const hint = careFormHint(change, sourceId, input, now)
  const saved = !dirty && careItems(input).find((item) => item.sourceId === sourceId)
  const isStopped = saved && answerTo(saved, input, now)?.kind === STOP.kind
  return (
    <>
      <HintNotice hint={hint} />
      {hint && input.settings.vaccineReminderOn && !isStopped ? <KeepRemindingOffer /> : null}
      {saved && (isStopped || hint?.fireAt) ? (
        <Button
          label={isStopped ? 'Start its reminders again' : 'Stop reminders for this date'}
          look="plain"
          onPress={() => reminders.answer(saved, isStopped ? ON_THE_DAY : STOP).catch(report)}
        />
      ) : null}
    </>
  )
}

/** When the form's first reminder will come, or why none will. Nothing until its dates are sound. */
export function TodoReminderHint({ editing }: { editing?: OccurrenceRef }) {
  const { values, initialValues: opened, dirty } = useFormikContext<TodoForm>()
  const typed = useDeferredValue(values)
  const [latest, now] = usePlanInput()
  // As the form opened, or Save's own records would be edited once more as it closes.
  const [input] = useState(latest)
  if (!typed.reminder) return null
  const form = { ...typed, title: typed.title.trim() || 'Draft' }
  const { title, startDate, catId, reminder } = form
  // An untouched form needs no checking, so opening one builds no schema.
  const blank: Todo = { id: 'draft', title, startDate, catId, reminder, rule: 'none' }
  const saves: Change[] = !dirty
    ? [(records) => (editing ? records : { ...records, todos: [blank] })]
    : editing
      ? SCOPES.map((scope) => changeOccurrence({ ref: editing, form, opened, scope }, newId))
      : [(records) => putTodo('draft', readTodoForm(form))(records)]
  const stored = input.todos.find(({ id }) => id === editing?.todoId)
  const about = { seriesId: stored && seriesKey(stored), day: startDate }
  return <HintNotice hint={todoFormHint(saves, about, input, now)} />
}
