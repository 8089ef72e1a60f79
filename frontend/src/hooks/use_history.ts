import { useEffect, useState } from 'react'
import { useApp, useAppState } from '@/src/context/app_context'
import { isAlwaysLoaded, type HistoryNeed } from '@/src/services/storage/history_needs'

/** Keeps some history in memory while the component is mounted. True once that history is there. */
export function useHistory({ history, owner, from, to }: HistoryNeed): boolean {
  const app = useApp()
  const wanted = [history, owner, from, to].join()
  const isThere = useAppState(({ today }) => isAlwaysLoaded({ history, from, to }, today))
  const [loaded, setLoaded] = useState<string>()
  useEffect(() => {
    const hold = app.holdHistory({ history, owner, from, to })
    if (!isThere) hold.loaded.then(() => setLoaded(wanted), app.report)
    return hold.release
  }, [app, history, owner, from, to, wanted, isThere])
  return isThere || loaded === wanted
}
