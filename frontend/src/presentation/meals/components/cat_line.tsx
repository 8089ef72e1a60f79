import { useNavigation } from '@react-navigation/native'
import { StyleSheet, useWindowDimensions } from 'react-native'
import { color, size, space } from '@/constants/tokens'
import type { Cat } from '@/src/domain/cats/cat.domain'
import { countMeals, type Meal } from '@/src/domain/meals/meal_day.domain'
import { dotted } from '@/src/domain/shared/wording.domain'
import { AppText } from '../../components/app_text'
import { Button } from '../../components/button'
import { CatAvatar } from '../../components/cat_avatar'
import { Glyph } from '../../components/glyph'
import { ChevronDownIcon, ChevronUpIcon, PlusIcon } from '../../components/icons'
import { Fill, Row } from '../../components/layout'
import { useMissingRecords } from '../../components/missing_records_notice'
import { Tappable } from '../../components/tappable'
import { useCardRoom } from './tile_layout'

const LEAST_ROOM_FOR_ONE_LINE = 250

interface Props {
  cat: Cat
  note?: string
}

const Name = ({ cat }: Props) => (
  <AppText variant="label" numberOfLines={1}>
    {cat.name}
  </AppText>
)

/** A cat's name above its meals. Its height does not depend on the note. */
export function CatLine({ cat, note }: Props) {
  const isOneLine = useCardRoom() >= LEAST_ROOM_FOR_ONE_LINE
  return (
    <Row>
      <CatAvatar cat={cat} side={size.avatarSmall} />
      <Fill style={isOneLine && styles.spread}>
        <Name cat={cat} />
        {note === undefined ? null : (
          <AppText variant="caption" style={isOneLine && styles.whole}>
            {note || ' '}
          </AppText>
        )}
      </Fill>
    </Row>
  )
}

function standingOf(meals: Meal[], isFinished: boolean) {
  const { late, refused } = countMeals(meals)
  if (late > 0) return { text: `${late} late`, tint: color.late }
  if (refused > 0) return { text: `${refused} not eaten`, tint: color.danger }
  return isFinished ? { text: '✓ all fed', tint: color.done } : undefined
}

interface FoldProps extends Props {
  /** The meals that are out of sight. */
  hidden: Meal[]
  isFinished: boolean
  isOpen: boolean
  onToggle(): void
}

/** A cat's name, which says how its folded meals stand and unfolds them. */
export function FoldingCatLine({ cat, note, hidden, isFinished, isOpen, onToggle }: FoldProps) {
  const standing = standingOf(hidden, isFinished)
  return (
    <Tappable
      aria-label={dotted(cat.name, standing?.text.replace('✓ ', ''), note, 'all meals')}
      aria-expanded={isOpen}
      onPress={onToggle}
      style={styles.opener}
    >
      <CatAvatar cat={cat} side={size.avatarSmall} />
      <Fill>
        <Row wrap style={styles.standing}>
          <Row style={styles.named}>
            <Name cat={cat} />
            <Glyph icon={isOpen ? ChevronUpIcon : ChevronDownIcon} side={size.iconSmall} />
          </Row>
          {standing ? (
            <AppText variant="caption" tint={standing.tint}>
              {standing.text}
            </AppText>
          ) : null}
        </Row>
        {note ? <AppText variant="caption">{note}</AppText> : null}
      </Fill>
    </Tappable>
  )
}

export function CatWithoutMeals({ cat, locked }: { cat: Cat; locked: boolean }) {
  const navigation = useNavigation()
  const { fontScale } = useWindowDimensions()
  const isDamaged = !!useMissingRecords({ tables: ['mealSlots'], catId: cat.id })
  return (
    <Row wrap>
      <CatAvatar cat={cat} side={size.avatarSmall} />
      <Fill style={{ minWidth: size.avatarLarge * fontScale }}>
        <Name cat={cat} />
        {isDamaged ? null : <AppText variant="caption">No meal times yet</AppText>}
      </Fill>
      {locked ? (
        <AppText variant="caption">Read-only</AppText>
      ) : (
        <Button
          label="Add meal times"
          aria-label={`Add meal times for ${cat.name}`}
          icon={PlusIcon}
          look="plain"
          compact
          onPress={() => navigation.navigate('CatEditor', { catId: cat.id, forMeals: true })}
        />
      )}
    </Row>
  )
}

const styles = StyleSheet.create({
  spread: {
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'space-between',
    gap: space.sm,
  },
  whole: { flexShrink: 0, maxWidth: '80%' },
  opener: { flexGrow: 1, flexDirection: 'row', alignItems: 'center', gap: space.sm },
  standing: { rowGap: 0, columnGap: space.xs },
  named: { gap: space.xs, maxWidth: '100%' },
})
