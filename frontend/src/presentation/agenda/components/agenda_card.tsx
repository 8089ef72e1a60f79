import { memo } from 'react'
import { StyleSheet, Text } from 'react-native'
import { shallow } from 'zustand/shallow'
import { color, font, size, space } from '@/constants/tokens'
import { useAppState } from '@/src/context/app_context'
import type { AgendaItem } from '@/src/domain/agenda/agenda_item.domain'
import * as words from '@/src/domain/agenda/agenda_wording.domain'
import { dayText, distanceText, dotted, timeText } from '@/src/domain/shared/wording.domain'
import { ruleText } from '@/src/domain/todos/todo.domain'
import { useCatColor } from '@/src/hooks/use_cat_color'
import { useActiveCats } from '@/src/hooks/use_cats'
import { AppText } from '../../components/app_text'
import { IconCircle, KIND_LOOKS } from '../../components/badge'
import { StripedCard } from '../../components/striped_card'
import { Tappable } from '../../components/tappable'
import { useSnoozedUntil } from '../../reminders/use_reminders'
import { reminderOf, type AgendaActions } from '../use_agenda'
import { AgendaCheck } from './agenda_check'

interface Props {
  item: AgendaItem
  locked: boolean
  actions: AgendaActions
  /** A tap opens the reminder sheet rather than the record. A locked cat's always does. */
  isReminder?: boolean
  /** No heading above the card says its day, so the card does. */
  namesDay?: boolean
}

function Card({ item, locked, actions, isReminder, namesDay }: Props) {
  const { title, todo, kind, date, time, status, done } = item
  const today = useAppState((state) => state.today)
  const clock = useAppState((state) => state.clock)
  const snoozedUntil = useSnoozedUntil(reminderOf(item))
  const cats = useActiveCats()
  const cat = useCatColor(item.catId)
  const rule = useAppState(({ records }) =>
    todo && todo.rule !== 'none' ? ruleText(records.todos, todo, item.occurrenceDate) : undefined,
  )
  // With one cat, no row needs its name.
  const catName = cats.length > 1 && cats.find(({ id }) => id === item.catId)?.name
  const distance = namesDay && status !== 'late' && distanceText(date, today)
  const details = dotted(
    words.kindText(item),
    namesDay && !status && dayText(date, today),
    words.timesText(item, today, clock),
    !done && snoozedUntil && words.snoozeText(snoozedUntil, today, clock),
    rule,
  )
  const lead = status && (distance ? `${status} ${distance}` : status)
  const open = !done && (isReminder || locked) ? actions.openReminder : actions.openRecord
  const name = dotted(title, catName, words.nearDayText(date, today), time && timeText(time, clock))
  return (
    <StripedCard
      stripe={item.catId ? cat.fur : color.fur}
      due={status === 'Due'}
      style={[styles.card, status === 'missed' && styles.missed]}
    >
      <AgendaCheck item={item} name={name} locked={locked} actions={actions} />
      <Tappable
        aria-label={dotted(title, lead, catName, details)}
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

/** Items are made afresh for each change, so they are compared by their fields. */
export const AgendaCard = memo(
  Card,
  ({ item: before, ...restBefore }, { item: after, ...restAfter }) =>
    shallow(before, after) && shallow(restBefore, restAfter),
)

const styles = StyleSheet.create({
  card: { flexDirection: 'row', alignItems: 'center', minHeight: size.bar, paddingRight: space.md },
  missed: { backgroundColor: color.missedTint },
  content: { flex: 1, alignSelf: 'stretch', justifyContent: 'center', paddingVertical: space.xs },
  doneTitle: { color: color.muted, textDecorationLine: 'line-through' },
  lead: { fontFamily: font.medium },
})
