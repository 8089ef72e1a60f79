import { DefaultTheme, NavigationContainer } from '@react-navigation/native'
import { createNativeStackNavigator } from '@react-navigation/native-stack'
import type { ComponentType } from 'react'
import { color } from '@/constants/tokens'
import { ExactAlarmDialog } from '@/src/presentation/delivery/components/exact_alarm_dialog'
import { OverlayHost } from '@/src/presentation/shell/overlay_host'
import { OpenReminder } from './open_reminder'
import type { StackRoutes } from './routes'
import { SCREENS } from './screens'
import { alignHistory, LINKING } from './system_back'
import { TabNavigator } from './tab_navigator'

const Stack = createNativeStackNavigator<StackRoutes>()
const NAMES = Object.keys(SCREENS) as (keyof typeof SCREENS)[]

/** `Screens` has checked each page against its route; a loop cannot keep the pairs apart. */
type AnyScreen = () => ComponentType<object>

const THEME = {
  ...DefaultTheme,
  colors: { ...DefaultTheme.colors, primary: color.primary, background: color.page },
}

export function RootNavigator() {
  return (
    <NavigationContainer
      theme={THEME}
      linking={LINKING}
      documentTitle={{ enabled: false }}
      onReady={alignHistory}
    >
      <OverlayHost>
        <Stack.Navigator screenOptions={{ headerShown: false }}>
          <Stack.Screen name="Tabs" component={TabNavigator} />
          {NAMES.map((name) => (
            <Stack.Screen key={name} name={name} getComponent={SCREENS[name] as AnyScreen} />
          ))}
        </Stack.Navigator>
      </OverlayHost>
      <OpenReminder />
      <ExactAlarmDialog />
    </NavigationContainer>
  )
}
