import { useEffect, type Ref } from 'react'
import { AccessibilityInfo, Platform, StyleSheet, Text, type TextProps } from 'react-native'
import { color, font, fontSize } from '@/constants/tokens'

export interface AppTextProps extends TextProps {
  ref?: Ref<Text>
  variant?: keyof typeof styles
  tint?: string
  centred?: boolean
}

export function AppText({ variant = 'body', tint, centred, style, ...text }: AppTextProps) {
  return (
    <Text
      {...text}
      style={[styles[variant], !!tint && { color: tint }, centred && layout.centred, style]}
    />
  )
}

export function Heading({ level = 2, ...text }: AppTextProps & { level?: 1 | 2 | 3 }) {
  return <AppText variant="heading" role="heading" aria-level={level} {...text} />
}

/** Has VoiceOver read the text when it appears: iOS has no live regions. */
export function useAnnouncement(text?: string | false): void {
  useEffect(() => {
    if (text && Platform.OS === 'ios') {
      AccessibilityInfo.announceForAccessibilityWithOptions(text, { queue: true })
    }
  }, [text])
}

const face = (fontFamily: string, points: number, tint: string) => ({
  fontFamily,
  fontSize: points,
  lineHeight: points * 1.5,
  color: tint,
  // A browser wraps an unbroken word only within these bounds.
  flexShrink: 1,
  minWidth: 0,
  maxWidth: '100%' as const,
})

const styles = StyleSheet.create({
  title: face(font.bold, fontSize.title, color.heading),
  heading: face(font.bold, fontSize.heading, color.heading),
  strong: face(font.medium, fontSize.body, color.heading),
  body: face(font.regular, fontSize.body, color.text),
  label: face(font.medium, fontSize.small, color.heading),
  small: face(font.regular, fontSize.small, color.muted),
  caption: face(font.medium, fontSize.caption, color.muted),
})

const layout = StyleSheet.create({ centred: { textAlign: 'center' } })
