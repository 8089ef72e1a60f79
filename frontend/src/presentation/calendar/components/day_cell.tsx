import { memo } from 'react'
import { StyleSheet, View } from 'react-native'
import { color, font, MAX_BAR_TEXT_SCALE, radius, size, space, stroke } from '@/constants/tokens'
import type { DayCounts } from '@/src/domain/agenda/agenda_counts.domain'
import { dayOfMonth, type Day } from '@/src/domain/shared/date.domain'
import { counted, dotted, longDayText } from '@/src/domain/shared/wording.domain'
import { AppText } from '../../components/app_text'
import { Tappable } from '../../components/tappable'
import { DayMark, type Mark } from './day_mark'

interface Props extends DayCounts {
  day: Day
  /** What is not done was missed. */
  isOver: boolean
  isToday: boolean
  isChosen: boolean
  onChoose(day: Day): void
}

export const COLUMN_PERCENT = 14.28

const DayNumber = memo(function DayNumber(
  props: { number: number } & Pick<Props, 'isToday' | 'isChosen'>,
) {
  return (
    <AppText
      maxFontSizeMultiplier={MAX_BAR_TEXT_SCALE}
      style={[styles.number, props.isToday && styles.today, props.isChosen && styles.chosen]}
    >
      {props.number}
    </AppText>
  )
})

/** `marks` is one string, so that a cell whose marks stay the same does not redraw them. */
const Marks = memo(function Marks({ marks }: { marks: string }) {
  return (
    <View style={styles.marks}>
      {marks.split(' · ').map((mark, place) => (
        <DayMark key={place} mark={mark as Mark} />
      ))}
    </View>
  )
})

export const DayCell = memo(function DayCell(props: Props) {
  const { day, isOver, isToday, isChosen, onChoose, todo, done, vaccine, preventive, given } = props
  const open = todo - done
  const marks = dotted(
    open > 0 && (isOver ? 'missed' : 'todo'),
    vaccine > 0 && 'vaccine',
    preventive > 0 && 'preventive',
    (given > 0 || (done > 0 && open === 0)) && 'done',
  )
  const label = dotted(
    longDayText(day),
    isToday && 'today',
    todo > 0 && counted(todo, 'to-do'),
    done > 0 && `${done} done`,
    isOver && open > 0 && `${open} missed`,
    vaccine > 0 && counted(vaccine, 'vaccine'),
    preventive > 0 && counted(preventive, 'preventive'),
    given > 0 && `${counted(given, 'dose')} given`,
  )
  return (
    <Tappable aria-label={label} onPress={() => onChoose(day)} style={styles.cell}>
      <DayNumber number={dayOfMonth(day)} isToday={isToday} isChosen={isChosen} />
      {marks ? <Marks marks={marks} /> : null}
    </Tappable>
  )
})

const styles = StyleSheet.create({
  cell: {
    width: `${COLUMN_PERCENT}%`,
    minWidth: 0,
    alignItems: 'center',
    paddingTop: space.sm,
    paddingBottom: space.md,
  },
  number: {
    minWidth: size.day,
    paddingVertical: space.xs,
    textAlign: 'center',
    overflow: 'hidden',
    borderRadius: radius.sheet,
    borderWidth: stroke.ring,
    borderColor: color.clear,
  },
  today: { fontFamily: font.medium, borderColor: color.accent },
  chosen: { color: color.onPrimary, borderColor: color.primary, backgroundColor: color.primary },
  marks: {
    position: 'absolute',
    bottom: 0,
    left: 0,
    right: 0,
    height: size.mark,
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'center',
    gap: space.xs,
  },
})
