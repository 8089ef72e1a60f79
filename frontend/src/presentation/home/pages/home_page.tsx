import { useState } from 'react'
import { useAppState } from '@/src/context/app_context'
import { useActiveCats } from '@/src/hooks/use_cats'
import { Page } from '../../components/page'
import { AddTodoButton } from '../components/add_todo_button'
import { HomeCat } from '../components/home_cat'
import { HomeList } from '../components/home_list'
import { Welcome } from '../components/welcome'

/** Household to-dos keep Home in sight without a cat, also after the last of them is ticked. */
function useIsNewcomer(): boolean {
  const hasCat = useAppState(({ records }) => records.cats.length > 0)
  const hasTodosOnly = useAppState(
    ({ records: { cats, todos }, today }) =>
      cats.length === 0 && todos.some(({ settled, startDate }) => !settled || startDate >= today),
  )
  const [hadTodosOnly, setHadTodosOnly] = useState(false)
  const keepsHome = !hasCat && (hasTodosOnly || hadTodosOnly)
  if (keepsHome !== hadTodosOnly) setHadTodosOnly(keepsHome)
  return !hasCat && !keepsHome
}

function Day() {
  const [chosenId, setChosenId] = useState<string>()
  const onlyCatId = useActiveCats().find(({ id }) => id === chosenId)?.id
  return (
    <>
      <HomeCat onlyCatId={onlyCatId} />
      <HomeList onlyCatId={onlyCatId} onChoose={setChosenId} />
      <AddTodoButton catId={onlyCatId} />
    </>
  )
}

export function HomePage() {
  return (
    <Page title="Cat Care" isTab>
      {useIsNewcomer() ? <Welcome /> : <Day />}
    </Page>
  )
}
