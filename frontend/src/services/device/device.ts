import type { Clock } from '@/src/domain/shared/wording.domain'

/** `unknown` where the system's switch cannot be read. */
type Risk = 'none' | 'present' | 'unknown'

/** What Android's switches let it do to alarms: bring them late, or drop those of an unused app. */
export interface AlarmRisks {
  lateness: Risk
  hibernation: Risk
}

/** The small things that the app asks of the phone. */
export interface Device {
  isOnline(): Promise<boolean>
  /** These two return the unsubscribe. */
  onReconnect(listener: () => void): () => void
  onForeground(listener: () => void): () => void
  clock(): Clock
  /** A country code such as 'GB'. */
  region(): string | undefined
  /** Resolves once the next frame is drawn, or at once where none will be. */
  afterPaint(): Promise<void>
  confirmWithHaptic(): Promise<void>
  /** Restarts the app's JavaScript where its clock cannot otherwise follow a new time zone. */
  restartIfTravelled(): Promise<void>
  openLink(url: string): Promise<unknown>
  shareText(fileName: string, title: string, text: string): Promise<void>
  /** Missing on the web, where a page cannot open the browser's settings. */
  openNotificationSettings?: () => Promise<void>
  readAlarmRisks(): AlarmRisks
  openExactAlarmSettings(): Promise<void>
}
