import { StackActions, useNavigation } from '@react-navigation/native'
import { useShallow } from 'zustand/shallow'
import { useApp, useAppState } from '@/src/context/app_context'
import { AGENDA_TABLES } from '@/src/domain/agenda/agenda_item.domain'
import type { AgendaItem, AgendaRecords } from '@/src/domain/agenda/agenda_item.domain'
import { useIsLocked } from '@/src/hooks/use_cats'
import { useOpenCare, useRecordDose } from '../health/use_care_navigation'
import { useOpenReminder } from '../reminders/use_reminders'
import { useSecondDose } from './use_second_dose'

const TABLES = [...AGENDA_TABLES, 'settings', 'reminderAnswers'] as const

/** Leaves out the feeding logs, so that a meal tap repaints no list. */
export const useAgendaRecords = () =>
  useAppState(
    useShallow(
      ({ records }) =>
        Object.fromEntries(TABLES.map((table) => [table, records[table]])) as AgendaRecords,
    ),
  )

export type AgendaActions = ReturnType<typeof useAgendaActions>['actions']

export const reminderOf = ({ sourceType, sourceId, occurrenceDate }: AgendaItem) => ({
  sourceType,
  sourceId,
  date: sourceType === 'todo' ? occurrenceDate : undefined,
})

/** What the cards of one list can do. The list renders `dialogs`. */
export function useAgendaActions(beforeTick?: () => void) {
  const app = useApp()
  const navigation = useNavigation()
  const isLocked = useIsLocked()
  const openCare = useOpenCare()
  const openReminder = useOpenReminder()
  const { recordDose, dialog } = useRecordDose()
  const { askIfSecond, question } = useSecondDose()

  const actions = {
    isLocked,
    toggle(item: AgendaItem) {
      const occurrence = { ...item, todoId: item.sourceId }
      askIfSecond(occurrence, () => {
        beforeTick?.()
        app.todos.toggle(occurrence).catch(app.report)
      })
    },
    recordDose,
    openRecord(item: AgendaItem) {
      const { sourceType, sourceId: todoId, occurrenceDate } = item
      if (sourceType !== 'todo') return openCare(item)
      navigation.dispatch(StackActions.push('TodoEditor', { todoId, occurrenceDate }))
    },
    openReminder: (item: AgendaItem) => openReminder(reminderOf(item)),
  }
  return { actions, dialogs: question ?? dialog }
}
