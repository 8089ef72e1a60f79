import { StyleSheet, View } from 'react-native'
import { color, radius, size, space } from '@/constants/tokens'
import { Glyph } from './glyph'
import * as icons from './icons'
import { AppText } from './app_text'

export interface Look {
  icon: icons.Icon
  tint: string
  ground: string
}

export const KIND_LOOKS = {
  todo: { icon: icons.ListTodoIcon, tint: color.textOnTint, ground: color.neutralTint },
  feeding: { icon: icons.UtensilsIcon, tint: color.feeding, ground: color.feedingTint },
  vaccine: { icon: icons.SyringeIcon, tint: color.vaccine, ground: color.vaccineTint },
  deworm: { icon: icons.PillIcon, tint: color.preventive, ground: color.preventiveTint },
  flea_tick: { icon: icons.BugIcon, tint: color.preventive, ground: color.preventiveTint },
  heartworm: { icon: icons.HeartPulseIcon, tint: color.preventive, ground: color.preventiveTint },
  checkup: { icon: icons.StethoscopeIcon, tint: color.heading, ground: color.primaryTint },
  other: { icon: icons.ShieldPlusIcon, tint: color.heading, ground: color.primaryTint },
} satisfies Record<string, Look>

export function Badge({ text, ground }: { text: string; ground: string }) {
  return (
    <AppText variant="caption" style={[styles.pill, { backgroundColor: ground }]}>
      {text}
    </AppText>
  )
}

export const DueBadge = () => <Badge text="Due" ground={color.danger} />

export function IconCircle({ icon, tint, ground, side = size.target }: Look & { side?: number }) {
  return (
    <View style={[styles.circle, { backgroundColor: ground, width: side, height: side }]}>
      <Glyph icon={icon} tint={tint} side={side / 2} />
    </View>
  )
}

const styles = StyleSheet.create({
  pill: {
    flexShrink: 0,
    color: color.onPrimary,
    paddingHorizontal: space.sm,
    borderRadius: radius.input,
    overflow: 'hidden',
  },
  circle: { alignItems: 'center', justifyContent: 'center', borderRadius: radius.pill },
})
