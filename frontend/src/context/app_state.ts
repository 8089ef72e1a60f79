import { createStore, type StoreApi } from 'zustand/vanilla'
import { localDay, type Day } from '@/src/domain/shared/date.domain'
import { NO_RECORDS, type Records } from '@/src/domain/shared/records.domain'
import type { Clock } from '@/src/domain/shared/wording.domain'
import type { Damage } from '@/src/services/storage/damage'
import { INITIAL_PREMIUM_STATE, type PremiumState } from './premium/premium_state'
import { INITIAL_REMINDER_STATE, type ReminderState } from './reminders/reminder_state'

export interface Toast {
  text: string
  isError?: boolean
  undo?: () => Promise<void>
}

export interface AppState extends ReminderState, PremiumState {
  isOpen: boolean
  /** Why the records could not be opened. */
  openFailure?: string
  records: Records
  damage: Damage[]
  /** The cats that have records but no row of their own. */
  lostCatIds: string[]
  /** An older release's records found no room to be upgraded. */
  isUpgradeWaiting?: boolean
  /** Moves once a minute. */
  now: Date
  today: Day
  clock: Clock
  toast?: Toast
}

export type AppStateApi = StoreApi<AppState>

export const createAppState = (now: Date, clock: Clock): AppStateApi =>
  createStore<AppState>(() => ({
    ...INITIAL_REMINDER_STATE,
    ...INITIAL_PREMIUM_STATE,
    isOpen: false,
    records: NO_RECORDS,
    damage: [],
    lostCatIds: [],
    now,
    today: localDay(now),
    clock,
  }))

export const messageOf = (error: unknown): string =>
  error instanceof Error ? error.message : String(error)

/** For whatever the owner starts next: the last change's Undo would read as its own. */
export function dropToast(appState: AppStateApi): void {
  const { toast } = appState.getState()
  if (toast && !toast.isError) appState.setState({ toast: undefined })
}

/** Logs a failure with its cause, and shows it as a toast. */
export const reporter =
  (appState: AppStateApi, logFailure: (error: unknown) => void) => (error: unknown) => {
    logFailure(error)
    appState.setState({ toast: { text: messageOf(error), isError: true } })
  }
