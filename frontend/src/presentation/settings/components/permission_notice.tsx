import { useApp, useAppState } from '@/src/context/app_context'
import { kindsSwitchedOn } from '@/src/domain/reminders/reminder_kinds.domain'
import { BellIcon, BellOffIcon } from '../../components/icons'
import { Notice } from '../../components/notice'

/** Says why reminders are not being scheduled. `onlyIfOwed` waits until one is affected. */
export function PermissionNotice({ onlyIfOwed }: { onlyIfOwed?: boolean }) {
  const { reminders, report } = useApp()
  const trouble = useAppState(({ permission, remindersHeldBack: heldBack, records }) => {
    if (heldBack) return heldBack === 'failed' ? heldBack : permission
    const isWanted = !onlyIfOwed && kindsSwitchedOn(records.settings).length > 0
    return isWanted && permission === 'denied' && permission
  })
  const { openSystemSettings } = reminders

  if (trouble === 'failed') {
    return (
      <Notice
        tone="error"
        title="Some reminders couldn't be set"
        text="The app will keep trying."
        action={{ label: 'Retry', onPress: reminders.refresh }}
      />
    )
  }
  if (trouble === 'denied') {
    return (
      <Notice
        tone="warning"
        icon={BellOffIcon}
        title="Notifications are blocked"
        text={`No reminder can come until you allow them in ${openSystemSettings ? "your phone's settings" : "your browser's settings for this site"}.`}
        action={
          openSystemSettings
            ? { label: 'Open system settings', onPress: () => openSystemSettings().catch(report) }
            : { label: 'Check again', onPress: reminders.refresh }
        }
      />
    )
  }
  if (trouble !== 'undetermined') return null
  const ask = () => reminders.askPermission().catch(report)
  const action = { label: 'Allow notifications', onPress: ask }
  return <Notice icon={BellIcon} title="Reminders need your permission" action={action} />
}
