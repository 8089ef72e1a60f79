import type { ReactNode } from 'react'
import { StyleSheet } from 'react-native'
import { color, radius, space, stroke } from '@/constants/tokens'
import { Tappable, type TappableProps } from './tappable'
import { AppText } from './app_text'

interface Props extends TappableProps {
  label: string
  /** Left out for a chip that acts as a button. */
  chosen?: boolean
  leading?: ReactNode
  /** For a chip that cannot widen with the phone's text size. */
  mostScale?: number
}

export function Chip({ label, chosen, leading, mostScale, role, style, ...tappable }: Props) {
  return (
    <Tappable
      aria-label={label}
      {...tappable}
      role={role ?? (chosen === undefined ? 'button' : 'radio')}
      aria-checked={chosen}
      style={[styles.chip, !!leading && styles.led, chosen && styles.chosen, style]}
    >
      {leading}
      <AppText
        variant="label"
        tint={chosen ? color.onPrimary : undefined}
        numberOfLines={1}
        adjustsFontSizeToFit={!!mostScale}
        maxFontSizeMultiplier={mostScale}
      >
        {label}
      </AppText>
    </Tappable>
  )
}

const styles = StyleSheet.create({
  chip: {
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'center',
    gap: space.sm,
    maxWidth: '100%',
    paddingHorizontal: space.md,
    borderRadius: radius.pill,
    borderWidth: stroke.thin,
    borderColor: color.border,
    backgroundColor: color.surface,
  },
  led: { paddingLeft: space.sm },
  chosen: { backgroundColor: color.primary, borderColor: color.primary },
})
