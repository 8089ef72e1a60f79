import { memo } from 'react'
import { StyleSheet, Text, View } from 'react-native'
import { shallow } from 'zustand/shallow'
import { color, font, radius, size, space, stroke } from '@/constants/tokens'
import { useAppState } from '@/src/context/app_context'
import type { AgendaItem } from '@/src/domain/agenda/agenda_item.domain'
import * as words from '@/src/domain/agenda/agenda_wording.domain'
import { dayText, dotted, timeText } from '@/src/domain/shared/wording.domain'
import { ruleText } from '@/src/domain/todos/todo.domain'
import { useActiveCats, useCatColor } from '@/src/hooks/use_cats'
import { AppText } from '../../components/app_text'
import { IconCircle, KIND_LOOKS } from '../../components/badge'
import { Glyph } from '../../components/glyph'
import { CheckIcon, LockIcon } from '../../components/icons'
import { StripedCard } from '../../components/striped_card'
import { Tappable } from '../../components/tappable'
import { useSnoozedUntil } from '../../reminders/use_reminders'
import { reminderOf, type AgendaActions } from '../use_agenda'

interface Props {
  item: AgendaItem
  actions: AgendaActions
  /** A tap opens the reminder sheet rather than the record. A locked cat's always does. */
  isReminder?: boolean
  /** No heading above the card says its day, so the card does. */
  namesDay?: boolean
}

const VERBS = { todo: '', vaccine: 'Record next dose of ', preventive: 'Mark as given: ' }

/** The round control that deals with an item: a tick, a date given, or the next dose. */
function Circle({ item, name, actions }: Props & { name: string }) {
  const { done, todo } = item
  const locked = actions.isLocked(item.catId)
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

function ItemCard({ item, actions, isReminder, namesDay }: Props) {
  const { title, todo, kind, date, time, status, done, catId } = item
  const today = useAppState((state) => state.today)
  const clock = useAppState((state) => state.clock)
  const lead = useAppState(({ now }) => status && words.statusText(item, now, namesDay))
  const snoozedUntil = useSnoozedUntil(reminderOf(item))
  const cats = useActiveCats()
  const cat = useCatColor(catId)
  const rule = useAppState(({ records }) =>
    todo && todo.rule !== 'none' ? ruleText(records.todos, todo, item.occurrenceDate) : undefined,
  )
  // With one cat, no row needs its name.
  const catName = cats.length > 1 && cats.find(({ id }) => id === catId)?.name
  const details = dotted(
    item.isBooked && 'Booked',
    namesDay && !status && dayText(date, today),
    words.timesText(item, today, clock),
    !done && snoozedUntil && words.snoozeText(snoozedUntil, today, clock),
    rule,
  )
  const open =
    !done && (isReminder || actions.isLocked(catId)) ? actions.openReminder : actions.openRecord
  const name = dotted(title, catName, words.nearDayText(date, today), time && timeText(time, clock))
  return (
    <StripedCard
      stripe={catId ? cat.fur : color.fur}
      due={status === 'Due'}
      style={[styles.card, status === 'missed' && styles.missed]}
    >
      <Circle item={item} name={name} actions={actions} />
      <Tappable
        aria-label={dotted(title, lead, catName, details, words.kindText(item))}
        onPress={() => open(item)}
        style={styles.content}
      >
        <AppText variant="strong" style={done && todo && styles.doneTitle}>
          {title}
        </AppText>
        {lead || catName || details ? (
          <AppText variant="small" tint={color.textOnTint}>
            {lead ? (
              <Text style={[styles.lead, { color: status === 'Due' ? color.danger : color.late }]}>
                {lead}
              </Text>
            ) : null}
            {lead && catName ? ' · ' : null}
            {catName ? <Text style={[styles.lead, { color: cat.tint }]}>{catName}</Text> : null}
            {(lead || catName) && details ? ` · ${details}` : details}
          </AppText>
        ) : null}
      </Tappable>
      {kind === 'todo' ? null : <IconCircle {...KIND_LOOKS[kind]} side={size.day} />}
    </StripedCard>
  )
}

/** Every change makes all the items anew, so they are compared by their fields. */
export const AgendaCard = memo(
  ItemCard,
  ({ item, ...others }, { item: next, ...nextOthers }) =>
    shallow(item, next) && shallow(others, nextOthers),
)

const styles = StyleSheet.create({
  card: { flexDirection: 'row', alignItems: 'center', minHeight: size.bar, paddingRight: space.md },
  missed: { backgroundColor: color.missedTint },
  content: { flex: 1, alignSelf: 'stretch', justifyContent: 'center', paddingVertical: space.xs },
  doneTitle: { color: color.muted, textDecorationLine: 'line-through' },
  lead: { fontFamily: font.medium },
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
