import { useMemo } from 'react'
import { useAppState } from '@/src/context/app_context'
import { messageOf } from '@/src/context/app_state'
import { todoHistory } from '@/src/context/actions/todo_history'
import type { SeriesScope, TodoRequest } from '@/src/domain/todos/series.domain'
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

/** Tries the change on the records as they are now, and says what it would do or why it cannot. */
function ScopeOption({ scope, occurrence: ref, edit, onChoose }: Props & { scope: SeriesScope }) {
  const todos = useAppState(({ records }) => records.todos)
  const exceptions = useAppState(({ records }) => records.exceptions)
  const today = useAppState((state) => state.today)
  const isLoaded = useHistory(todoHistory({ todos, exceptions }, ref, scope, edit?.form.startDate))
  const { summary, losses } = useMemo((): Partial<Effects> & Pick<Effects, 'summary'> => {
    if (!isLoaded) return { summary: 'Checking what this would change…' }
    try {
      return edit
        ? editEffects({ todos, exceptions }, { ...edit, ref, scope }, today)
        : deleteEffects({ todos, exceptions }, ref, scope, today)
    } catch (refusal) {
      return { summary: messageOf(refusal) }
    }
  }, [isLoaded, edit, todos, exceptions, ref, scope, today])
  return (
    <OptionCard
      title={TITLES[scope]}
      text={summary}
      warning={losses?.join(' ')}
      disabled={!losses}
      onPress={() => onChoose(scope)}
    />
  )
}

export function ScopeDialog(props: Props) {
  const { edit, onCancel } = props
  return (
    <Dialog
      icon={edit ? RepeatIcon : TrashIcon}
      title={`${edit ? 'Change' : 'Delete'} a repeating to-do`}
      destructive={!edit}
      onCancel={onCancel}
    >
      <ScopeOption {...props} scope="only" />
      <ScopeOption {...props} scope="following" />
    </Dialog>
  )
}
