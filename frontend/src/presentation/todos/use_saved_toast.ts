import { useApp } from '@/src/context/app_context'
import { lastDayOnHome } from '@/src/domain/agenda/agenda.domain'
import type { Day } from '@/src/domain/shared/date.domain'
import { dayText } from '@/src/domain/shared/wording.domain'

interface Saved {
  /** The cat whose chip may be chosen on Home. */
  fromCatId?: string
  catId?: string
  /** Where it now shows, if that is news. */
  day?: Day
  isOver?: boolean
}

/** Confirms a save that Home may not show: one for another cat, or for a day out of sight. */
export function useSavedToast(): (saved: Saved) => void {
  const app = useApp()
  return ({ fromCatId, catId, day, isOver }) => {
    const { today, records } = app.appState.getState()
    const cat = fromCatId && fromCatId !== catId && records.cats.find(({ id }) => id === catId)
    const isOutOfSight = day && (isOver || day > lastDayOnHome(today))
    if (!cat && !isOutOfSight) return
    const where = isOutOfSight ? ` Calendar has it on ${dayText(day, today)}.` : ''
    app.toast({ text: `Saved${cat ? ` for ${cat.name}` : ''}.${where}` })
  }
}
