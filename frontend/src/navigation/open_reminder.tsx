import { NavigationContainerRefContext } from '@react-navigation/native'
import { use, useEffect } from 'react'
import { useApp, useAppState } from '@/src/context/app_context'
import { ReminderSheet } from '@/src/presentation/reminders/pages/reminder_sheet'

/** The tapped reminder's sheet, over whatever is in front, until it leads to another screen. */
export function OpenReminder() {
  const { appState } = useApp()
  const navigation = use(NavigationContainerRefContext)
  const reminder = useAppState((state) => state.tappedReminder)
  useEffect(() => {
    if (!reminder || !navigation) return
    const beneath = navigation.getCurrentRoute()?.key
    return navigation.addListener('state', () => {
      if (navigation.getCurrentRoute()?.key !== beneath)
        appState.setState({ tappedReminder: undefined })
    })
  }, [reminder, navigation, appState])
  if (!reminder) return null
  return (
    <ReminderSheet
      key={`${reminder.sourceId} ${reminder.date}`}
      reminder={reminder}
      onClose={() => appState.setState({ tappedReminder: undefined })}
    />
  )
}
