import { useState } from 'react'
import { StyleSheet, View } from 'react-native'
import { space } from '@/constants/tokens'
import { useAppState } from '@/src/context/app_context'
import { agendaBetween } from '@/src/domain/agenda/agenda.domain'
import { AGENDA_TABLES, type AgendaItem } from '@/src/domain/agenda/agenda_item.domain'
import { addDays, dayIn, monthLength, monthOf, shiftMonth } from '@/src/domain/shared/date.domain'
import type { Day, Month } from '@/src/domain/shared/date.domain'
import { monthText } from '@/src/domain/shared/wording.domain'
import { useHistory } from '@/src/hooks/use_history'
import { AgendaCard } from '../../agenda/components/agenda_card'
import { useAgendaActions, useAgendaRecords } from '../../agenda/use_agenda'
import { AppText, Heading } from '../../components/app_text'
import { Button, IconButton } from '../../components/button'
import { ChevronLeftIcon, ChevronRightIcon } from '../../components/icons'
import { Card, Fill, Row } from '../../components/layout'
import { MissingRecordsNotice, useMissingRecords } from '../../components/missing_records_notice'
import { Page, PageScroll } from '../../components/page'
import { DaySheet } from '../components/day_sheet'
import { MonthGrid } from '../components/month_grid'

/** Until a past month has been read, its to-dos are left out: they would all pass for missed. */
function useMonthItems(month: Month) {
  const records = useAgendaRecords()
  const now = useAppState((state) => state.now)
  const hasTicks = useHistory({ history: 'todos', from: month, to: month })
  const hasDoses = useHistory({ history: 'doses', from: month, to: month })
  const isKnown = useAppState(({ today }) => month >= monthOf(today)) || (hasTicks && hasDoses)
  const known = isKnown ? records : { ...records, todos: [] }
  const items = agendaBetween(known, dayIn(month, 1), dayIn(month, monthLength(month)), now)
  return { items, isKnown }
}

/** The vaccines and preventives that fall due in the month. */
function MonthDueDates({ month, items }: { month: Month; items: AgendaItem[] }) {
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
        <AgendaCard key={item.key} item={item} actions={actions} isReminder namesDay />
      ))}
      {dialogs}
    </View>
  )
}

export function CalendarPage() {
  const today = useAppState((state) => state.today)
  // While these are missing, the calendar follows today.
  const [view, setView] = useState<{ month?: Month; day?: Day; isOpen?: boolean }>({})
  const day = view.day ?? today
  const month = view.month ?? monthOf(view.isOpen ? day : today)
  const { items, isKnown } = useMonthItems(month)
  const show = (next: Month) => (next === monthOf(today) ? undefined : next)
  const turn = (by: number) => setView({ ...view, month: show(shiftMonth(month, by)) })
  const open = (day: Day) => setView({ month: show(monthOf(day)), day, isOpen: true })
  return (
    <Page title="Calendar" isTab>
      <PageScroll>
        <MissingRecordsNotice tables={AGENDA_TABLES} />
        <Card style={styles.panel}>
          <Row style={styles.bar}>
            <Fill>
              <Heading aria-live="polite">{monthText(month)}</Heading>
            </Fill>
            <IconButton label="Previous month" icon={ChevronLeftIcon} onPress={() => turn(-1)} />
            <IconButton label="Next month" icon={ChevronRightIcon} onPress={() => turn(1)} />
          </Row>
          <MonthGrid month={month} items={items} chosen={day} onChoose={open} onTurn={turn} />
          <Row wrap style={styles.shortcuts}>
            <Button
              label="Yesterday"
              look="plain"
              compact
              onPress={() => open(addDays(today, -1))}
            />
            <Button label="Today" look="plain" compact onPress={() => setView({})} />
          </Row>
        </Card>
        <MonthDueDates month={month} items={items.filter(({ todo, done }) => !todo && !done)} />
      </PageScroll>
      {view.isOpen ? (
        <DaySheet
          day={day}
          items={isKnown ? items.filter(({ date }) => date === day) : undefined}
          onClose={() => setView({ ...view, isOpen: false })}
        />
      ) : null}
    </Page>
  )
}

const styles = StyleSheet.create({
  panel: { padding: space.sm, gap: space.xs, overflow: 'hidden' },
  bar: { paddingLeft: space.sm, gap: 0 },
  heading: { marginBottom: space.xs },
  shortcuts: { justifyContent: 'space-between' },
})
