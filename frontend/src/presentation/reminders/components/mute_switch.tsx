import { View } from 'react-native'
import { useApp, useAppState } from '@/src/context/app_context'
import { isMuted } from '@/src/domain/reminders/reminder_kinds.domain'
import { useLockedCat } from '@/src/hooks/use_cats'
import { AppText } from '../../components/app_text'
import { SwitchRow } from '../../components/switch_row'

/** Nothing unless the cat is read-only, when its items cannot be ticked or switched off. */
export function MuteSwitch({ catId }: { catId: string }) {
  const { reminders, report } = useApp()
  const cat = useLockedCat(catId)
  const muted = useAppState(({ records }) => isMuted({ ...records, lockedCatIds: [catId] }, catId))
  if (!cat || cat.archived) return null
  return (
    <View>
      <SwitchRow
        label={`Mute ${cat.name}'s reminders`}
        value={muted}
        onChange={(on) => reminders.setMuted(catId, on).catch(report)}
      />
      <AppText variant="small">Reminders come back when you can log for {cat.name} again.</AppText>
    </View>
  )
}
