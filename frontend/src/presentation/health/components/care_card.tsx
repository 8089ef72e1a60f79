import type { ReactNode } from 'react'
import { StyleSheet } from 'react-native'
import { color, size, space } from '@/constants/tokens'
import { useAppState } from '@/src/context/app_context'
import type { Day } from '@/src/domain/shared/date.domain'
import { isDue } from '@/src/domain/health/due.domain'
import { dateText, distanceText } from '@/src/domain/shared/wording.domain'
import { DueBadge, IconCircle, type Look } from '../../components/badge'
import { Glyph } from '../../components/glyph'
import { ChevronRightIcon } from '../../components/icons'
import { Fill, Row } from '../../components/layout'
import { StripedCard } from '../../components/striped_card'
import { Tappable } from '../../components/tappable'
import { AppText } from '../../components/app_text'

interface Props {
  look: Look
  title: string
  lines: (string | undefined)[]
  /** Only a live due date. */
  dueOn?: Day
  dueLabel?: string
  onOpen(): void
  /** Rows under the buttons. */
  history?: ReactNode
  children?: ReactNode
}

/** A vaccine or a preventive, with its buttons underneath. */
export function CareCard(props: Props) {
  const { look, title, lines, dueOn, dueLabel = 'Next due', onOpen, history, children } = props
  const today = useAppState((state) => state.today)
  const due = !!dueOn && isDue(dueOn, today)
  return (
    <StripedCard due={due}>
      <Tappable onPress={onOpen} style={styles.summary}>
        <IconCircle {...look} side={size.day} />
        <Fill>
          <Row>
            <AppText variant="strong">{title}</AppText>
            {due ? <DueBadge /> : null}
            <Fill />
            <Glyph icon={ChevronRightIcon} tint={color.muted} />
          </Row>
          <AppText variant="small" tint={color.textOnTint}>
            {lines.filter(Boolean).join('\n')}
          </AppText>
          {dueOn ? (
            <AppText variant="label" tint={due ? color.danger : undefined}>
              {dueLabel} {dateText(dueOn)}, {distanceText(dueOn, today)}
            </AppText>
          ) : null}
        </Fill>
      </Tappable>
      {children ? (
        <Row wrap style={styles.buttons}>
          {children}
        </Row>
      ) : null}
      {history}
    </StripedCard>
  )
}

const styles = StyleSheet.create({
  summary: { flexDirection: 'row', gap: space.md, padding: space.md },
  buttons: { justifyContent: 'flex-end', padding: space.md, paddingTop: 0 },
})
