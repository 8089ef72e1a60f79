import { exceptionFor, type TodoException } from '@/src/domain/todos/todo.domain'
import { dayBitsCodec } from './codecs'

export const doneCodec = dayBitsCodec<TodoException>(
  ({ todoId, occurrenceDate }) => [todoId, occurrenceDate],
  (id, day, catId) => exceptionFor({ id, catId }, day, 'done'),
)
