import type { ComponentType } from 'react'
import { AwayPage } from '@/src/presentation/away/pages/away_page'
import { CatDetailPage } from '@/src/presentation/cats/pages/cat_detail_page'
import { CatEditorPage } from '@/src/presentation/cats/pages/cat_editor_page'
import { DoseEditorPage } from '@/src/presentation/health/pages/dose_editor_page'
import { KittenPlanPage } from '@/src/presentation/health/pages/kitten_plan_page'
import { PreventiveDosesPage } from '@/src/presentation/health/pages/preventive_doses_page'
import { PreventiveEditorPage } from '@/src/presentation/health/pages/preventive_editor_page'
import { VaccineEditorPage } from '@/src/presentation/health/pages/vaccine_editor_page'
import { VetEditorPage } from '@/src/presentation/health/pages/vet_editor_page'
import { WeightEditorPage } from '@/src/presentation/health/pages/weight_editor_page'
import { PrivacyPage } from '@/src/presentation/legal/pages/privacy_page'
import { PaywallPage } from '@/src/presentation/premium/pages/paywall_page'
import { SitterSheetPage } from '@/src/presentation/premium/pages/sitter_sheet_page'
import { SignInPage } from '@/src/presentation/settings/pages/sign_in_page'
import { UpcomingPage } from '@/src/presentation/settings/pages/upcoming_page'
import { NewTodoPage } from '@/src/presentation/todos/pages/new_todo_page'
import { TodoEditorPage } from '@/src/presentation/todos/pages/todo_editor_page'
import type { PageProps, StackRoutes } from './routes'

/** Each is a function, which leaves its page unevaluated until it is first opened. */
type Screens = {
  [Name in Exclude<keyof StackRoutes, 'Tabs'>]: () => ComponentType<PageProps<Name>>
}

export const SCREENS: Screens = {
  CatDetail: () => CatDetailPage,
  CatEditor: () => CatEditorPage,

  VaccineEditor: () => VaccineEditorPage,
  PreventiveEditor: () => PreventiveEditorPage,
  PreventiveDoses: () => PreventiveDosesPage,
  DoseEditor: () => DoseEditorPage,
  KittenPlan: () => KittenPlanPage,
  WeightEditor: () => WeightEditorPage,
  VetEditor: () => VetEditorPage,

  NewTodo: () => NewTodoPage,
  TodoEditor: () => TodoEditorPage,

  Away: () => AwayPage,
  Upcoming: () => UpcomingPage,

  SignIn: () => SignInPage,
  Paywall: () => PaywallPage,
  SitterSheet: () => SitterSheetPage,
  Privacy: () => PrivacyPage,
}
