import { useState, type ReactNode } from 'react'
import { ScrollView, StyleSheet, View } from 'react-native'
import { color, radius, size, space } from '@/constants/tokens'
import { IconCircle } from './badge'
import { Button } from './button'
import { useFirstFocus } from './focus'
import { PencilIcon, type Icon } from './icons'
import { Overlay } from './overlay'
import { AppText, Heading } from './app_text'

interface DialogProps {
  icon: Icon
  title: string
  text?: string
  destructive?: boolean
  cancelLabel?: string
  /** Going back is the safe answer, so it is the filled button. */
  isCancelMain?: boolean
  /** Back then asks before it closes the dialog. */
  isChanged?: boolean
  onCancel(): void
}

export function Dialog(props: DialogProps & { children: ReactNode }) {
  const { icon, title, text, destructive, cancelLabel = 'Cancel', onCancel, children } = props
  const [isAsking, setAsking] = useState(false)
  const firstFocus = useFirstFocus()
  return (
    <Overlay label={title} onBack={props.isChanged ? () => setAsking(true) : onCancel}>
      <ScrollView
        keyboardShouldPersistTaps="handled"
        style={styles.scrim}
        contentContainerStyle={styles.centre}
      >
        <View style={styles.dialog}>
          <View style={styles.top}>
            <IconCircle
              icon={icon}
              side={size.avatar}
              tint={destructive ? color.danger : color.heading}
              ground={destructive ? color.dangerTint : color.primaryTint}
            />
            <Heading ref={firstFocus} centred style={styles.wide}>
              {title}
            </Heading>
            {text ? (
              <AppText variant="small" centred style={styles.wide}>
                {text}
              </AppText>
            ) : null}
          </View>
          {children}
          <Button
            label={cancelLabel}
            look={props.isCancelMain ? 'filled' : 'plain'}
            onPress={onCancel}
          />
        </View>
      </ScrollView>
      {isAsking ? <DiscardDialog onConfirm={onCancel} onCancel={() => setAsking(false)} /> : null}
    </Overlay>
  )
}

export interface ConfirmProps extends DialogProps {
  confirmLabel: string
  onConfirm(): void
}

export function ConfirmDialog({ confirmLabel, onConfirm, ...dialog }: ConfirmProps) {
  const [main, lesser] = dialog.destructive
    ? (['danger', 'plainDanger'] as const)
    : (['filled', 'plain'] as const)
  return (
    <Dialog {...dialog}>
      <Button label={confirmLabel} look={dialog.isCancelMain ? lesser : main} onPress={onConfirm} />
    </Dialog>
  )
}

export function DiscardDialog(answers: Pick<ConfirmProps, 'onConfirm' | 'onCancel'>) {
  return (
    <ConfirmDialog
      {...answers}
      icon={PencilIcon}
      title="Discard your changes?"
      destructive
      isCancelMain
      confirmLabel="Discard"
      cancelLabel="Keep editing"
    />
  )
}

const styles = StyleSheet.create({
  scrim: { backgroundColor: color.scrim },
  centre: {
    flexGrow: 1,
    alignItems: 'center',
    justifyContent: 'center',
    paddingHorizontal: space.lg,
    paddingVertical: size.bar,
  },
  dialog: {
    width: '100%',
    maxWidth: size.dialog,
    padding: space.lg,
    gap: space.sm,
    borderRadius: radius.panel,
    backgroundColor: color.surface,
  },
  top: { alignItems: 'center', gap: space.sm, paddingVertical: space.sm },
  wide: { width: '100%' },
})
