import { localDay, type Day } from '@/src/domain/shared/date.domain'
import type { Services } from '@/src/services/services'
import type { AppStateApi } from '../app_state'
import type { PlanGate, Repository } from '../repository'

export interface ActionTools {
  services: Services
  appState: AppStateApi
  repository: Repository
  gate: PlanGate
  /** Prompts for notifications if it never has, without making the action wait for the answer. */
  offerReminders(): void
}

export const todayNow = (): Day => localDay(new Date())
