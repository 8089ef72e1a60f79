import { StackActions, useNavigation } from '@react-navigation/native'
import { useApp } from '@/src/context/app_context'
import { inDays, inMinutes, type Answer } from '@/src/domain/reminders/reminder_answer.domain'
import { snoozeRings } from '@/src/domain/reminders/reminder_hint.domain'
import type { TodoItem } from '@/src/domain/reminders/reminder_item.domain'
import { useSecondDose } from '../../agenda/use_second_dose'
import { Button } from '../../components/button'
import { CheckIcon } from '../../components/icons'
import { Row } from '../../components/layout'
import { usePlanInput } from '../use_reminders'
import { LaterChips, QUIET, type AnswersProps } from './answers'

export function TodoAnswers(props: AnswersProps<TodoItem>) {
  const { item, finish } = props
  const { reminders, todos, toast } = useApp()
  const navigation = useNavigation()
  const [input, now] = usePlanInput()
  const ref = { todoId: item.sourceId, occurrenceDate: item.occurrenceDate }
  const ifItRings = (snooze: (askedAt: Date) => Answer) =>
    snoozeRings(item, snooze(now), input, now) && snooze
  const { askIfSecond, question } = useSecondDose()
  const tick = () => askIfSecond(ref, () => finish(() => reminders.tick(item)))
  const edit = () => navigation.dispatch(StackActions.push('TodoEditor', ref))
  const canSkip = item.repeats && !item.done
  const skip = () =>
    todos.remove(ref, 'only').then((undo) => toast({ text: `Skipped: ${item.title}`, undo }))
  return (
    <>
      {item.done ? null : <Button label="Done" icon={CheckIcon} onPress={tick} />}
      <LaterChips
        {...props}
        label="Snooze"
        choices={{
          '15 minutes': ifItRings((at) => inMinutes(15, at)),
          '1 hour': ifItRings((at) => inMinutes(60, at)),
          Tomorrow: ifItRings((at) => inDays(1, at)),
        }}
      />
      <Row wrap>
        {canSkip ? <Button label="Skip" onPress={() => finish(skip)} {...QUIET} /> : null}
        <Button label="Edit" onPress={edit} {...QUIET} />
      </Row>
      {question}
    </>
  )
}
