import { UNTIMED_TODO_REMINDER } from '@/src/domain/reminders/reminder_item.domain'
import { useTimeText } from '@/src/hooks/use_time_text'
import { Card } from '../../components/layout'
import { SettingSwitch } from './setting_switch'

export function DailyRemindersCard() {
  const untimed = useTimeText()(UNTIMED_TODO_REMINDER)
  return (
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
  )
}
