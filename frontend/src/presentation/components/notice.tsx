import { useIsFocused } from '@react-navigation/native'
import { createContext, use, useState, type ReactNode } from 'react'
import { StyleSheet, View } from 'react-native'
import { color, radius, space } from '@/constants/tokens'
import { Button, IconButton } from './button'
import { Glyph } from './glyph'
import { ChevronDownIcon, CircleAlertIcon, InfoIcon, XIcon, type Icon } from './icons'
import { Fill, Row } from './layout'
import { Tappable } from './tappable'
import { AppText, useAnnouncement } from './app_text'

const TONES = {
  info: { icon: InfoIcon, tint: color.heading, ground: color.primaryTint },
  warning: { icon: CircleAlertIcon, tint: color.warning, ground: color.warningTint },
  error: { icon: CircleAlertIcon, tint: color.danger, ground: color.dangerTint },
}

interface Props {
  tone?: keyof typeof TONES
  icon?: Icon
  title?: string
  text?: string
  action?: { label: string; onPress(): void }
  onDismiss?(): void
  /** Further compact buttons, beside the action. */
  children?: ReactNode
}

/** Inside this, a notice is one line until it is tapped. */
export const OneLineNotices = createContext(false)

export function Notice({ tone = 'info', icon, title, text, action, onDismiss, children }: Props) {
  const { tint, ground, icon: toneIcon } = TONES[tone]
  useAnnouncement(useIsFocused() && tone !== 'info' && (title ?? text))
  const [isFolded, setFolded] = useState(use(OneLineNotices))
  const frame = { role: tone === 'info' ? undefined : 'alert', 'aria-live': 'polite' } as const
  if (isFolded) {
    return (
      <View {...frame}>
        <Tappable
          aria-expanded={false}
          onPress={() => setFolded(false)}
          style={[styles.line, { backgroundColor: ground }]}
        >
          <Glyph icon={icon ?? toneIcon} tint={tint} />
          <AppText variant="label" tint={tint} numberOfLines={1} style={styles.lineText}>
            {title ?? text}
          </AppText>
          <Glyph icon={ChevronDownIcon} tint={tint} />
        </Tappable>
      </View>
    )
  }
  return (
    <View {...frame} style={[styles.notice, { backgroundColor: ground }]}>
      <Row style={styles.message}>
        <Glyph icon={icon ?? toneIcon} tint={tint} />
        <Fill>
          {title ? (
            <AppText variant="label" tint={tint}>
              {title}
            </AppText>
          ) : null}
          {text ? (
            <AppText variant="small" tint={tint}>
              {text}
            </AppText>
          ) : null}
        </Fill>
        {onDismiss ? (
          <IconButton
            label={`Dismiss: ${title ?? text}`}
            icon={XIcon}
            tint={tint}
            onPress={onDismiss}
            style={styles.dismiss}
          />
        ) : null}
      </Row>
      {action || children ? (
        <Row wrap style={styles.actions}>
          {children}
          {action ? <Button {...action} look="outlined" compact /> : null}
        </Row>
      ) : null}
    </View>
  )
}

const styles = StyleSheet.create({
  notice: { padding: space.md, gap: space.sm, borderRadius: radius.card },
  line: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.sm,
    paddingHorizontal: space.md,
    borderRadius: radius.card,
  },
  lineText: { flex: 1 },
  message: { alignItems: 'flex-start' },
  dismiss: { marginVertical: -space.md, marginRight: -space.md },
  actions: { justifyContent: 'flex-end' },
})
