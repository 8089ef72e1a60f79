import { StyleSheet, View } from 'react-native'
import { space } from '@/constants/tokens'
import { AGENDA_TABLES, type AgendaItem } from '@/src/domain/agenda/agenda_item.domain'
import type { Month } from '@/src/domain/shared/date.domain'
import { monthText } from '@/src/domain/shared/wording.domain'
import { useIsLocked } from '@/src/hooks/use_cats'
import { AgendaCard } from '../../agenda/components/agenda_card'
import { useAgendaActions } from '../../agenda/use_agenda'
import { AppText, Heading } from '../../components/app_text'
import { useMissingRecords } from '../../components/missing_records_notice'

/** The vaccines and preventives that fall due in the month. */
export function MonthDueDates({ month, items }: { month: Month; items: AgendaItem[] }) {
  const isLocked = useIsLocked()
  const isIncomplete = useMissingRecords({ tables: AGENDA_TABLES })
  const { actions, dialogs } = useAgendaActions()
  const [name] = monthText(month).split(' ')
  if (items.length === 0) {
    return isIncomplete ? null : (
      <AppText variant="small" centred>
        No vaccine or preventive is due in {name}.
      </AppText>
    )
  }
  return (
    <View>
      <Heading style={styles.heading}>Due in {name}</Heading>
      {items.map((item) => (
        <AgendaCard
          key={item.key}
          item={item}
          actions={actions}
          locked={isLocked(item.catId)}
          isReminder
          namesDay
        />
      ))}
      {dialogs}
    </View>
  )
}

const styles = StyleSheet.create({ heading: { marginBottom: space.xs } })
