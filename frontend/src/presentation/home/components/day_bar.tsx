import { memo } from 'react'
import { StyleSheet } from 'react-native'
import { color, MAX_BAR_TEXT_SCALE, radius, shadow, space } from '@/constants/tokens'
import { useAppState } from '@/src/context/app_context'
import type { HomeAgenda } from '@/src/domain/agenda/agenda.domain'
import { briefText } from '@/src/domain/agenda/agenda_wording.domain'
import type { Day } from '@/src/domain/shared/date.domain'
import { longDayText } from '@/src/domain/shared/wording.domain'
import { useMealsToday } from '../../meals/use_meals'
import { AppText } from '../../components/app_text'
import { Badge, STATUS_LOOKS } from '../../components/badge'
import { Fill, Row } from '../../components/layout'
import { AddTodoButton } from './add_todo_button'

interface Props {
  agenda: HomeAgenda
  today: Day
  onlyCatId?: string
}

function Count({
  count,
  word,
  look,
}: {
  count: number
  word: string
  look: keyof typeof STATUS_LOOKS
}) {
  if (count === 0) return null
  return <Badge text={`${count} ${word}`} {...STATUS_LOOKS[look]} mostScale={MAX_BAR_TEXT_SCALE} />
}

function LateCount({ onlyCatId, todos }: { onlyCatId?: string; todos: number }) {
  return <Count count={todos + useMealsToday(onlyCatId).late} word="late" look="late" />
}

/** The day at a glance however far Home is scrolled, and a place where the + covers nothing. */
export const DayBar = memo(function DayBar({ agenda, today, onlyCatId }: Props) {
  const { overdue, pending, done, tomorrow, restOfWeek, comingUp } = agenda
  const clock = useAppState((state) => state.clock)
  const next = [pending, overdue, tomorrow, restOfWeek, comingUp].flat().find((item) => !item.done)
  return (
    <Row style={styles.bar}>
      <Fill style={styles.summary}>
        <AppText variant="label" numberOfLines={1} maxFontSizeMultiplier={MAX_BAR_TEXT_SCALE}>
          {next ? `Next: ${briefText(next, today, clock)}` : longDayText(today)}
        </AppText>
        <Row wrap style={styles.summary}>
          <Count count={overdue.length} word="overdue" look="due" />
          <LateCount onlyCatId={onlyCatId} todos={pending.filter(({ late }) => late).length} />
          <Count count={pending.length} word="pending" look="pending" />
          <Count count={done.length} word="done" look="done" />
        </Row>
      </Fill>
      <AddTodoButton today={today} catId={onlyCatId} />
    </Row>
  )
})

const styles = StyleSheet.create({
  bar: {
    paddingHorizontal: space.lg,
    paddingVertical: space.sm,
    borderTopLeftRadius: radius.sheet,
    borderTopRightRadius: radius.sheet,
    backgroundColor: color.surface,
    boxShadow: shadow.dock,
  },
  summary: { gap: space.xs },
})
