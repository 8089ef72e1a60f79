import { useState } from 'react'
import { StyleSheet, View, VirtualizedList } from 'react-native'
import { space } from '@/constants/tokens'
import { useAppState } from '@/src/context/app_context'
import { AGENDA_TABLES } from '@/src/domain/agenda/agenda_item.domain'
import { useActiveCats } from '@/src/hooks/use_cats'
import { AgendaCard } from '../../agenda/components/agenda_card'
import { useAgendaActions } from '../../agenda/use_agenda'
import { AwayNotice } from '../../away/components/away_notice'
import { FAB_CLEARANCE } from '../../components/fab'
import { useMissingRecords } from '../../components/missing_records_notice'
import { OneLineNotices } from '../../components/notice'
import { DeliveryNotices } from '../../delivery/components/delivery_notices'
import { FeedingCard } from '../../meals/components/feeding_card'
import { PlanNotice } from '../../premium/components/plan_notice'
import { PermissionNotice } from '../../settings/components/permission_notice'
import { useHomeAgenda } from '../use_home_agenda'
import { CatSwitcher } from './cat_switcher'
import { DamageNotice } from './damage_notice'
import { homeRows, rowKeeper, type HomeRow } from './home_rows'
import { FoldRow, RestCard, RowLabel } from './row_views'

interface Props {
  onlyCatId?: string
  onChoose(catId?: string): void
}

/** Notices come after Feeding, so that the most used buttons never move. */
function Top({ onlyCatId, onChoose }: Props) {
  const cats = useActiveCats()
  const shownCats = cats.filter(({ id }) => !onlyCatId || id === onlyCatId)
  return (
    <View style={styles.top}>
      <CatSwitcher cats={cats} chosenId={onlyCatId} onChoose={onChoose} />
      <FeedingCard cats={shownCats} />
      <AwayNotice />
      <OneLineNotices value>
        <DamageNotice />
        <PlanNotice />
        <PermissionNotice onlyIfOwed />
        <DeliveryNotices onlyIfOwed />
      </OneLineNotices>
    </View>
  )
}

/** Not a list header: the list leaves one out when it estimates where regrouped rows lie. */
const TOP: HomeRow = { key: 'top', type: 'top' }

export function HomeList({ onlyCatId, onChoose }: Props) {
  const today = useAppState((state) => state.today)
  const isIncomplete = !!useMissingRecords({ tables: AGENDA_TABLES })
  const { agenda, holdStill } = useHomeAgenda(onlyCatId)
  const { actions, dialogs } = useAgendaActions(holdStill)
  const { isLocked } = actions
  const [rowAt] = useState(rowKeeper)
  const [openFolds, setOpenFolds] = useState<string[]>([])
  const toggleFold = (key: string) =>
    setOpenFolds(
      openFolds.includes(key) ? openFolds.filter((it) => it !== key) : [...openFolds, key],
    )

  function renderRow({ item: { key, ...row } }: { item: HomeRow }) {
    switch (row.type) {
      case 'top':
        return <Top onlyCatId={onlyCatId} onChoose={onChoose} />
      case 'rest':
        return <RestCard {...row} onlyCatId={onlyCatId} />
      case 'fold':
        return <FoldRow {...row} onToggle={() => toggleFold(key)} />
      case 'item':
        return (
          <AgendaCard
            item={row.item}
            actions={actions}
            isReminder={row.namesDay || !row.item.todo}
            namesDay={row.namesDay}
          />
        )
      default:
        return <RowLabel {...row} />
    }
  }

  return (
    <>
      {/* FlatList would wrap `renderItem` anew at each change, and so redraw every cell. */}
      <VirtualizedList<HomeRow>
        data={[TOP, ...homeRows(agenda, { today, openFolds, isIncomplete, isLocked })]}
        renderItem={renderRow}
        getItem={rowAt}
        getItemCount={(rows) => rows.length}
        initialNumToRender={11}
        windowSize={2}
        contentContainerStyle={styles.list}
      />
      {dialogs}
    </>
  )
}

const styles = StyleSheet.create({
  list: { paddingHorizontal: space.lg, paddingBottom: FAB_CLEARANCE },
  top: { gap: space.sm },
})
