import type { NavigationContainerRef } from '@react-navigation/native'
import { useEffect } from 'react'
import { useApp, useAppState } from '@/src/context/app_context'
import { ReminderSheet } from '@/src/presentation/reminders/pages/reminder_sheet'
import type { StackRoutes } from './routes'

/** The tapped reminder's sheet, over whatever is in front, until it leads to another screen. */
export function OpenReminder({ navigation }: { navigation: NavigationContainerRef<StackRoutes> }) {
  const { appState } = useApp()
  const reminder = useAppState((state) => state.tappedReminder)
  useEffect(() => {
    if (!reminder) return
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
