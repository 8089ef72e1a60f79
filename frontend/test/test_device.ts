function createSignal() {
  const listeners = new Set<() => void>()
  return {
    listen: (listener) => (listeners.add(listener), () => void listeners.delete(listener)),
    fire: () => listeners.forEach((listener) => listener()),
  }
}

/** A phone that notes what it is asked to do. */
export function createTestDevice() {
  const [foreground, reconnect] = [createSignal(), createSignal()]
  const asked = { haptics: 0, links: [], shares: [], notificationSettings: 0, exactAlarms: 0 }
  let online = true
  return {
    asked,
    returnToForeground: foreground.fire,
    setOnline(value) {
      online = value
      if (online) reconnect.fire()
    },
    isOnline: async () => online,
    onForeground: foreground.listen,
    onReconnect: reconnect.listen,
    afterPaint: async () => {},
    clock: jest.fn(() => 24),
    region: jest.fn(() => 'GB'),
    confirmWithHaptic: async () => void asked.haptics++,
    restartIfTravelled: jest.fn(async () => {}),
    openLink: async (url) => asked.links.push(url),
    shareText: async (fileName, title, text) => void asked.shares.push({ fileName, title, text }),
    openNotificationSettings: async () => void asked.notificationSettings++,
    readAlarmRisks: jest.fn(() => ({ lateness: 'none', hibernation: 'none' })),
    openExactAlarmSettings: async () => void asked.exactAlarms++,
  }
}
