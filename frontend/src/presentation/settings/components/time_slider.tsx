import { useState } from 'react'
import { StyleSheet, View } from 'react-native'
import { color, MAX_BAR_TEXT_SCALE, radius, shadow, size, space } from '@/constants/tokens'
import { fromMinutes, toMinutes, type Time } from '@/src/domain/shared/date.domain'
import { REMINDER_WINDOW, reminderTimeAt } from '@/src/domain/settings/settings.domain'
import { useTimeText } from '@/src/hooks/use_time_text'
import { AppText } from '../../components/app_text'
import { Drag, type Touch } from '../../components/drag'
import { Adjustable } from './adjustable'
import { DaySky, RAIL_TOP } from './day_sky'

const { from, to, stepMinutes } = REMINDER_WINDOW
const [min, max] = [toMinutes(from), toMinutes(to)]
const THUMB = size.avatarLarge - space.md
const INSET = THUMB / 2 + space.sm
const STARTING_DRAG = 4
const SCROLLING_DRAG = 12

const shareOf = (time: Time) => (toMinutes(time) - min) / (max - min)

interface Props {
  saved: Time
  /** The saved time, or the one that a drag has reached. */
  time: Time
  /** Where the finger is, or nothing once it lets go. */
  onSlide(time?: Time): void
  onChoose(time: Time): void
}

/** The reminder window as a day. A drag is chosen on release; a vertical one scrolls the page. */
export function TimeSlider({ saved, time, onSlide, onChoose }: Props) {
  const timeText = useTimeText()
  const [width, setWidth] = useState(0)
  const span = width - 2 * INSET
  const share = shareOf(time)

  /** The thumb is hours wide, so it moves with a finger that lands on it and does not jump. */
  function timeAt({ x, translationX = 0 }: Pick<Touch, 'x'> & Partial<Touch>) {
    const offCentre = x - translationX - (INSET + shareOf(saved) * span)
    const grip = Math.abs(offCentre) <= THUMB / 2 ? offCentre : 0
    return reminderTimeAt((x - grip - INSET) / span)
  }

  return (
    <Adjustable
      label="Time of day"
      value={{ min, max, now: toMinutes(time), text: timeText(time) }}
      step={stepMinutes}
      stepsPerPage={60 / stepMinutes}
      onChange={(minutes) => onChoose(fromMinutes(minutes))}
      onLayout={({ nativeEvent }) => setWidth(nativeEvent.layout.width)}
      style={styles.slider}
    >
      <Drag
        testID="time-drag"
        axis="x"
        startsAfter={STARTING_DRAG}
        failsAfter={SCROLLING_DRAG}
        onMove={(touch) => onSlide(timeAt(touch))}
        onEnd={(touch, wasReleased) => {
          if (wasReleased) onChoose(timeAt(touch))
          onSlide()
        }}
        onTap={(touch) => onChoose(timeAt(touch))}
      >
        <View>
          <DaySky width={width} inset={INSET} share={share} />
          <View style={styles.rail}>
            <View style={[styles.thumb, { left: `${share * 100}%` }]}>
              <AppText variant="label" numberOfLines={1} allowFontScaling={false}>
                {timeText(time)}
              </AppText>
            </View>
          </View>
          <View style={styles.ends}>
            {[from, to].map((end) => (
              <AppText key={end} variant="caption" maxFontSizeMultiplier={MAX_BAR_TEXT_SCALE}>
                {timeText(end)}
              </AppText>
            ))}
          </View>
        </View>
      </Drag>
    </Adjustable>
  )
}

const styles = StyleSheet.create({
  slider: { borderRadius: radius.card },
  rail: { position: 'absolute', top: RAIL_TOP - space.xxl / 2, left: INSET, right: INSET },
  thumb: {
    alignItems: 'center',
    justifyContent: 'center',
    width: THUMB,
    height: space.xxl,
    marginLeft: -THUMB / 2,
    borderRadius: radius.pill,
    backgroundColor: color.surface,
    boxShadow: shadow.raised,
  },
  ends: {
    flexDirection: 'row',
    justifyContent: 'space-between',
    paddingTop: space.xs,
    paddingHorizontal: space.md,
  },
})
