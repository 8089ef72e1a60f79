import { useState } from 'react'
import { StyleSheet, View } from 'react-native'
import { color, MAX_BAR_TEXT_SCALE, radius, shadow, size, space, stroke } from '@/constants/tokens'
import { fromMinutes, toMinutes, type Time } from '@/src/domain/shared/date.domain'
import { REMINDER_WINDOW, reminderTimeAt } from '@/src/domain/settings/settings.domain'
import { useTimeText } from '@/src/hooks/use_time_text'
import { AppText } from '../../components/app_text'
import { Drag } from '../../components/drag'
import { Adjustable } from './adjustable'

const { from, to, stepMinutes } = REMINDER_WINDOW
const [min, max] = [toMinutes(from), toMinutes(to)]
const THUMB = size.avatarSmall
const HOURS = Array.from({ length: (max - min) / 60 + 1 }, (_, hour) =>
  fromMinutes(min + hour * 60),
)
const STARTING_DRAG = 4
const SCROLLING_DRAG = 12
const STEPS_PER_HOUR = 60 / stepMinutes

const across = (time: Time) => `${((toMinutes(time) - min) / (max - min)) * 100}%` as const

interface Props {
  time: Time
  /** Where the finger is, or nothing once it lets go. */
  onSlide(time?: Time): void
  onChoose(time: Time): void
}

/** The reminder window in its steps. A drag is chosen on release; a vertical one scrolls the page. */
export function TimeSlider({ time, onSlide, onChoose }: Props) {
  const timeText = useTimeText()
  const [width, setWidth] = useState(0)
  const timeAt = ({ x }: { x: number }) => reminderTimeAt((x - THUMB / 2) / (width - THUMB))

  return (
    <Adjustable
      label="Time of day"
      value={{ min, max, now: toMinutes(time), text: timeText(time) }}
      step={stepMinutes}
      stepsPerPage={STEPS_PER_HOUR}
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
          <View style={styles.rail}>
            <View style={styles.track}>
              <View style={[styles.filled, { width: across(time) }]} />
            </View>
            {HOURS.map((hour) => (
              <View key={hour} style={[styles.hour, { left: across(hour) }]} />
            ))}
            <View style={[styles.thumb, { left: across(time) }]} />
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
  slider: { borderRadius: radius.input },
  rail: { height: size.target, marginHorizontal: THUMB / 2, justifyContent: 'center' },
  track: {
    height: space.sm,
    borderRadius: radius.pill,
    borderWidth: stroke.thin,
    borderColor: color.border,
    backgroundColor: color.primaryTint,
    overflow: 'hidden',
  },
  filled: { flex: 1, backgroundColor: color.primary },
  hour: {
    position: 'absolute',
    bottom: space.sm,
    width: stroke.thin,
    height: space.xs,
    backgroundColor: color.border,
  },
  thumb: {
    position: 'absolute',
    width: THUMB,
    height: THUMB,
    marginLeft: -THUMB / 2,
    borderRadius: radius.pill,
    borderWidth: stroke.stripe,
    borderColor: color.surface,
    backgroundColor: color.heading,
    boxShadow: shadow.raised,
  },
  ends: { flexDirection: 'row', justifyContent: 'space-between' },
})
