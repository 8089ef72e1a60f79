import { createBottomTabNavigator } from '@react-navigation/bottom-tabs'
import { Platform } from 'react-native'
import { enableScreens } from 'react-native-screens'
import { CalendarPage } from '@/src/presentation/calendar/pages/calendar_page'
import { CatsPage } from '@/src/presentation/cats/pages/cats_page'
import { HomePage } from '@/src/presentation/home/pages/home_page'
import { SettingsPage } from '@/src/presentation/settings/pages/settings_page'
import type { TabRoutes } from './routes'
import { TabBar } from './tab_bar'
import { ZoneWatcher } from './zone_watcher'

// On by default on a phone. Without it a browser's keyboard reaches the tabs behind.
if (Platform.OS === 'web') enableScreens()

const Tab = createBottomTabNavigator<TabRoutes>()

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
