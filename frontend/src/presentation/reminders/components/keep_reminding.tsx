import { useState } from 'react'
import { useApp, useAppState } from '@/src/context/app_context'
import { BellRingIcon } from '../../components/icons'
import { Notice } from '../../components/notice'

export const KEEP_REMINDING = {
  label: "Keep reminding until it's done",
  note: 'On the due day and weekly after, even if you miss a reminder.',
}

/** For a form with a due date, until the owner has said yes or no. */
export function KeepRemindingOffer() {
  const { settings, report } = useApp()
  const choice = useAppState(({ records }) => records.settings.keepReminding)
  const [isOffered] = useState(choice === undefined)
  const choose = (keepReminding: boolean) => settings.update({ keepReminding }).catch(report)
  const { label, note } = KEEP_REMINDING
  if (!isOffered || choice === false) return null
  if (choice) return <Notice icon={BellRingIcon} title={`${label} is on`} text={note} />
  return (
    <Notice
      icon={BellRingIcon}
      text="Vaccines and preventives can also remind you on the due day and weekly after."
      action={{ label, onPress: () => choose(true) }}
      onDismiss={() => choose(false)}
    />
  )
}
