import { StyleSheet } from 'react-native'
import { color, radius, size, space } from '@/constants/tokens'
import { useApp } from '@/src/context/app_context'
import type { AgendaItem } from '@/src/domain/agenda/agenda_item.domain'
import { clearMisses } from '@/src/domain/agenda/agenda_missed.domain'
import { counted } from '@/src/domain/shared/wording.domain'
import { AppText } from '../../components/app_text'
import { Button } from '../../components/button'
import { Glyph } from '../../components/glyph'
import { ChevronDownIcon, ChevronUpIcon } from '../../components/icons'
import { Row } from '../../components/layout'
import { Tappable } from '../../components/tappable'
import type { FoldLook } from './home_rows'

interface Props {
  look: FoldLook
  text: string
  items: AgendaItem[]
  isOpen: boolean
  onToggle(): void
}

const LOOKS = {
  overdue: { tint: color.danger, ground: color.dangerTint },
  missed: { tint: color.late, ground: color.missedTint },
  done: { tint: color.done, ground: color.doneTint },
  plain: { tint: color.heading, ground: color.primaryTint },
}

function ClearButton({ items }: Pick<Props, 'items'>) {
  const app = useApp()
  async function clear() {
    const undo = await app.settings.change(clearMisses(items, app.appState.getState().today))
    app.toast({ text: `${counted(items.length, 'missed routine')} cleared`, undo })
  }
  return (
    <Button
      label="Clear"
      aria-label="Clear missed routines"
      look="plain"
      compact
      onPress={() => clear().catch(app.report)}
    />
  )
}

/** Stands for several cards in one line, and lists them below itself when it is opened. */
export function FoldRow({ look, text, items, isOpen, onToggle }: Props) {
  const { tint, ground } = LOOKS[look]
  return (
    <Row style={[styles.fold, { backgroundColor: ground }]}>
      <Tappable aria-expanded={isOpen} onPress={onToggle} style={styles.toggle}>
        <Glyph icon={isOpen ? ChevronUpIcon : ChevronDownIcon} tint={tint} />
        <AppText variant="label" tint={tint}>
          {text}
        </AppText>
        <AppText variant="small" tint={color.textOnTint} numberOfLines={1} style={styles.titles}>
          {[...new Set(items.map(({ title }) => title))].join(', ')}
        </AppText>
      </Tappable>
      {look === 'missed' ? <ClearButton items={items} /> : null}
    </Row>
  )
}

const styles = StyleSheet.create({
  fold: { gap: 0, minHeight: size.target, marginBottom: space.sm, borderRadius: radius.card },
  toggle: {
    flex: 1,
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.md,
    paddingLeft: space.lg,
    paddingRight: space.sm,
  },
  titles: { flex: 1 },
})
