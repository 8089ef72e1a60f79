import { useStore } from 'zustand'
import { useApp, useAppState } from '@/src/context/app_context'
import type { AppState } from '@/src/context/app_state'
import { addDays, localDay } from '@/src/domain/shared/date.domain'
import { AlarmClockIcon, BatteryChargingIcon } from '../../components/icons'
import { Notice } from '../../components/notice'

const QUIET_DAYS = 30

/** With no meals to log and no reminder soon, nothing brings the owner back to the app. */
const mayGoUnused = ({ records, upcoming, today }: AppState) =>
  records.mealSlots.length === 0 &&
  upcoming.length > 0 &&
  localDay(upcoming[0].fireAt) > addDays(today, QUIET_DAYS)

/** Says what Android may do to reminders. `onlyIfOwed` waits until one is known to be affected. */
export function DeliveryNotices({ onlyIfOwed }: { onlyIfOwed?: boolean }) {
  const { delivery, report } = useApp()
  const { lateness, hibernation } = useStore(delivery.state)
  const showsLateness = useAppState(({ upcoming }) =>
    onlyIfOwed ? lateness === 'present' && upcoming.length > 0 : lateness !== 'none',
  )
  const showsHibernation = useAppState((state) =>
    onlyIfOwed ? hibernation === 'present' && mayGoUnused(state) : hibernation !== 'none',
  )

  return (
    <>
      {showsLateness ? (
        <Notice
          tone={lateness === 'present' ? 'warning' : 'info'}
          icon={AlarmClockIcon}
          title="Reminders can be an hour late"
          text="They come on time once “Alarms & reminders” is allowed for this app."
          action={{
            label: 'Allow exact alarms',
            onPress: () => delivery.openExactAlarmSwitch().catch(report),
          }}
        />
      ) : null}
      {showsHibernation ? (
        <Notice
          icon={BatteryChargingIcon}
          title="Android pauses unused apps"
          text="Reminders stop if this app stays closed for a few months, unless you turn off “Pause app activity if unused” (on some phones, “Manage app if unused”)."
          action={{
            label: 'Open app settings',
            onPress: () => delivery.openHibernationSwitch().catch(report),
          }}
        />
      ) : null}
    </>
  )
}
