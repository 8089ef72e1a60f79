import { useState } from 'react'
import { useShallow } from 'zustand/shallow'
import { useApp, useAppState } from '@/src/context/app_context'
import { monthOf } from '@/src/domain/shared/date.domain'
import {
  findInSeries,
  type OccurrenceRef,
  type SeriesScope,
} from '@/src/domain/todos/series.domain'
import type { Occurrence, Todo } from '@/src/domain/todos/todo.domain'
import { todoFormOf, todoSchema, type TodoForm } from '@/src/domain/todos/todo_form.domain'
import { dayText } from '@/src/domain/shared/wording.domain'
import { useIsLocked } from '@/src/hooks/use_cats'
import { useEditor, useOpenedRecord } from '@/src/hooks/use_editor'
import { useHistory } from '@/src/hooks/use_history'
import type { PageProps } from '@/src/navigation/routes'
import { Button } from '../../components/button'
import { DeleteButton } from '../../components/confirmed_button'
import { FormPage } from '../../components/form/form_page'
import { GonePage } from '../../components/gone_page'
import { TrashIcon } from '../../components/icons'
import { MissingRecordsNotice } from '../../components/missing_records_notice'
import { Notice } from '../../components/notice'
import { Page } from '../../components/page'
import { DoneRow } from '../components/done_row'
import { ScopeDialog } from '../components/scope_dialog'
import { TodoFormFields } from '../components/todo_fields'
import { useSavedToast } from '../use_saved_toast'

const TITLE = 'Edit to-do'

interface Props {
  todo: Todo
  occurrence: Occurrence
  opened: TodoForm
}

function OccurrenceEditor({ todo, occurrence, opened }: Props) {
  const app = useApp()
  const today = useAppState((state) => state.today)
  const current = useAppState(
    useShallow(({ records }) => findInSeries(records, occurrence)?.occurrence ?? occurrence),
  )
  const isLocked = useIsLocked()(todo.catId)
  const confirm = useSavedToast()
  const [asking, setAsking] = useState<'change' | 'delete'>()
  const repeats = todo.rule !== 'none'

  async function save(form: TodoForm, scope: SeriesScope) {
    const undo = await app.todos.edit(occurrence, form, scope, opened)
    const day = form.startDate === opened.startDate ? undefined : form.startDate
    return confirm({ fromCatId: todo.catId, catId: form.catId, day }, undo)
  }

  const editor = useEditor({
    schema: () => todoSchema(opened),
    initialValues: opened,
    onSubmit(values, finish, isChanged) {
      if (isChanged && repeats) setAsking('change')
      else void finish(async () => (isChanged ? save(values, 'only') : undefined))
    },
  })
  const { values } = editor.form

  function apply(action: typeof asking, scope: SeriesScope) {
    setAsking(undefined)
    if (action === 'delete') void editor.remove(() => app.todos.remove(occurrence, scope))
    else void editor.finish(() => save(values, scope))
  }

  const dayName = dayText(occurrence.date, today)
  const leavesTick = current.done && values.startDate !== opened.startDate
  return (
    <FormPage
      title={TITLE}
      editor={editor}
      catId={todo.catId}
      actions={
        repeats ? (
          <Button
            label="Delete to-do"
            icon={TrashIcon}
            look="plainDanger"
            onPress={() => setAsking('delete')}
          />
        ) : (
          <DeleteButton
            label="Delete to-do"
            title={`Delete ${todo.title}?`}
            text={current.done ? `Its tick on ${dayName} goes too.` : undefined}
            onConfirm={() => apply('delete', 'only')}
          />
        )
      }
    >
      <MissingRecordsNotice tables={['todos', 'exceptions']} catId={todo.catId} />
      <DoneRow occurrence={current} isLocked={isLocked} />
      <TodoFormFields
        editing={occurrence}
        dateNote={
          leavesTick ? (
            <Notice
              text={`${dayName} stays done, and the new date is still to do. To move it instead, turn Done off.`}
            />
          ) : null
        }
      />
      {asking ? (
        <ScopeDialog
          occurrence={occurrence}
          edit={asking === 'change' ? { form: values, opened } : undefined}
          onChoose={(scope) => apply(asking, scope)}
          onCancel={() => setAsking(undefined)}
        />
      ) : null}
    </FormPage>
  )
}

function OccurrenceFinder(ref: OccurrenceRef) {
  const found = useOpenedRecord((records) => {
    const located = findInSeries(records, ref)
    return (
      located && { ...located, opened: todoFormOf(records.todos, located.todo, located.occurrence) }
    )
  })
  return found ? <OccurrenceEditor {...found} /> : <GonePage title={TITLE} />
}

export function TodoEditorPage({ route: { params } }: PageProps<'TodoEditor'>) {
  const month = monthOf(params.occurrenceDate)
  const isLoaded = useHistory({ history: 'todos', from: month, to: month })
  return isLoaded ? <OccurrenceFinder {...params} /> : <Page title={TITLE}>{null}</Page>
}
