import { StyleSheet } from 'react-native'
import { color, size, space } from '@/constants/tokens'
import { useAppState } from '@/src/context/app_context'
import type { Cat } from '@/src/domain/cats/cat.domain'
import { isDue } from '@/src/domain/health/due.domain'
import type { Table } from '@/src/domain/shared/records.domain'
import type { CatTab } from '@/src/navigation/routes'
import { AppText, Heading } from '../../components/app_text'
import { IconCircle, KIND_LOOKS, type Look } from '../../components/badge'
import { Glyph } from '../../components/glyph'
import { ChevronRightIcon } from '../../components/icons'
import { Card, Fill } from '../../components/layout'
import { MissingRecordsNotice, useMissingRecords } from '../../components/missing_records_notice'
import { Tappable } from '../../components/tappable'
import { dueText, useDueDates } from './due_dates'

const MOST_DUE_DATES = 3
const TABLES: Table[] = ['vaccinations', 'preventiveItems', 'weights']

interface LineProps {
  look: Look
  title: string
  text: string
  isUrgent?: boolean
  onPress(): void
}

function Line({ look, title, text, isUrgent, onPress }: LineProps) {
  return (
    <Tappable onPress={onPress} style={styles.line}>
      <IconCircle {...look} side={size.day} />
      <Fill>
        <AppText variant="label">{title}</AppText>
        <AppText variant="small" tint={isUrgent ? color.danger : undefined}>
          {text}
        </AppText>
      </Fill>
      <Glyph icon={ChevronRightIcon} tint={color.muted} />
    </Tappable>
  )
}

/** The nearest due dates, each leading to its tab. */
export function HealthSummary({ cat, onOpen }: { cat: Cat; onOpen(tab: CatTab): void }) {
  const today = useAppState((state) => state.today)
  const dates = useDueDates(cat.id)
  const isDamaged = !!useMissingRecords({ tables: TABLES, catId: cat.id })

  return (
    <Card style={styles.card}>
      <Heading>Health</Heading>
      <MissingRecordsNotice tables={TABLES} catId={cat.id} />
      {dates
        .filter(({ dueOn }, index) => index < MOST_DUE_DATES || isDue(dueOn, today))
        .map((date) => (
          <Line
            key={date.sourceId}
            look={KIND_LOOKS[date.kind]}
            title={date.name}
            text={dueText(date, today)}
            isUrgent={isDue(date.dueOn, today)}
            onPress={() => onOpen(date.sourceType === 'vaccine' ? 'Vaccines' : 'Preventive')}
          />
        ))}
      {dates.length === 0 && !isDamaged ? (
        <Line
          look={KIND_LOOKS.vaccine}
          title="Next due"
          text={cat.archived ? 'Nothing while archived' : 'No date set'}
          onPress={() => onOpen('Vaccines')}
        />
      ) : null}
    </Card>
  )
}

const styles = StyleSheet.create({
  card: { padding: space.md, gap: space.sm },
  line: { flexDirection: 'row', alignItems: 'center', gap: space.md },
})
