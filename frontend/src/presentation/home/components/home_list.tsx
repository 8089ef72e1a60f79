import { memo, useCallback, useMemo, useState } from 'react'
import { Dimensions, FlatList, StyleSheet, View } from 'react-native'
import { size, space } from '@/constants/tokens'
import { useAppState } from '@/src/context/app_context'
import { homeAgenda } from '@/src/domain/agenda/agenda.domain'
import { AGENDA_TABLES } from '@/src/domain/agenda/agenda_item.domain'
import { localDay } from '@/src/domain/shared/date.domain'
import { useAgendaRecords } from '../../agenda/use_agenda_records'
import { useActiveCats, useIsLocked } from '@/src/hooks/use_cats'
import { useIsFirstPaint } from '@/src/hooks/use_is_first_paint'
import { useAgendaActions } from '../../agenda/use_agenda_actions'
import { AgendaCard } from '../../agenda/components/agenda_card'
import { PeekingCat } from '../../components/cat_art'
import { useMissingRecords } from '../../components/missing_records_notice'
import { FeedingCard } from '../../meals/components/feeding_card'
import { CatSwitcher } from './cat_switcher'
import { DayBar } from './day_bar'
import { FoldRow } from './fold_row'
import { HomeNotices } from './home_notices'
import { firstScreenful, homeRows, type HomeRow } from './home_rows'
import { RestCard } from './rest_card'
import { RowLabel } from './row_label'

/** The header, the chips, the day bar and the tabs. */
const BARS_HEIGHT = 3 * size.bar + size.tabBar + space.lg
const CHIPS_IN_SIGHT = 4
const ROWS_ALWAYS_DRAWN = 16

export const HomeList = memo(function HomeList() {
  const cats = useActiveCats()
  const now = useAppState((state) => state.now)
  const isLocked = useIsLocked()
  const isIncomplete = !!useMissingRecords({ tables: AGENDA_TABLES })
  const { records, holdStill } = useAgendaRecords()
  const { actions, dialog } = useAgendaActions(holdStill)
  // What lies beyond the first screen waits until that has been painted.
  const isFirstPaint = useIsFirstPaint()
  const [chosenId, setChosenId] = useState<string>()
  const [openFolds, setOpenFolds] = useState<string[]>([])
  const toggleFold = useCallback(
    (key: string) =>
      setOpenFolds((open) =>
        open.includes(key) ? open.filter((other) => other !== key) : [...open, key],
      ),
    [],
  )

  const today = localDay(now)
  const onlyCatId = cats.find(({ id }) => id === chosenId)?.id
  const shownCats = useMemo(
    () => cats.filter(({ id }) => !onlyCatId || id === onlyCatId),
    [cats, onlyCatId],
  )
  const agenda = useMemo(() => homeAgenda(records, now, onlyCatId), [records, now, onlyCatId])
  const rows = homeRows(agenda, { today, openFolds, isIncomplete })

  function renderRow({ item: { key, ...row } }: { item: HomeRow }) {
    switch (row.type) {
      case 'feeding':
        return (
          <View style={agenda.overdue.length === 0 && styles.feeding}>
            <FeedingCard cats={shownCats} />
          </View>
        )
      case 'rest':
        return <RestCard {...row} onlyCatId={onlyCatId} />
      case 'fold':
        return <FoldRow {...row} id={key} onToggle={toggleFold} />
      case 'item':
        return (
          <AgendaCard
            item={row.item}
            actions={actions}
            locked={isLocked(row.item.catId)}
            isReminder={row.isApart || row.item.sourceType !== 'todo'}
            today={row.isApart ? today : undefined}
          />
        )
      default:
        return <RowLabel {...row} />
    }
  }

  return (
    <>
      {isFirstPaint ? null : (
        <View style={styles.mascot}>
          <PeekingCat mood="content" />
        </View>
      )}
      <FlatList
        data={
          isFirstPaint ? firstScreenful(rows, Dimensions.get('window').height - BARS_HEIGHT) : rows
        }
        renderItem={renderRow}
        initialNumToRender={ROWS_ALWAYS_DRAWN}
        windowSize={3}
        contentContainerStyle={styles.list}
        ListHeaderComponent={
          <>
            <CatSwitcher
              cats={isFirstPaint ? cats.slice(0, CHIPS_IN_SIGHT) : cats}
              chosenId={onlyCatId}
              onChoose={setChosenId}
            />
            <HomeNotices />
          </>
        }
        ListHeaderComponentStyle={styles.top}
      />
      <DayBar agenda={agenda} today={today} onlyCatId={onlyCatId} />
      {dialog}
    </>
  )
})

const styles = StyleSheet.create({
  // In the header, looking over the page's edge.
  mascot: { position: 'absolute', top: -size.target, right: space.lg },
  list: { paddingHorizontal: space.lg, paddingBottom: space.lg },
  top: { gap: space.md },
  // Overdue's last card brings the gap when there is one.
  feeding: { paddingTop: space.md },
})
