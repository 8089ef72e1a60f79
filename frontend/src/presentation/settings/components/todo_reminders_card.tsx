import { View } from 'react-native'
import { useApp, useAppState } from '@/src/context/app_context'
import { UNTIMED_TODO_REMINDER } from '@/src/domain/reminders/reminder_item.domain'
import { useTimeText } from '@/src/hooks/use_time_text'
import { Card } from '../../components/layout'
import { SwitchRow } from '../../components/switch_row'
import { AppText } from '../../components/app_text'

export function TodoRemindersCard() {
  const app = useApp()
  const isOn = useAppState(({ records }) => records.settings.todoReminderOn)
  const untimed = useTimeText()(UNTIMED_TODO_REMINDER)
  return (
    <Card>
      <View>
        <SwitchRow
          label="To-do reminders"
          value={isOn}
          onChange={(todoReminderOn) => app.settings.update({ todoReminderOn }).catch(app.report)}
        />
        <AppText variant="small">
          Each comes at its to-do&apos;s own time, or at {untimed} if it has none.
        </AppText>
      </View>
    </Card>
  )
}
