import { useState } from 'react'
import { useApp, useAppState } from '@/src/context/app_context'
import { counted, listText } from '@/src/domain/shared/wording.domain'
import { ConfirmDialog } from '../../components/dialog'
import { ArchiveIcon } from '../../components/icons'
import { Notice } from '../../components/notice'

const MOST_NAMED = 4

function LostCatsNotice() {
  const { recovery, report, toast } = useApp()
  const count = useAppState(({ lostCatIds }) => lostCatIds.length)
  if (count === 0) return null
  const rebuild = () =>
    recovery
      .rebuildLostCats()
      .then(() => toast({ text: 'Rebuilt. Put the name and details back under Cats.' }), report)
  return (
    <Notice
      tone="error"
      title={`The profile of ${counted(count, 'cat')} is missing`}
      text="Meals, health records and to-dos are still stored. Rebuild the profile to see them again."
      action={{ label: 'Rebuild', onPress: rebuild }}
    />
  )
}

function UnreadableNotice() {
  const { recovery, report } = useApp()
  const damage = useAppState((state) => state.damage)
  const [isAsking, setAsking] = useState(false)
  const names = [...new Set(damage.map(({ text }) => text))]
  if (names.length === 0) return null
  return (
    <>
      <Notice
        tone="error"
        title="Some records can't be read"
        text={`Damaged: ${listText(names, MOST_NAMED)}. What can be read is still in use.`}
        action={{ label: 'Set them aside', onPress: () => setAsking(true) }}
      />
      {isAsking ? (
        <ConfirmDialog
          icon={ArchiveIcon}
          title="Set the damaged records aside?"
          text="What can be read stays in use. A copy of the rest stays on this device, and this notice goes."
          confirmLabel="Set aside"
          onCancel={() => setAsking(false)}
          onConfirm={() => {
            setAsking(false)
            recovery.setDamagedAside().catch(report)
          }}
        />
      ) : null}
    </>
  )
}

function FullStorageNotice() {
  if (!useAppState(({ isUpgradeWaiting }) => isUpgradeWaiting)) return null
  return (
    <Notice
      tone="warning"
      title="Free some space on this device"
      text="The update needs a little room. Your records are safe and reminders go on, but some changes can't be saved until then. You can save a backup in Settings."
    />
  )
}

export function DamageNotice() {
  return (
    <>
      <FullStorageNotice />
      <LostCatsNotice />
      <UnreadableNotice />
    </>
  )
}
