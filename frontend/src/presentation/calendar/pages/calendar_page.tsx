import { useState } from 'react'
import { StyleSheet } from 'react-native'
import { space } from '@/constants/tokens'
import { useApp } from '@/src/context/app_context'
import { AGENDA_TABLES } from '@/src/domain/agenda/agenda_item.domain'
import { monthText } from '@/src/domain/shared/wording.domain'
import { Heading } from '../../components/app_text'
import { IconButton } from '../../components/button'
import { ChevronLeftIcon, ChevronRightIcon } from '../../components/icons'
import { Card, Fill, Row } from '../../components/layout'
import { MissingRecordsNotice } from '../../components/missing_records_notice'
import { Page, PageScroll } from '../../components/page'
import { createCalendarView, useShownMonth, type CalendarProps } from '../calendar_view'
import { CalendarFooter } from '../components/calendar_footer'
import { DaySheet } from '../components/day_sheet'
import { Weekdays } from '../components/month_grid'
import { MonthHistory } from '../components/month_history'
import { MonthSwipe } from '../components/month_swipe'

function MonthTitle({ view }: CalendarProps) {
  return <Heading aria-live="polite">{monthText(useShownMonth(view))}</Heading>
}

export function CalendarPage() {
  const { appState } = useApp()
  const [view] = useState(() => createCalendarView(() => appState.getState().today))
  return (
    <Page title="Calendar" isTab>
      <MonthHistory view={view} />
      <PageScroll>
        <MissingRecordsNotice tables={AGENDA_TABLES} />
        <Card style={styles.panel}>
          <Row style={styles.bar}>
            <Fill>
              <MonthTitle view={view} />
            </Fill>
            <IconButton
              label="Previous month"
              icon={ChevronLeftIcon}
              onPress={() => view.turn(-1)}
            />
            <IconButton label="Next month" icon={ChevronRightIcon} onPress={() => view.turn(1)} />
          </Row>
          <Weekdays />
          <MonthSwipe view={view} />
        </Card>
        <CalendarFooter view={view} />
      </PageScroll>
      <DaySheet view={view} />
    </Page>
  )
}

const styles = StyleSheet.create({
  panel: { padding: space.sm, paddingBottom: space.lg, gap: space.sm, overflow: 'hidden' },
  bar: { paddingLeft: space.sm, gap: 0 },
})
