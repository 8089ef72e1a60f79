import type { Device } from '@/src/services/device/device'
import type { AppStateApi } from '../app_state'

export class NoNetwork extends Error {
  constructor() {
    super("You're offline")
  }
}

/** Also notes the answer, so that a notice of being offline knows when it no longer holds. */
export async function requireNetwork(device: Device, appState: AppStateApi): Promise<void> {
  const isOffline = !(await device.isOnline())
  appState.setState({ isOffline })
  if (isOffline) throw new NoNetwork()
}
