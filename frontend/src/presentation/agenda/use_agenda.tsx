import { StackActions, useNavigation } from '@react-navigation/native'
import { useState } from 'react'
import { useShallow } from 'zustand/shallow'
import { useApp, useAppState } from '@/src/context/app_context'
import { AGENDA_TABLES } from '@/src/domain/agenda/agenda_item.domain'
import type { AgendaItem, AgendaRecords } from '@/src/domain/agenda/agenda_item.domain'
import { secondDoseQuestion } from '@/src/domain/agenda/second_dose.domain'
import { ConfirmDialog } from '../components/dialog'
import { PillIcon } from '../components/icons'
import { useOpenCare, useRecordDose } from '../health/use_care_navigation'
import { useOpenReminder } from '../reminders/use_reminders'

const TABLES = [...AGENDA_TABLES, 'settings', 'reminderAnswers'] as const

/** Leaves out the feeding logs, so that a meal tap repaints no list. */
export const useAgendaRecords = () =>
  useAppState(
    useShallow(
      ({ records }) =>
        Object.fromEntries(TABLES.map((table) => [table, records[table]])) as AgendaRecords,
    ),
  )

export type AgendaActions = Record<
  'toggle' | 'recordDose' | 'openRecord' | 'openReminder',
  (item: AgendaItem) => void
>

export const reminderOf = ({ sourceType, sourceId, occurrenceDate }: AgendaItem) => ({
  sourceType,
  sourceId,
  date: sourceType === 'todo' ? occurrenceDate : undefined,
})

/** What the cards of one list can do. The list renders `dialogs`. */
export function useAgendaActions(beforeTick?: () => void) {
  const app = useApp()
  const navigation = useNavigation()
  const openCare = useOpenCare()
  const openReminder = useOpenReminder()
  const { recordDose, dialog } = useRecordDose()
  const [asking, setAsking] = useState<{ title: string; text: string; tick(): void }>()

  async function tick({ sourceId: todoId, occurrenceDate, title, done, status }: AgendaItem) {
    beforeTick?.()
    const undo = await app.todos.setDone({ todoId, occurrenceDate }, !done)
    // A missed to-do leaves Home when ticked, and its checkbox with it.
    if (status === 'missed') app.toast({ text: `Done: ${title}`, undo })
  }

  const actions: AgendaActions = {
    toggle(item) {
      const { records, clock } = app.appState.getState()
      const text = secondDoseQuestion(records, item, new Date(), clock)
      const go = () => void tick(item).catch(app.report)
      if (text) setAsking({ title: `${item.title} again?`, text, tick: go })
      else go()
    },
    recordDose,
    openRecord(item) {
      const { sourceType, sourceId: todoId, occurrenceDate } = item
      if (sourceType !== 'todo') return openCare(item)
      navigation.dispatch(StackActions.push('TodoEditor', { todoId, occurrenceDate }))
    },
    openReminder: (item) => openReminder(reminderOf(item)),
  }

  const close = () => setAsking(undefined)
  const question = asking && (
    <ConfirmDialog
      icon={PillIcon}
      title={asking.title}
      text={asking.text}
      isCancelMain
      cancelLabel="Leave it"
      confirmLabel="Tick it too"
      onCancel={close}
      onConfirm={() => {
        close()
        asking.tick()
      }}
    />
  )
  return { actions, dialogs: question ?? dialog }
}
