import { useEffect, useRef, useState } from 'react'
import { useAppState } from '@/src/context/app_context'
import { homeAgenda, inPlacesOf, type HomeAgenda } from '@/src/domain/agenda/agenda.domain'
import { useWritableCatIds } from '@/src/hooks/use_cats'
import { useAgendaRecords } from '../agenda/use_agenda'

/** How long the rows keep their places after a tick, so that none slides under the finger. */
export const REGROUP_AFTER_MS = 1000

interface Places {
  agenda: HomeAgenda
  onlyCatId?: string
}

/** A hook of its own, so that the compiler keeps its result while the rows regroup. */
function useCurrentAgenda(onlyCatId?: string): HomeAgenda {
  const records = useAgendaRecords()
  const now = useAppState((state) => state.now)
  const writableCatIds = useWritableCatIds()
  return homeAgenda(records, now, { onlyCatId, writableCatIds })
}

export function useHomeAgenda(onlyCatId?: string) {
  const current = useCurrentAgenda(onlyCatId)
  const [held, setHeld] = useState<Places>()
  const agenda = held && held.onlyCatId === onlyCatId ? inPlacesOf(held.agenda, current) : current

  const shown = useRef<Places>({ agenda })
  useEffect(() => void (shown.current = { agenda, onlyCatId }))
  useEffect(() => {
    const timer = held && setTimeout(() => setHeld(undefined), REGROUP_AFTER_MS)
    return () => clearTimeout(timer)
  }, [held])

  return { agenda, holdStill: () => setHeld(shown.current) }
}
