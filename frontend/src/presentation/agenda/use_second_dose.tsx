import { useState, type ReactNode } from 'react'
import { useApp } from '@/src/context/app_context'
import { secondDoseQuestion } from '@/src/domain/agenda/second_dose.domain'
import type { OccurrenceRef } from '@/src/domain/todos/series.domain'
import { ConfirmDialog } from '../components/dialog'
import { PillIcon } from '../components/icons'

/** Every tick on a screen goes through `askIfSecond`. The caller renders `question`. */
export function useSecondDose() {
  const { appState } = useApp()
  const [question, setQuestion] = useState<ReactNode>()

  function askIfSecond(occurrence: OccurrenceRef, tick: () => unknown): void {
    const { records, clock } = appState.getState()
    const words = secondDoseQuestion(records, occurrence, new Date(), clock)
    if (!words) return void tick()
    setQuestion(
      <ConfirmDialog
        {...words}
        icon={PillIcon}
        isCancelMain
        cancelLabel="Leave it"
        confirmLabel="Tick it too"
        onCancel={() => setQuestion(undefined)}
        onConfirm={() => {
          setQuestion(undefined)
          tick()
        }}
      />,
    )
  }
  return { askIfSecond, question }
}
