import { useDeferredValue } from 'react'
import { View } from 'react-native'
import { useAppState } from '@/src/context/app_context'
import { localDay } from '@/src/domain/shared/date.domain'
import { setThrough } from '@/src/domain/reminders/schedule.domain'
import { dayText, momentText } from '@/src/domain/shared/wording.domain'
import { AppText } from '../../components/app_text'

/** How far the scheduled reminders reach. */
export function CoverageNote() {
  const notifications = useDeferredValue(useAppState((state) => state.upcoming))
  const leftOutFrom = useDeferredValue(useAppState((state) => state.leftOutFrom))
  const today = useAppState((state) => state.today)
  const clock = useAppState((state) => state.clock)
  if (notifications.length === 0) {
    return <AppText variant="strong">No reminders are scheduled</AppText>
  }
  const through = setThrough({ notifications, leftOutFrom })
  return (
    <View>
      <AppText variant="strong">
        {through
          ? `Reminders set through ${dayText(through, today)}`
          : `Reminders partly set for ${dayText(localDay(leftOutFrom as Date), today)}`}
      </AppText>
      <AppText variant="small">
        {leftOutFrom
          ? `The first not yet set is on ${momentText(leftOutFrom, today, clock)}. More are set as you open the app.`
          : 'That is every reminder you have.'}
      </AppText>
    </View>
  )
}
