import { useNavigation } from '@react-navigation/native'
import { useState } from 'react'
import { useAppState } from '@/src/context/app_context'
import { mayChooseFreeCat } from '@/src/context/premium/premium_state'
import type { Cat } from '@/src/domain/cats/cat.domain'
import { readOnlyText } from '@/src/domain/premium/premium.domain'
import { Button } from '../../components/button'
import { Dialog } from '../../components/dialog'
import { LockIcon } from '../../components/icons'
import { useUnlockAction } from '../../components/lock_notice'
import { FreeCatDialog } from './free_cat_choice'

/** Says why a to-do cannot be added for a read-only cat, and gives the ways on. */
export function LockedCatDialog({ cat, onClose }: { cat: Cat; onClose(): void }) {
  const navigation = useNavigation()
  const today = useAppState((state) => state.today)
  const mayChoose = useAppState(mayChooseFreeCat)
  const unlock = useUnlockAction({ next: 'add-todo', catId: cat.id })
  const [isChoosing, setChoosing] = useState(false)
  if (isChoosing) return <FreeCatDialog cat={cat} onClose={onClose} />
  return (
    <Dialog
      icon={LockIcon}
      title={`Can't add for ${cat.name}`}
      text={readOnlyText(cat)}
      onCancel={onClose}
    >
      <Button
        label={unlock.label}
        onPress={() => {
          onClose()
          unlock.onPress()
        }}
      />
      {mayChoose ? (
        <Button
          label={`Put ${cat.name} on the free plan`}
          look="outlined"
          onPress={() => setChoosing(true)}
        />
      ) : null}
      <Button
        label="Add for the household"
        look="outlined"
        onPress={() => {
          onClose()
          navigation.navigate('NewTodo', { date: today })
        }}
      />
    </Dialog>
  )
}
