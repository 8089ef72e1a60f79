import { todoHistory } from '@/src/context/actions/todo_history'
import { useAppState } from '@/src/context/app_context'
import { messageOf } from '@/src/context/app_state'
import { readEdit, type SeriesScope, type TodoRequest } from '@/src/domain/todos/series.domain'
import {
  deleteEffects,
  editEffects,
  otherTimesText,
  type Effects,
} from '@/src/domain/todos/series_effects.domain'
import type { Occurrence } from '@/src/domain/todos/todo.domain'
import { useHistory } from '@/src/hooks/use_history'
import { Dialog } from '../../components/dialog'
import { RepeatIcon, TrashIcon } from '../../components/icons'
import { OptionCard } from '../../components/option_card'

interface Props {
  occurrence: Occurrence
  /** Missing for a deletion. */
  edit?: Pick<TodoRequest, 'form' | 'opened'>
  onChoose(scope: SeriesScope): void
  onCancel(): void
}

const TITLES = { only: 'Only this', following: 'This and following' }

/** A choice that cannot be made has no `losses`, and its summary says why. */
function orRefusal(
  isLoaded: boolean,
  effects: () => Effects,
): { summary: string; losses?: string[] } {
  try {
    return isLoaded ? effects() : { summary: 'Checking what this would change…' }
  } catch (refusal) {
    return { summary: messageOf(refusal) }
  }
}

/** Tries each choice on the records as they are now, and says what it would do or why it cannot. */
export function ScopeDialog({ occurrence, edit, onChoose, onCancel }: Props) {
  const todos = useAppState(({ records }) => records.todos)
  const exceptions = useAppState(({ records }) => records.exceptions)
  const today = useAppState((state) => state.today)
  const clock = useAppState((state) => state.clock)
  const isLoaded = useHistory(
    todoHistory({ todos, exceptions }, occurrence, 'following', edit?.form.startDate),
  )
  const records = { todos, exceptions }

  return (
    <Dialog
      icon={edit ? RepeatIcon : TrashIcon}
      title={`${edit ? 'Change' : 'Delete'} a repeating to-do`}
      text={otherTimesText(todos, occurrence, clock)}
      destructive={!edit}
      onCancel={onCancel}
    >
      {(['only', 'following'] as const).map((scope) => {
        const { summary, losses } = orRefusal(isLoaded, () =>
          edit
            ? editEffects(records, readEdit(records, { ...edit, ref: occurrence }), scope, today)
            : deleteEffects(records, occurrence, scope, today),
        )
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
