import { StyleSheet, View } from 'react-native'
import { size } from '@/constants/tokens'
import { useApp, useAppState } from '@/src/context/app_context'
import { UNTIMED_TODO_REMINDER } from '@/src/domain/reminders/reminder_item.domain'
import type { AnyKind } from '@/src/domain/reminders/reminder_kinds.domain'
import { LEAD_DAYS } from '@/src/domain/settings/settings.domain'
import { counted } from '@/src/domain/shared/wording.domain'
import { useTimeText } from '@/src/hooks/use_time_text'
import { AppText } from '../../components/app_text'
import { IconButton } from '../../components/button'
import { FieldFrame } from '../../components/form/field_frame'
import { MinusIcon, PlusIcon } from '../../components/icons'
import { Card, Row } from '../../components/layout'
import { SwitchRow } from '../../components/switch_row'
import { KEEP_REMINDING } from '../../reminders/components/keep_reminding'
import { Adjustable } from './adjustable'
import { ReminderTimeField } from './reminder_time_field'

interface SwitchProps {
  name: AnyKind['switch'] | 'keepReminding'
  label: string
  note?: string
}

function SettingSwitch({ name, label, note }: SwitchProps) {
  const { settings, report } = useApp()
  const isOn = useAppState(({ records }) => !!records.settings[name])
  const choose = (on: boolean) => settings.update({ [name]: on }).catch(report)
  return (
    <View>
      <SwitchRow label={label} value={isOn} onChange={choose} />
      {note ? <AppText variant="small">{note}</AppText> : null}
    </View>
  )
}

function LeadTimeField() {
  const { settings, report } = useApp()
  const days = useAppState(({ records }) => records.settings.leadDays)
  const choose = (leadDays: number) => settings.update({ leadDays }).catch(report)
  const stepTo = (leadDays: number) => ({
    disabled: leadDays < LEAD_DAYS.min || leadDays > LEAD_DAYS.max,
    onPress: () => choose(leadDays),
  })
  const value = { ...LEAD_DAYS, now: days, text: `${counted(days, 'day')} before` }
  return (
    <FieldFrame label="Lead time">
      <Row>
        <IconButton label="Fewer days" icon={MinusIcon} ringed {...stepTo(days - 1)} />
        <Adjustable label="Lead time" value={value} onChange={choose} style={styles.value}>
          <AppText variant="strong" centred>
            {value.text}
          </AppText>
        </Adjustable>
        <IconButton label="More days" icon={PlusIcon} ringed {...stepTo(days + 1)} />
      </Row>
    </FieldFrame>
  )
}

export function ReminderCards() {
  const untimed = useTimeText()(UNTIMED_TODO_REMINDER)
  return (
    <>
      <Card>
        <SettingSwitch name="vaccineReminderOn" label="Vaccine and preventive reminders" />
        <LeadTimeField />
        <ReminderTimeField />
        <SettingSwitch name="keepReminding" {...KEEP_REMINDING} />
      </Card>
      <Card>
        <SettingSwitch
          name="todoReminderOn"
          label="To-do reminders"
          note={`At each to-do's own time, or at ${untimed} if it has none.`}
        />
        <SettingSwitch
          name="mealReminderOn"
          label="Late meal reminders"
          note="When a meal is still not logged an hour after its time."
        />
      </Card>
    </>
  )
}

const styles = StyleSheet.create({
  value: { flex: 1, minHeight: size.target, justifyContent: 'center' },
})
