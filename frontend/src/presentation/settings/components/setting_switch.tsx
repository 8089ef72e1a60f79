import { View } from 'react-native'
import { useApp, useAppState } from '@/src/context/app_context'
import type { AnyKind } from '@/src/domain/reminders/reminder_kinds.domain'
import { AppText } from '../../components/app_text'
import { SwitchRow } from '../../components/switch_row'

interface Props {
  name: AnyKind['switch'] | 'keepReminding'
  label: string
  note?: string
}

export function SettingSwitch({ name, label, note }: Props) {
  const { settings, report } = useApp()
  const isOn = useAppState(({ records }) => !!records.settings[name])
  return (
    <View>
      <SwitchRow
        label={label}
        value={isOn}
        onChange={(on) => settings.update({ [name]: on }).catch(report)}
      />
      {note ? <AppText variant="small">{note}</AppText> : null}
    </View>
  )
}
