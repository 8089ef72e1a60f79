import { useNavigation } from '@react-navigation/native'
import { useState } from 'react'
import { useAppState } from '@/src/context/app_context'
import { useActiveCats, useAddCat, useLockedCat } from '@/src/hooks/use_cats'
import { RestoreButton } from '../../backup/components/restore_button'
import { Button } from '../../components/button'
import { EmptyState } from '../../components/empty_state'
import { Fab } from '../../components/fab'
import { PlusIcon } from '../../components/icons'
import { Page, PageScroll } from '../../components/page'
import { LockedCatDialog } from '../../premium/components/locked_cat_dialog'
import { DamageNotice } from '../components/damage_notice'
import { HomeCat } from '../components/home_cat'
import { HomeList } from '../components/home_list'

function Welcome() {
  const addCat = useAddCat()
  const hasDamagedCats = useAppState((state) => state.lostCatIds.length > 0)
  return (
    <PageScroll>
      <DamageNotice />
      {hasDamagedCats ? (
        <RestoreButton look="plain" />
      ) : (
        <EmptyState
          large
          title="Every meal, every vaccine, in one place"
          text="Log meals with one tap and get reminded before anything is due. Your records stay on this device and work offline."
        >
          <Button label="Add your first cat" icon={PlusIcon} onPress={addCat} />
          <RestoreButton look="plain" />
        </EmptyState>
      )}
    </PageScroll>
  )
}

function AddTodoButton({ catId }: { catId?: string }) {
  const date = useAppState((state) => state.today)
  const navigation = useNavigation()
  const lockedCat = useLockedCat(catId)
  const [isExplaining, setExplaining] = useState(false)
  return (
    <>
      <Fab
        label="Add to-do"
        onPress={() =>
          lockedCat ? setExplaining(true) : navigation.navigate('NewTodo', { date, catId })
        }
      />
      {isExplaining && lockedCat ? (
        <LockedCatDialog cat={lockedCat} onClose={() => setExplaining(false)} />
      ) : null}
    </>
  )
}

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

function DailyCare() {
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
      {useIsNewcomer() ? <Welcome /> : <DailyCare />}
    </Page>
  )
}
