import { useState } from 'react'
import { StyleSheet, View } from 'react-native'
import { color, radius, size, stroke } from '@/constants/tokens'
import type { AgendaItem } from '@/src/domain/agenda/agenda_item.domain'
import { dotted } from '@/src/domain/shared/wording.domain'
import type { AgendaActions } from '../use_agenda_actions'
import { Glyph } from '../../components/glyph'
import { CheckIcon, LockIcon } from '../../components/icons'
import { Tappable } from '../../components/tappable'

interface Props {
  item: AgendaItem
  done: boolean
  locked: boolean
  actions: AgendaActions
}

const VERBS = { todo: '', vaccine: 'Record next dose of ', preventive: 'Mark as given: ' }

/** The round control that deals with an item: a tick, a date given, or the next dose. */
export function AgendaCheck({ item, done: isSaved, locked, actions }: Props) {
  // Shows the tap before anything else hears of it.
  const [tapped, setTapped] = useState<boolean>()
  const done = tapped ?? isSaved
  const isTodo = item.sourceType === 'todo'

  async function toggle() {
    setTapped(!done)
    await actions.setDone(item, !done)
    setTapped((latest) => (latest === !done ? undefined : latest))
  }

  // A dose given is corrected in its record, and has nothing to untick.
  if (done && !isTodo) {
    return (
      <View style={styles.target}>
        <Glyph icon={CheckIcon} tint={color.done} side={size.iconLarge} />
      </View>
    )
  }
  return (
    <Tappable
      role={isTodo ? 'checkbox' : 'button'}
      aria-checked={isTodo ? done : undefined}
      aria-label={dotted(VERBS[item.sourceType] + item.title, item.catName, locked && 'read-only')}
      disabled={locked}
      onPress={() => (isTodo ? toggle() : actions.recordDose(item))}
      style={styles.target}
    >
      {locked ? (
        <Glyph icon={LockIcon} tint={color.muted} />
      ) : (
        <View style={[styles.ring, done && styles.ticked]}>
          <View style={[styles.tick, done && styles.tickShown]} />
        </View>
      )}
    </Tappable>
  )
}

const styles = StyleSheet.create({
  target: { width: size.control, alignItems: 'center', justifyContent: 'center' },
  ring: {
    width: size.iconLarge,
    height: size.iconLarge,
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: radius.pill,
    borderWidth: stroke.ring,
    borderColor: color.border,
  },
  // Two borders, always there, so that ticking changes colours and lays nothing out.
  tick: {
    width: size.dot,
    height: size.iconTiny,
    marginTop: -stroke.stripe,
    borderRightWidth: stroke.ring,
    borderBottomWidth: stroke.ring,
    borderColor: color.clear,
    transform: [{ rotate: '45deg' }],
  },
  tickShown: { borderColor: color.onPrimary },
  ticked: { borderColor: color.done, backgroundColor: color.done },
})
