import { useState, type ComponentProps } from 'react'
import { Button } from './button'
import { ConfirmDialog, type ConfirmProps } from './dialog'
import { TrashIcon } from './icons'

type Question = Pick<ConfirmProps, 'title' | 'text' | 'confirmLabel' | 'destructive'>

interface Props extends Pick<ComponentProps<typeof Button>, 'label' | 'look' | 'busy'> {
  icon: ConfirmProps['icon']
  question: Question
  onConfirm(): void
}

/** A button that asks before it acts. */
export function ConfirmedButton({ question, onConfirm, ...button }: Props) {
  const [isAsking, setAsking] = useState(false)
  return (
    <>
      <Button {...button} onPress={() => setAsking(true)} />
      {isAsking ? (
        <ConfirmDialog
          {...question}
          icon={button.icon}
          onCancel={() => setAsking(false)}
          onConfirm={() => {
            setAsking(false)
            onConfirm()
          }}
        />
      ) : null}
    </>
  )
}

type DeleteProps = Pick<Props, 'label' | 'busy' | 'onConfirm'> & Pick<Question, 'title' | 'text'>

export function DeleteButton({ title, text, ...button }: DeleteProps) {
  return (
    <ConfirmedButton
      {...button}
      look="plainDanger"
      icon={TrashIcon}
      question={{ title, text, confirmLabel: 'Delete', destructive: true }}
    />
  )
}
