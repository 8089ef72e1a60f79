import { useState } from 'react'
import { StyleSheet, View } from 'react-native'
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
import { GrowingList } from './growing_list'
import { homeRows, type HomeRow } from './home_rows'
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

export function HomeList({ onlyCatId, onChoose }: Props) {
  const today = useAppState((state) => state.today)
  const isIncomplete = !!useMissingRecords({ tables: AGENDA_TABLES })
  const { agenda, holdStill } = useHomeAgenda(onlyCatId)
  const { actions, dialogs } = useAgendaActions(holdStill)
  const [openFolds, setOpenFolds] = useState<string[]>([])
  const toggleFold = (key: string) =>
    setOpenFolds(
      openFolds.includes(key) ? openFolds.filter((it) => it !== key) : [...openFolds, key],
    )
  const rows = homeRows(agenda, { today, openFolds, isIncomplete, isLocked: actions.isLocked })

  function renderRow({ key, ...row }: HomeRow) {
    switch (row.type) {
      case 'rest':
        return <RestCard key={key} {...row} onlyCatId={onlyCatId} />
      case 'fold':
        return <FoldRow key={key} {...row} onToggle={() => toggleFold(key)} />
      case 'item':
        return (
          <AgendaCard
            key={key}
            item={row.item}
            actions={actions}
            isReminder={row.namesDay || !row.item.todo}
            namesDay={row.namesDay}
          />
        )
      default:
        return <RowLabel key={key} {...row} />
    }
  }

  return (
    <>
      <GrowingList rows={rows} renderRow={renderRow} contentContainerStyle={styles.list}>
        <Top onlyCatId={onlyCatId} onChoose={onChoose} />
      </GrowingList>
      {dialogs}
    </>
  )
}

const styles = StyleSheet.create({
  list: { paddingHorizontal: space.lg, paddingBottom: FAB_CLEARANCE },
  top: { gap: space.sm },
})
