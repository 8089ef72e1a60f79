import { useNavigation } from '@react-navigation/native'
import { ActivityIndicator, FlatList, StyleSheet } from 'react-native'
import { color, size, space } from '@/constants/tokens'
import { useAppState } from '@/src/context/app_context'
import { AGENDA_TABLES, type AgendaItem } from '@/src/domain/agenda/agenda_item.domain'
import type { Day } from '@/src/domain/shared/date.domain'
import { longDayText } from '@/src/domain/shared/wording.domain'
import { AgendaCard } from '../../agenda/components/agenda_card'
import { useAgendaActions } from '../../agenda/use_agenda'
import { AppText } from '../../components/app_text'
import { Button } from '../../components/button'
import { CatArt } from '../../components/cat_art'
import { PlusIcon } from '../../components/icons'
import { Row } from '../../components/layout'
import { MissingRecordsNotice, useMissingRecords } from '../../components/missing_records_notice'
import { Sheet } from '../../components/sheet'
import { DayMeals } from '../../meals/components/day_meals'

function NothingPlanned() {
  if (useMissingRecords({ tables: AGENDA_TABLES })) return null
  return (
    <Row style={styles.empty}>
      <CatArt side={size.avatar} asleep />
      <AppText variant="small">Nothing planned for this day</AppText>
    </Row>
  )
}

interface Props {
  day: Day
  /** Missing until the day's month has been read. */
  items?: AgendaItem[]
  onClose(): void
}

/** Stays open behind the pages that it leads to, so that Back returns to it. */
export function DaySheet({ day, items, onClose }: Props) {
  const navigation = useNavigation()
  const { actions, dialogs } = useAgendaActions()
  // Today's meals are on Home, so they lead only on the days that can be found nowhere else.
  const isPast = useAppState(({ today }) => day < today)
  const meals = <DayMeals day={day} />
  return (
    <Sheet title={longDayText(day)} onClose={onClose}>
      <FlatList
        data={items}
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
          items ? (
            <NothingPlanned />
          ) : (
            <ActivityIndicator aria-label="Loading" color={color.primary} />
          )
        }
        renderItem={({ item }) => <AgendaCard item={item} actions={actions} />}
      />
      <Button
        label="Add to-do"
        icon={PlusIcon}
        look="outlined"
        style={styles.add}
        onPress={() => navigation.navigate('NewTodo', { date: day })}
      />
      {dialogs}
    </Sheet>
  )
}

const styles = StyleSheet.create({
  list: { paddingHorizontal: space.lg },
  top: { gap: space.md, marginBottom: space.md },
  empty: { gap: space.md, marginBottom: space.md },
  add: { margin: space.lg },
})
