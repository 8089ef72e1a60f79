import { useApp } from '@/src/context/app_context'
import type { Toast } from '@/src/context/app_state'
import type { Undo } from '@/src/context/repository'
import { lastDayOnHome } from '@/src/domain/agenda/agenda.domain'
import type { Day } from '@/src/domain/shared/date.domain'
import { dayText } from '@/src/domain/shared/wording.domain'

interface Saved {
  /** The cat whose chip may be chosen on Home. */
  fromCatId?: string
  catId?: string
  /** The day on which it now shows, if the save set one. */
  day?: Day
  /** Whether it is a series whose days have all passed. */
  isOver?: boolean
}

/** Says where a save went when Home may not show it: to another cat, or a day out of sight. */
export function useSavedToast(): (saved: Saved, undo: Undo) => Toast {
  const app = useApp()
  return ({ fromCatId, catId, day, isOver }, undo) => {
    const { today, records } = app.appState.getState()
    const cat = fromCatId && fromCatId !== catId && records.cats.find(({ id }) => id === catId)
    const isOutOfSight = day && (isOver || day > lastDayOnHome(today))
    const where = isOutOfSight ? `. Calendar has it on ${dayText(day, today)}.` : ''
    return { text: `Saved${cat ? ` for ${cat.name}` : ''}${where}`, undo }
  }
}
