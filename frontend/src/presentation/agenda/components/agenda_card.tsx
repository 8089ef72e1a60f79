import { memo } from 'react'
import { StyleSheet, View } from 'react-native'
import { shallow } from 'zustand/shallow'
import { color, size, space } from '@/constants/tokens'
import { useApp, useAppState } from '@/src/context/app_context'
import type { AgendaItem } from '@/src/domain/agenda/agenda_item.domain'
import {
  kindText,
  snoozeText,
  statusText,
  whenText,
} from '@/src/domain/agenda/agenda_wording.domain'
import type { Day } from '@/src/domain/shared/date.domain'
import { dotted } from '@/src/domain/shared/wording.domain'
import { useCatColor } from '@/src/hooks/use_cat_color'
import { useIsDone } from '../use_is_done'
import { useSnoozedUntil } from '../../reminders/use_snoozed_until'
import { reminderOf, type AgendaActions } from '../use_agenda_actions'
import { AgendaCheck } from './agenda_check'
import { AppText } from '../../components/app_text'
import { Badge, KIND_LOOKS, STATUS_LOOKS } from '../../components/badge'
import { StripedCard } from '../../components/striped_card'
import { Tappable } from '../../components/tappable'

interface Props {
  item: AgendaItem
  locked: boolean
  actions: AgendaActions
  /** A tap opens the reminder sheet rather than the record. A locked cat's always does. */
  isReminder?: boolean
  /** Given when the card stands apart from its date, and so has to name it. */
  today?: Day
}

const CardWords = memo(function CardWords(props: Props & { done: boolean }) {
  const { item, locked, actions, isReminder, today, done } = props
  const { title, due, kind, catName } = item
  const { appState } = useApp()
  const clock = useAppState((state) => state.clock)
  const snoozedUntil = useSnoozedUntil(reminderOf(item))
  const cat = useCatColor(item.catId)
  const isTodo = kind === 'todo'
  const listedAs = statusText(item, today)
  // A tick keeps the tag's place, so that the card keeps its height.
  const status = listedAs && done && isTodo ? 'done' : listedAs
  const snooze = !done && snoozedUntil && snoozeText(snoozedUntil, appState.getState().today, clock)
  const when = dotted(whenText(item, clock, today), snooze)
  const details = dotted(when, isTodo && item.repeats && kindText(item))
  const open = !done && (isReminder || locked) ? actions.openReminder : actions.openRecord
  return (
    <Tappable
      aria-label={dotted(
        title,
        status,
        !isTodo && kindText(item),
        catName,
        details,
        isTodo && !item.repeats && kindText(item),
      )}
      onPress={() => open(item)}
      style={styles.content}
    >
      <AppText variant="strong" style={done && isTodo && styles.doneTitle}>
        {title}
      </AppText>
      <View style={styles.details}>
        {status ? (
          <Badge text={status} {...STATUS_LOOKS[done ? 'done' : due ? 'due' : 'late']} />
        ) : null}
        {isTodo ? null : <Badge {...KIND_LOOKS[kind]} text={kindText(item)} />}
        {catName ? <Badge text={catName} tint={cat.tint} ground={cat.ground} /> : null}
        {details ? (
          <AppText variant="small" tint={color.textOnTint}>
            {details}
          </AppText>
        ) : null}
      </View>
    </Tappable>
  )
})

export const AgendaCard = memo(
  function AgendaCard(props: Props) {
    const { item, locked, actions } = props
    const { fur } = useCatColor(item.catId)
    const done = useIsDone(item)
    return (
      <StripedCard stripe={item.catId ? fur : color.fur} due={item.due} style={styles.card}>
        <AgendaCheck item={item} done={done} locked={locked} actions={actions} />
        <CardWords {...props} done={done} />
      </StripedCard>
    )
  },
  ({ item: before, ...restBefore }, { item: after, ...restAfter }) =>
    shallow(before, after) && shallow(restBefore, restAfter),
)

const styles = StyleSheet.create({
  card: { flexDirection: 'row', minHeight: size.bar },
  content: {
    flex: 1,
    justifyContent: 'center',
    paddingVertical: space.xs,
    paddingRight: space.md,
  },
  doneTitle: { color: color.muted, textDecorationLine: 'line-through' },
  details: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    rowGap: space.xs,
    columnGap: space.sm,
  },
})
