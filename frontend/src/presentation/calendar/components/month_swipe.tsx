import { useDeferredValue, useRef, useState } from 'react'
import { Animated, StyleSheet, View } from 'react-native'
import { useStore } from 'zustand'
import { space } from '@/constants/tokens'
import { shiftMonth } from '@/src/domain/shared/date.domain'
import { useAgendaRecords } from '../../agenda/use_agenda_records'
import { Drag } from '../../components/drag'
import type { Touch } from '../../components/drag_props'
import { outOfReach } from '../../components/out_of_reach'
import { slideHome } from '../../components/slide'
import { useShownMonth, type CalendarProps } from '../calendar_view'
import { MonthGrid } from './month_grid'

const STARTING_DRAG = 16
const TURNING_DRAG = 48
/** Keeps a neighbour out of the panel's padding. */
const GAP = space.sm

/** The neighbouring months are drawn while the owner looks, so a drag reveals one and a swipe only moves it. */
export function MonthSwipe({ view }: CalendarProps) {
  const { records } = useAgendaRecords()
  const month = useShownMonth(view)
  const loaded = useDeferredValue(useStore(view.store, (state) => state.loaded))
  const [offset] = useState(() => new Animated.Value(0))
  const width = useRef(0)

  function letGo({ translationX }: Touch, wasReleased: boolean) {
    const direction = -Math.sign(translationX)
    if (wasReleased && Math.abs(translationX) >= TURNING_DRAG) {
      view.turn(direction)
      offset.setValue(translationX + direction * (width.current + GAP))
    }
    slideHome(offset)
  }

  const drawn = [-2, -1, 0, 1, 2]
    .map((by) => ({ by, near: shiftMonth(month, by) }))
    .filter(({ by, near }) => by === 0 || (loaded && near >= loaded.from && near <= loaded.to))

  return (
    <Drag
      testID="month-swipe"
      axis="x"
      startsAfter={STARTING_DRAG}
      failsAfter={TURNING_DRAG}
      onMove={({ translationX }) => offset.setValue(translationX)}
      onEnd={letGo}
    >
      <Animated.View
        onLayout={({ nativeEvent }) => (width.current = nativeEvent.layout.width)}
        style={{ transform: [{ translateX: offset }] }}
      >
        {drawn.map(({ by, near }) => (
          <View
            key={near}
            {...outOfReach(by !== 0)}
            style={by !== 0 && [styles.neighbour, { left: `${by * 100}%`, marginLeft: by * GAP }]}
          >
            <MonthGrid view={view} month={near} records={records} />
          </View>
        ))}
      </Animated.View>
    </Drag>
  )
}

const styles = StyleSheet.create({
  neighbour: { position: 'absolute', top: 0, width: '100%' },
})
