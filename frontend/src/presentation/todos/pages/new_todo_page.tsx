import { useApp } from '@/src/context/app_context'
import { firstRepeatDay } from '@/src/domain/todos/repeat.domain'
import { blankTodoForm, readTodoForm, todoSchema } from '@/src/domain/todos/todo_form.domain'
import { useActiveCats, useIsLocked } from '@/src/hooks/use_cats'
import { useEditor, useRecordId } from '@/src/hooks/use_editor'
import type { PageProps } from '@/src/navigation/routes'
import { FormPage } from '../../components/form/form_page'
import { TodoFormFields } from '../components/todo_fields'
import { useSavedToast } from '../use_saved_toast'

export function NewTodoPage({ route: { params } }: PageProps<'NewTodo'>) {
  const app = useApp()
  const id = useRecordId()
  const confirm = useSavedToast()
  const [cats, isLocked] = [useActiveCats(), useIsLocked()]
  const onlyCatId = cats.length === 1 && !isLocked(cats[0].id) ? cats[0].id : undefined
  const editor = useEditor({
    schema: () => todoSchema(),
    initialValues: { ...blankTodoForm(params.date, params.catId ?? onlyCatId), days: '' },
    onSubmit: (values, finish) =>
      finish(async () => {
        const undo = await app.todos.add(id, values)
        const fields = readTodoForm(values)
        const next = firstRepeatDay(fields, app.appState.getState().today)
        return confirm(
          {
            fromCatId: params.catId,
            catId: fields.catId,
            day: next ?? firstRepeatDay(fields),
            isOver: !next && fields.rule !== 'none',
          },
          undo,
        )
      }),
  })
  return (
    <FormPage title="New to-do" editor={editor}>
      <TodoFormFields />
    </FormPage>
  )
}
