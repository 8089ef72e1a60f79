import { BackHandler } from 'react-native'

/** Takes the system's Back from the navigator, until the returned function is called. */
export function onSystemBack(handle: () => void): () => void {
  const subscription = BackHandler.addEventListener('hardwareBackPress', () => {
    handle()
    return true
  })
  return () => subscription.remove()
}
