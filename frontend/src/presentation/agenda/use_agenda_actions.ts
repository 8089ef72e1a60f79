import { StackActions, useNavigation } from '@react-navigation/native'
import { useMemo } from 'react'
import { useApp } from '@/src/context/app_context'
import type { AgendaItem } from '@/src/domain/agenda/agenda_item.domain'
import { useOpenCare, useRecordDose } from '../health/use_care_navigation'
import { useOpenReminder } from '../reminders/use_open_reminder'

export interface AgendaActions {
  /** Waits for the frame that shows the tap, and never rejects. */
  setDone(item: AgendaItem, done: boolean): Promise<void>
  recordDose(item: AgendaItem): void
  openRecord(item: AgendaItem): void
  openReminder(item: AgendaItem): void
}

/** What the cards of one list can do. The list renders `dialog`. */
export function useAgendaActions(beforeTick?: () => void) {
  const app = useApp()
  const navigation = useNavigation()
  const openCare = useOpenCare()
  const openReminder = useOpenReminder()
  const { recordDose, dialog } = useRecordDose()

  const actions = useMemo((): AgendaActions => {
    async function tick(item: AgendaItem, done: boolean) {
      const ref = { todoId: item.sourceId, occurrenceDate: item.occurrenceDate }
      beforeTick?.()
      await app.afterPaint()
      const undo = await app.todos.setDone(ref, done)
      // An overdue to-do leaves Home when ticked, and its checkbox with it.
      if (done && item.missed) {
        app.toast({ text: `Done: ${item.title}`, undo })
      }
    }
    return {
      setDone: (item, done) => tick(item, done).catch(app.report),
      recordDose,
      openRecord(item) {
        const { sourceType, sourceId: todoId, occurrenceDate } = item
        if (sourceType !== 'todo') return openCare(item)
        navigation.dispatch(StackActions.push('TodoEditor', { todoId, occurrenceDate }))
      },
      openReminder: (item) => openReminder(reminderOf(item)),
    }
  }, [app, navigation, beforeTick, recordDose, openCare, openReminder])

  return { actions, dialog }
}

export const reminderOf = ({ sourceType, sourceId, occurrenceDate }: AgendaItem) => ({
  sourceType,
  sourceId,
  date: sourceType === 'todo' ? occurrenceDate : undefined,
})
