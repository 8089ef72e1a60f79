import { useApp, useAppState } from '@/src/context/app_context'
import { kindsSwitchedOn } from '@/src/domain/reminders/reminder_kinds.domain'
import { BellIcon, BellOffIcon } from '../../components/icons'
import { Notice } from '../../components/notice'

/** Says why reminders are not being scheduled. `onlyIfOwed` waits until one is affected. */
export function PermissionNotice({ onlyIfOwed }: { onlyIfOwed?: boolean }) {
  const { reminders, report } = useApp()
  const permission = useAppState((state) => state.permission)
  const heldBack = useAppState((state) => state.remindersHeldBack)
  const isWanted = useAppState(({ records: { settings } }) => kindsSwitchedOn(settings).length > 0)
  const { openSystemSettings } = reminders

  if (heldBack === 'failed') {
    return (
      <Notice
        tone="error"
        title="Some reminders couldn't be set"
        text="The app will keep trying."
        action={{ label: 'Retry', onPress: reminders.refresh }}
      />
    )
  }
  if (permission === 'denied' && (onlyIfOwed ? heldBack : isWanted)) {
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
  if (permission === 'undetermined' && heldBack) {
    return (
      <Notice
        icon={BellIcon}
        title="Reminders need your permission"
        action={{
          label: 'Allow notifications',
          onPress: () => reminders.askPermission().catch(report),
        }}
      />
    )
  }
  return null
}
