import { memo } from 'react'
import { StyleSheet, View } from 'react-native'
import { color, radius, size, space, stroke } from '@/constants/tokens'
import type { MealSlot } from '@/src/domain/cats/cat.domain'
import { useCatColor } from '@/src/hooks/use_cat_color'
import { AppText } from '../../components/app_text'
import { statusLead } from './tile_layout'

const flat = (ground: string, text: string) => ({ ground, edge: ground, text })

/** A meal that can be logged is raised like a key; one that is dealt with lies flat. */
const looksIn = ({ fur, tint, ground }: ReturnType<typeof useCatColor>) => ({
  waiting: { ground, edge: fur, text: tint },
  current: { ground: fur, edge: tint, text: color.text },
  late: { ground: color.lateTint, edge: color.late, text: color.late },
  past: { ground: color.surface, edge: fur, text: tint },
  fed: flat(color.doneTint, color.done),
  refused: flat(color.dangerTint, color.danger),
  locked: flat(color.neutralTint, color.textOnTint),
})

export type MealLook = keyof ReturnType<typeof looksIn>

interface Props {
  slot: MealSlot
  look: MealLook
  time: string
  status: string
  /** In points at the usual text size. */
  room: number
}

/** Every look has the same two lines, so that logging a meal moves nothing. */
export const MealFace = memo(function MealFace({ slot, look, time, status, room }: Props) {
  const { ground, edge, text } = looksIn(useCatColor(slot.catId))[look]
  return (
    <View style={[styles.face, { backgroundColor: ground, borderColor: edge }]}>
      <AppText variant="label" tint={text} centred numberOfLines={/\s/.test(slot.label) ? 3 : 1}>
        {slot.label}
      </AppText>
      <AppText variant="caption" tint={text} centred numberOfLines={1}>
        {statusLead(time, status, room)}
        <AppText variant="caption" tint={text}>
          {status}
        </AppText>
      </AppText>
    </View>
  )
})

const styles = StyleSheet.create({
  face: {
    flexGrow: 1,
    minHeight: size.control,
    justifyContent: 'center',
    paddingHorizontal: space.xs,
    borderRadius: radius.panel,
    borderWidth: stroke.thin,
    borderBottomWidth: stroke.stripe,
  },
})
