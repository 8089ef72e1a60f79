import {
  DefaultTheme,
  NavigationContainer,
  useNavigationContainerRef,
} from '@react-navigation/native'
import { createNativeStackNavigator } from '@react-navigation/native-stack'
import { useState, type ComponentType } from 'react'
import { color } from '@/constants/tokens'
import { ExactAlarmDialog } from '@/src/presentation/delivery/components/exact_alarm_dialog'
import { OverlayHost } from '@/src/presentation/shell/overlay_host'
import { OpenReminder } from './open_reminder'
import type { StackRoutes } from './routes'
import { SCREENS } from './screens'
import { alignHistory, LINKING } from './system_back'
import { TabNavigator } from './tab_navigator'

const Stack = createNativeStackNavigator<StackRoutes>()

/** `Screens` has checked each page against its route; a loop cannot keep the pairs apart. */
type AnyScreen = { getComponent(): ComponentType<object> }

const THEME = {
  ...DefaultTheme,
  colors: { ...DefaultTheme.colors, primary: color.primary, background: color.page },
}

export function RootNavigator() {
  const navigation = useNavigationContainerRef<StackRoutes>()
  const [isReady, setReady] = useState(false)

  return (
    <NavigationContainer
      ref={navigation}
      theme={THEME}
      linking={LINKING}
      documentTitle={{ enabled: false }}
      onReady={() => {
        setReady(true)
        alignHistory()
      }}
    >
      <OverlayHost>
        <Stack.Navigator screenOptions={{ headerShown: false }}>
          <Stack.Screen name="Tabs" component={TabNavigator} />
          {Object.entries(SCREENS).map(([name, screen]) => (
            <Stack.Screen key={name} name={name as keyof StackRoutes} {...(screen as AnyScreen)} />
          ))}
        </Stack.Navigator>
      </OverlayHost>
      {isReady ? <OpenReminder navigation={navigation} /> : null}
      <ExactAlarmDialog />
    </NavigationContainer>
  )
}
