import { useState } from 'react'
import { useApp, useAppState } from '@/src/context/app_context'
import { ConfirmedButton } from '../../components/confirmed_button'
import { UsersRoundIcon } from '../../components/icons'
import { Notice } from '../../components/notice'
import { troubleTitle } from './trouble_notice'

export function MovePurchaseNotice({ onDismiss }: { onDismiss?(): void }) {
  const { account, toast } = useApp()
  const email = useAppState(({ user }) => user?.email)
  const [isMoving, setMoving] = useState(false)

  async function move() {
    setMoving(true)
    await account?.movePurchase().then(
      () => toast({ text: `Premium now belongs to ${email}.` }),
      (error: unknown) => toast({ text: `${troubleTitle(error)}.`, isError: true }),
    )
    setMoving(false)
  }

  return (
    <Notice
      icon={UsersRoundIcon}
      title="Premium is on another account"
      text="Premium works on this phone, but does not follow this account to another."
      onDismiss={onDismiss}
    >
      <ConfirmedButton
        label="Move it here"
        icon={UsersRoundIcon}
        look="outlined"
        busy={isMoving}
        question={{
          title: `Move Premium to ${email}?`,
          text: 'Phones that have Premium through the other account lose it. On them, all cats but one will be read-only.',
          confirmLabel: 'Move',
        }}
        onConfirm={move}
      />
    </Notice>
  )
}
