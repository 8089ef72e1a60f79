import { useNavigation } from '@react-navigation/native'
import { useState } from 'react'
import { useAppState } from '@/src/context/app_context'
import { useLockedCat } from '@/src/hooks/use_cats'
import { Fab } from '../../components/fab'
import { LockedCatDialog } from '../../premium/components/locked_cat_dialog'

export function AddTodoButton({ catId }: { catId?: string }) {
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
