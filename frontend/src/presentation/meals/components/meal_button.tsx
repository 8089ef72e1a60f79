import { useState } from 'react'
import { StyleSheet, View } from 'react-native'
import { localTime, type Time } from '@/src/domain/shared/date.domain'
import { loggedTime } from '@/src/domain/meals/feeding.domain'
import type { Meal } from '@/src/domain/meals/meal_day.domain'
import { dotted } from '@/src/domain/shared/wording.domain'
import { useTimeText } from '@/src/hooks/use_time_text'
import { Tappable } from '../../components/tappable'
import { MealFace, type MealLook } from './meal_face'
import { statusLead } from './tile_layout'

export interface MealButtonProps extends Meal {
  catName: string
  /** Names a day that is not the one on show. */
  when?: string
  /** The meal whose turn it is stands out. */
  isCurrent?: boolean
  isPast?: boolean
  locked: boolean
  room: number
  /** Takes the place of `onPress` while there is no log. The tap shows until it settles. */
  onFeed?(tappedAt: Date): Promise<unknown>
  onPress(): void
}

function stateOf(meal: MealButtonProps, loggedAt?: string): { look: MealLook; status: string } {
  const { log, late, locked, isPast, isCurrent } = meal
  if (log?.refused) return { look: 'refused', status: "didn't eat" }
  if (log) return { look: 'fed', status: `✓ ${loggedAt}` }
  const status = isPast ? 'not logged' : late ? 'late' : ''
  if (locked) return { look: 'locked', status }
  return { look: isPast ? 'past' : late ? 'late' : isCurrent ? 'current' : 'waiting', status }
}

/** The fed face is laid out while the finger is down, so that its release only has to show it. */
export function MealButton(props: MealButtonProps) {
  const { slot, log, catName, when, locked, room, onFeed, onPress } = props
  const timeText = useTimeText()
  const [touch, setTouch] = useState<{ at: Time; isReleased: boolean }>()
  const time = timeText(slot.time)
  const loggedAt = log && timeText(loggedTime(log))
  const state = stateOf(props, loggedAt)
  const feed = log || touch?.isReleased ? undefined : onFeed
  const cover = touch && !log ? `✓ ${timeText(touch.at)}` : undefined
  const isCovered = !!cover && touch?.isReleased
  const status = isCovered ? cover : state.status
  // Voice control needs the words on show in one run, so a time that is left off goes first.
  const name = statusLead(time, status, room) ? `${slot.label} ${time}` : `${time} ${slot.label}`
  const outcome = log?.refused ? loggedAt : (log || isCovered) && 'fed'

  function press() {
    if (!feed) return onPress()
    const now = new Date()
    setTouch({ at: localTime(now), isReleased: true })
    void feed(now).finally(() => setTouch(undefined))
  }
  return (
    <Tappable
      aria-label={dotted(catName, when, name, status || 'not fed yet', outcome)}
      disabled={locked}
      onPressIn={feed && (() => setTouch({ at: localTime(new Date()), isReleased: false }))}
      onPress={press}
      style={styles.button}
    >
      <MealFace {...{ slot, time, room }} {...state} />
      {cover ? (
        <View aria-hidden style={[StyleSheet.absoluteFill, !isCovered && styles.unseen]}>
          <MealFace {...{ slot, time, room }} look="fed" status={cover} />
        </View>
      ) : null}
    </Tappable>
  )
}

const styles = StyleSheet.create({
  button: { flexGrow: 1 },
  unseen: { opacity: 0 },
})
