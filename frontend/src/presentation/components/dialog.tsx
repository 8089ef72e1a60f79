import type { ReactNode } from 'react'
import { ScrollView, StyleSheet, View } from 'react-native'
import { color, radius, size, space } from '@/constants/tokens'
import { IconCircle } from './badge'
import { Button } from './button'
import type { Icon } from './icons'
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
  onCancel(): void
}

export function Dialog(props: DialogProps & { children: ReactNode }) {
  const { icon, title, text, destructive, cancelLabel = 'Cancel', onCancel, children } = props
  return (
    <Overlay label={title} onBack={onCancel}>
      <ScrollView
        keyboardShouldPersistTaps="handled"
        automaticallyAdjustKeyboardInsets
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
            <Heading centred style={styles.wide}>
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
    </Overlay>
  )
}

export interface ConfirmProps extends DialogProps {
  confirmLabel: string
  onConfirm(): void
}

export function ConfirmDialog({ confirmLabel, onConfirm, ...dialog }: ConfirmProps) {
  return (
    <Dialog {...dialog}>
      <Button
        label={confirmLabel}
        look={dialog.isCancelMain ? 'plain' : dialog.destructive ? 'danger' : 'filled'}
        onPress={onConfirm}
      />
    </Dialog>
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
