import { createBottomTabNavigator } from '@react-navigation/bottom-tabs'
import { useIsFocused } from '@react-navigation/native'
import { useEffect } from 'react'
import { Platform } from 'react-native'
import { enableScreens } from 'react-native-screens'
import { useApp, useAppState } from '@/src/context/app_context'
import { CalendarPage } from '@/src/presentation/calendar/pages/calendar_page'
import { CatsPage } from '@/src/presentation/cats/pages/cats_page'
import { HomePage } from '@/src/presentation/home/pages/home_page'
import { SettingsPage } from '@/src/presentation/settings/pages/settings_page'
import type { TabRoutes } from './routes'
import { TabBar } from './tab_bar'

// On by default on a phone. Without it a browser's keyboard reaches the tabs behind.
if (Platform.OS === 'web') enableScreens()

const Tab = createBottomTabNavigator<TabRoutes>()

/**
 * Checks for a new time zone each minute, on return and in a background refresh. It may restart the
 * app, so only while the tabs are in front, so that no form is lost.
 */
function ZoneWatcher() {
  const app = useApp()
  const now = useAppState((state) => state.now)
  const isInFront = useIsFocused()
  useEffect(() => {
    if (isInFront) app.restartIfTravelled().catch(app.report)
  }, [app, isInFront, now])
  return null
}

export function TabNavigator() {
  return (
    <>
      <ZoneWatcher />
      <Tab.Navigator
        screenOptions={{ headerShown: false }}
        tabBar={(props) => <TabBar {...props} />}
      >
        <Tab.Screen name="Home" component={HomePage} />
        <Tab.Screen name="Calendar" getComponent={() => CalendarPage} />
        <Tab.Screen name="Cats" getComponent={() => CatsPage} />
        <Tab.Screen name="Settings" getComponent={() => SettingsPage} />
      </Tab.Navigator>
    </>
  )
}
