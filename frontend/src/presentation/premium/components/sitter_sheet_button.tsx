import { useNavigation } from '@react-navigation/native'
import { useAppState } from '@/src/context/app_context'
import { showsPremium } from '@/src/context/premium/premium_state'
import type { StackRoutes } from '@/src/navigation/routes'
import { Button } from '../../components/button'
import { LockIcon, NotebookPenIcon } from '../../components/icons'

/** Without days, the sheet opens on the week from today. */
export function SitterSheetButton({ from, to }: StackRoutes['SitterSheet']) {
  const navigation = useNavigation()
  const premium = useAppState(showsPremium)
  return (
    <Button
      label={premium ? "Sitter's sheet" : "Sitter's sheet (Premium)"}
      icon={premium ? NotebookPenIcon : LockIcon}
      look="outlined"
      onPress={() =>
        premium
          ? navigation.navigate('SitterSheet', { from, to })
          : navigation.navigate('Paywall', { next: 'sitter-sheet', from, to })
      }
    />
  )
}
