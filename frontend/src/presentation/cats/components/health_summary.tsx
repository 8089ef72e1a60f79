import { StyleSheet } from 'react-native'
import { color, size, space } from '@/constants/tokens'
import { useAppState } from '@/src/context/app_context'
import type { Cat } from '@/src/domain/cats/cat.domain'
import { isDue } from '@/src/domain/health/due.domain'
import type { Table } from '@/src/domain/shared/records.domain'
import type { CatTab } from '@/src/navigation/routes'
import { AppText, Heading } from '../../components/app_text'
import { IconCircle, KIND_LOOKS } from '../../components/badge'
import { Card } from '../../components/layout'
import { MissingRecordsNotice } from '../../components/missing_records_notice'
import { Tappable } from '../../components/tappable'
import { dueText, useDueDates } from './due_dates'

const MOST_DUE_DATES = 3
const TABLES: Table[] = ['vaccinations', 'preventiveItems', 'weights']

/** The nearest due dates, each leading to its tab. */
export function HealthSummary({ cat, onOpen }: { cat: Cat; onOpen(tab: CatTab): void }) {
  const today = useAppState((state) => state.today)
  const dates = useDueDates(cat.id)
  const notice = <MissingRecordsNotice tables={TABLES} catId={cat.id} />
  if (dates.length === 0) return notice
  return (
    <Card style={styles.card}>
      <Heading>Health</Heading>
      {notice}
      {dates
        .filter(({ dueOn }, index) => index < MOST_DUE_DATES || isDue(dueOn, today))
        .map((date) => (
          <Tappable
            key={date.sourceId}
            onPress={() => onOpen(date.sourceType === 'vaccine' ? 'Vaccines' : 'Preventive')}
            style={styles.line}
          >
            <IconCircle {...KIND_LOOKS[date.kind]} side={size.day} />
            <AppText variant="label">
              {`${date.name}\n`}
              <AppText variant="small" tint={isDue(date.dueOn, today) ? color.danger : undefined}>
                {dueText(date, today)}
              </AppText>
            </AppText>
          </Tappable>
        ))}
    </Card>
  )
}

const styles = StyleSheet.create({
  card: { padding: space.md, gap: space.sm },
  line: { flexDirection: 'row', alignItems: 'center', gap: space.md },
})
