import { todoHistory } from '@/src/context/actions/todo_history'
import { useAppState } from '@/src/context/app_context'
import { messageOf } from '@/src/context/app_state'
import { readEdit, type SeriesScope, type TodoRequest } from '@/src/domain/todos/series.domain'
import { deleteEffects, editEffects, type Effects } from '@/src/domain/todos/series_effects.domain'
import { useHistory } from '@/src/hooks/use_history'
import { Dialog } from '../../components/dialog'
import { RepeatIcon, TrashIcon } from '../../components/icons'
import { OptionCard } from '../../components/option_card'

interface Props {
  occurrence: TodoRequest['ref']
  /** Missing for a deletion. */
  edit?: Pick<TodoRequest, 'form' | 'opened'>
  onChoose(scope: SeriesScope): void
  onCancel(): void
}

const TITLES = { only: 'Only this', following: 'This and following' }

/** Tries each choice on the records as they are now, and says what it would do or why it cannot. */
export function ScopeDialog({ occurrence: ref, edit, onChoose, onCancel }: Props) {
  const todos = useAppState(({ records }) => records.todos)
  const exceptions = useAppState(({ records }) => records.exceptions)
  const today = useAppState((state) => state.today)
  const records = { todos, exceptions }
  const isLoaded = useHistory(todoHistory(records, ref, 'following', edit?.form.startDate))

  function tried(scope: SeriesScope): Partial<Effects> & Pick<Effects, 'summary'> {
    if (!isLoaded) return { summary: 'Checking what this would change…' }
    try {
      return edit
        ? editEffects(records, readEdit(records, { ...edit, ref }), scope, today)
        : deleteEffects(records, ref, scope, today)
    } catch (refusal) {
      return { summary: messageOf(refusal) }
    }
  }

  return (
    <Dialog
      icon={edit ? RepeatIcon : TrashIcon}
      title={`${edit ? 'Change' : 'Delete'} a repeating to-do`}
      destructive={!edit}
      onCancel={onCancel}
    >
      {(['only', 'following'] as const).map((scope) => {
        const { summary, losses } = tried(scope)
        return (
          <OptionCard
            key={scope}
            title={TITLES[scope]}
            text={summary}
            warning={losses?.join(' ')}
            disabled={!losses}
            onPress={() => onChoose(scope)}
          />
        )
      })}
    </Dialog>
  )
}
