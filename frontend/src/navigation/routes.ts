import type { NavigatorScreenParams } from '@react-navigation/native'
import type { NativeStackScreenProps } from '@react-navigation/native-stack'
import type { AwayPeriod } from '@/src/domain/settings/away.domain'
import type { Day } from '@/src/domain/shared/date.domain'
import type { OccurrenceRef } from '@/src/domain/todos/series.domain'

export type TabName = 'Home' | 'Calendar' | 'Cats' | 'Settings'
export type TabRoutes = Record<TabName, undefined>

export type CatTab = 'Profile' | 'Weight' | 'Vaccines' | 'Preventive' | 'Vet'

/** What the owner was doing when the Paywall opened. It goes on once Premium is there. */
export type Intention =
  | { next: 'add-cat' }
  | { next: 'add-todo' | 'export' | 'bring-back' | 'weight-chart' | 'unlock'; catId: string }
  | { next: 'sitter-sheet'; from?: Day; to?: Day }

export type StackRoutes = {
  Tabs: NavigatorScreenParams<TabRoutes> | undefined

  CatDetail: { catId: string; tab?: CatTab }
  /** `forMeals` opens on the meal times, and returns to where it came from. */
  CatEditor: { catId?: string; forMeals?: boolean }

  /** `afterId` is the dose that a new one follows. */
  VaccineEditor: { catId: string; id?: string; afterId?: string }
  PreventiveEditor: { catId: string; id?: string }
  PreventiveDoses: { id: string }
  /** Without `givenOn`, a past dose is added. */
  DoseEditor: { itemId: string; givenOn?: string }
  KittenPlan: { catId: string }
  WeightEditor: { catId: string; id?: string }
  VetEditor: { catId: string }

  NewTodo: { date: Day; catId?: string }
  TodoEditor: OccurrenceRef

  /** Without `period`, a new one is added. */
  Away: { period?: AwayPeriod }
  Upcoming: undefined

  SignIn: undefined
  Paywall: Intention | undefined
  SitterSheet: { from?: Day; to?: Day }
  Privacy: undefined
}

export type PageProps<Name extends keyof StackRoutes> = NativeStackScreenProps<StackRoutes, Name>

declare global {
  namespace ReactNavigation {
    // eslint-disable-next-line @typescript-eslint/no-empty-object-type
    interface RootParamList extends StackRoutes {}
  }
}
