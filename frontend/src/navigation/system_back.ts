import type { LinkingOptions } from '@react-navigation/native'
import { useEffect, useEffectEvent } from 'react'
import { BackHandler } from 'react-native'
import type { StackRoutes } from './routes'

/** A phone's way back needs no addresses, and no link may open a screen. */
export const LINKING: LinkingOptions<StackRoutes> | undefined = undefined

/** Only a browser has a history to put in order. */
export function alignHistory(): void {}

/** Only a browser can ask before it closes. */
export function useUnloadWarning(_isNeeded: () => boolean): void {}

/** Takes the system's Back from the navigator while `isOn`. The latest listener is asked first. */
export function useSystemBack(isOn: boolean, onBack: () => void): void {
  const goBack = useEffectEvent(onBack)
  useEffect(() => {
    if (!isOn) return
    const subscription = BackHandler.addEventListener('hardwareBackPress', () => {
      goBack()
      return true
    })
    return () => subscription.remove()
  }, [isOn])
}
