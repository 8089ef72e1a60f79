import { useFocusEffect } from '@react-navigation/native'
import { useCallback, useEffect, useState } from 'react'
import { shiftMonth, type Month } from '@/src/domain/shared/date.domain'
import { useHistory } from '@/src/hooks/use_history'
import { useShownMonth, type CalendarProps } from '../calendar_view'

/** Lets a swipe paint and slide home before anything is read. */
export const SETTLE_MS = 200

function HeldMonths({ view, from, to }: CalendarProps & { from: Month; to: Month }) {
  const hasMarks = useHistory({ history: 'todos', from, to })
  const hasDoses = useHistory({ history: 'doses', from, to })
  useEffect(() => {
    if (hasMarks && hasDoses) view.store.setState({ loaded: { from, to } })
  }, [view, from, to, hasMarks, hasDoses])
  return null
}

/** Once the tab is in use, holds the month and its neighbours in memory, ready for a swipe. */
export function MonthHistory({ view }: CalendarProps) {
  const month = useShownMonth(view)
  const [settled, setSettled] = useState<Month>()
  useFocusEffect(
    useCallback(() => {
      const timer = setTimeout(() => setSettled(month), SETTLE_MS)
      return () => clearTimeout(timer)
    }, [month]),
  )
  if (!settled) return null
  return <HeldMonths view={view} from={shiftMonth(settled, -1)} to={shiftMonth(settled, 1)} />
}
