import { useNavigation } from '@react-navigation/native'
import { startTransition, useCallback, useEffect, useRef, useState } from 'react'
import { shallow } from 'zustand/shallow'
import { useApp } from '@/src/context/app_context'
import type { AppState } from '@/src/context/app_state'
import { AGENDA_TABLES, type AgendaRecords } from '@/src/domain/agenda/agenda_item.domain'

/** How long a list stays as it is after a tick, so that no row slides under the finger. */
export const REGROUP_AFTER_MS = 1000

/** Leaves out the feeding logs, so that a meal tap repaints no list. */
const agendaRecordsOf = ({ records }: AppState) =>
  Object.fromEntries(
    [...AGENDA_TABLES, 'settings' as const].map((table) => [table, records[table]]),
  ) as AgendaRecords

/**
 * The records that a list is grouped from. They follow the state without holding up a tap: in a
 * transition, and only after a pause when `holdStill` was called or the screen is out of sight.
 */
export function useAgendaRecords() {
  const { appState } = useApp()
  const navigation = useNavigation()
  const [records, setRecords] = useState(() => agendaRecordsOf(appState.getState()))
  const latest = useRef(records)
  const pause = useRef<ReturnType<typeof setTimeout>>(undefined)

  const catchUp = useCallback(() => {
    clearTimeout(pause.current)
    pause.current = undefined
    const next = agendaRecordsOf(appState.getState())
    if (!shallow(latest.current, next)) setRecords((latest.current = next))
  }, [appState])

  const holdStill = useCallback(() => {
    clearTimeout(pause.current)
    pause.current = setTimeout(() => startTransition(catchUp), REGROUP_AFTER_MS)
  }, [catchUp])

  useEffect(() => {
    if (!pause.current) catchUp()
    const stopOnFocus = navigation.addListener('focus', catchUp)
    const stopOnChange = appState.subscribe((state, before) => {
      if (state.records === before.records || pause.current) return
      if (navigation.isFocused()) startTransition(catchUp)
      else holdStill()
    })
    return () => {
      stopOnFocus()
      stopOnChange()
    }
  }, [appState, navigation, catchUp, holdStill])

  useEffect(() => () => clearTimeout(pause.current), [])

  return { records, holdStill }
}
