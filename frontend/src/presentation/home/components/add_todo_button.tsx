import { useNavigation } from '@react-navigation/native'
import { memo, useState } from 'react'
import type { Day } from '@/src/domain/shared/date.domain'
import { useLockedCat } from '@/src/hooks/use_cats'
import { Fab } from '../../components/fab'
import { LockedCatDialog } from '../../premium/components/locked_cat_dialog'

export const AddTodoButton = memo(function AddTodoButton(props: { today: Day; catId?: string }) {
  const { today: date, catId } = props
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
})
