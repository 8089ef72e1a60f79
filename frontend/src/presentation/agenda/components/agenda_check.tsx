import { StyleSheet, View } from 'react-native'
import { color, radius, size, stroke } from '@/constants/tokens'
import type { AgendaItem } from '@/src/domain/agenda/agenda_item.domain'
import { dotted } from '@/src/domain/shared/wording.domain'
import { Glyph } from '../../components/glyph'
import { CheckIcon, LockIcon } from '../../components/icons'
import { Tappable } from '../../components/tappable'
import type { AgendaActions } from '../use_agenda'

interface Props {
  item: AgendaItem
  /** Tells it from the same to-do of another cat, day or time. */
  name: string
  locked: boolean
  actions: AgendaActions
}

const VERBS = { todo: '', vaccine: 'Record next dose of ', preventive: 'Mark as given: ' }

/** The round control that deals with an item: a tick, a date given, or the next dose. */
export function AgendaCheck({ item, name, locked, actions }: Props) {
  const { done, todo } = item
  // A dose given is corrected in its record, and has nothing to untick.
  if (done && !todo) {
    return (
      <View style={styles.target}>
        <Glyph icon={CheckIcon} tint={color.done} side={size.iconLarge} />
      </View>
    )
  }
  return (
    <Tappable
      role={todo ? 'checkbox' : 'button'}
      aria-checked={todo && done}
      aria-label={dotted(VERBS[item.sourceType] + name, locked && 'read-only')}
      disabled={locked}
      onPress={() => (todo ? actions.toggle(item) : actions.recordDose(item))}
      style={styles.target}
    >
      {locked ? (
        <Glyph icon={LockIcon} tint={color.muted} />
      ) : (
        <View style={[styles.ring, done && styles.ticked]}>
          {done ? <View style={styles.tick} /> : null}
        </View>
      )}
    </Tappable>
  )
}

const styles = StyleSheet.create({
  target: {
    width: size.control,
    alignSelf: 'stretch',
    alignItems: 'center',
    justifyContent: 'center',
  },
  ring: {
    width: size.iconLarge,
    height: size.iconLarge,
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: radius.pill,
    borderWidth: stroke.ring,
    borderColor: color.border,
  },
  tick: {
    width: size.dot,
    height: size.iconTiny,
    marginTop: -stroke.stripe,
    borderRightWidth: stroke.ring,
    borderBottomWidth: stroke.ring,
    borderColor: color.onPrimary,
    transform: [{ rotate: '45deg' }],
  },
  ticked: { borderColor: color.done, backgroundColor: color.done },
})
