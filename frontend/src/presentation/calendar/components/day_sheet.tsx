import { useNavigation } from '@react-navigation/native'
import { useMemo } from 'react'
import { ActivityIndicator, FlatList, StyleSheet } from 'react-native'
import { useStore } from 'zustand'
import { color, size, space } from '@/constants/tokens'
import { useAppState } from '@/src/context/app_context'
import { agendaOn } from '@/src/domain/agenda/agenda.domain'
import { AGENDA_TABLES } from '@/src/domain/agenda/agenda_item.domain'
import { localDay, monthOf, type Day } from '@/src/domain/shared/date.domain'
import { longDayText } from '@/src/domain/shared/wording.domain'
import { useAgendaRecords } from '../../agenda/use_agenda_records'
import { useIsLocked } from '@/src/hooks/use_cats'
import { useAgendaActions } from '../../agenda/use_agenda_actions'
import { AgendaCard } from '../../agenda/components/agenda_card'
import { AppText } from '../../components/app_text'
import { Button } from '../../components/button'
import { CatArt } from '../../components/cat_art'
import { PlusIcon } from '../../components/icons'
import { Row } from '../../components/layout'
import { MissingRecordsNotice, useMissingRecords } from '../../components/missing_records_notice'
import { Sheet } from '../../components/sheet'
import { DayMeals } from '../../meals/components/day_meals'
import { useIsMonthKnown, type CalendarProps } from '../calendar_view'

/** Stays open behind the pages that it leads to, so that Back returns to it. */
export function DaySheet({ view }: CalendarProps) {
  const day = useStore(view.store, ({ isSheetOpen, chosen }) => isSheetOpen && chosen)
  return day ? <OpenSheet view={view} day={day} /> : null
}

function NothingPlanned() {
  if (useMissingRecords({ tables: AGENDA_TABLES })) return null
  return (
    <Row style={styles.empty}>
      <CatArt side={size.avatar} asleep />
      <AppText variant="small">Nothing planned for this day</AppText>
    </Row>
  )
}

function OpenSheet({ view, day }: CalendarProps & { day: Day }) {
  const navigation = useNavigation()
  const { records } = useAgendaRecords()
  const now = useAppState((state) => state.now)
  const isKnown = useIsMonthKnown(view, monthOf(day))
  const isLocked = useIsLocked()
  const { actions, dialog } = useAgendaActions()
  const items = useMemo(() => agendaOn(records, day, now), [records, day, now])
  // Today's meals are on Home, so they lead only on the days that can be found nowhere else.
  const isPast = day < localDay(now)
  const meals = <DayMeals day={day} />
  return (
    <Sheet title={longDayText(day)} onClose={view.closeSheet}>
      <FlatList
        data={isKnown ? items : []}
        windowSize={3}
        contentContainerStyle={styles.list}
        ListHeaderComponent={
          <>
            <MissingRecordsNotice tables={AGENDA_TABLES} />
            {isPast ? meals : null}
          </>
        }
        ListHeaderComponentStyle={styles.top}
        ListFooterComponent={isPast ? null : meals}
        ListEmptyComponent={
          isKnown ? (
            <NothingPlanned />
          ) : (
            <ActivityIndicator aria-label="Loading" color={color.primary} />
          )
        }
        renderItem={({ item }) => (
          <AgendaCard item={item} actions={actions} locked={isLocked(item.catId)} />
        )}
      />
      <Button
        label="Add to-do"
        icon={PlusIcon}
        look="outlined"
        style={styles.add}
        onPress={() => navigation.navigate('NewTodo', { date: day })}
      />
      {dialog}
    </Sheet>
  )
}

const styles = StyleSheet.create({
  list: { paddingHorizontal: space.lg },
  top: { gap: space.md, marginBottom: space.md },
  empty: { gap: space.md, marginBottom: space.md },
  add: { margin: space.lg },
})
