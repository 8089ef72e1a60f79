import type { ReactNode } from 'react'
import { StyleSheet, View, type ViewProps } from 'react-native'
import { color, font, fontSize, radius, shadow, size, space, stroke } from '@/constants/tokens'
import { AppText, useAnnouncement } from '../app_text'

export interface FrameProps extends Pick<ViewProps, 'style'> {
  label: string
  optional?: boolean
  error?: string
  track?: (view: View | null) => void
  children: ReactNode
}

export function FieldFrame({ label, optional, error, track, style, children }: FrameProps) {
  useAnnouncement(error)
  return (
    <View ref={track} collapsable={false} style={[styles.frame, style]}>
      <AppText variant="label">
        {label}
        {optional ? <AppText variant="small"> (optional)</AppText> : null}
      </AppText>
      {children}
      {error ? (
        <AppText variant="small" tint={color.danger} role="alert" aria-live="polite">
          {error}
        </AppText>
      ) : null}
    </View>
  )
}

export const inputStyles = StyleSheet.create({
  box: {
    minWidth: 0,
    minHeight: size.control,
    paddingHorizontal: space.md,
    paddingVertical: space.sm,
    borderRadius: radius.input,
    borderWidth: stroke.thin,
    borderColor: color.border,
    backgroundColor: color.surface,
  },
  text: { fontFamily: font.regular, fontSize: fontSize.body, color: color.text },
  focused: { borderColor: color.primary, boxShadow: shadow.focus, outlineColor: color.clear },
  invalid: { borderColor: color.danger },
  readOnly: { backgroundColor: color.neutralTint },
})

const styles = StyleSheet.create({ frame: { gap: space.xs } })
