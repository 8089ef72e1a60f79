import { StyleSheet } from 'react-native'
import { color, radius, size, space } from '@/constants/tokens'
import { useApp } from '@/src/context/app_context'
import { clearMisses } from '@/src/domain/agenda/agenda_missed.domain'
import { counted } from '@/src/domain/shared/wording.domain'
import { AppText, Heading } from '../../components/app_text'
import { Button } from '../../components/button'
import { CatArt } from '../../components/cat_art'
import { Glyph } from '../../components/glyph'
import { ChevronDownIcon, ChevronUpIcon } from '../../components/icons'
import { Card, Row } from '../../components/layout'
import { Reward } from '../../components/motion'
import { Tappable } from '../../components/tappable'
import { useHomeCat } from './home_cat'
import type { Fold, Label, Rest } from './home_rows'

export function RowLabel({ type, text, note }: Label) {
  if (type === 'empty') {
    return (
      <AppText variant="small" style={styles.empty}>
        {text}
      </AppText>
    )
  }
  if (type === 'group') {
    return (
      <Heading level={3} variant="label" tint={color.textOnTint} style={styles.group}>
        {text}
      </Heading>
    )
  }
  return (
    <Row wrap style={styles.section}>
      <Heading>{text}</Heading>
      {note ? <AppText variant="small">{note}</AppText> : null}
    </Row>
  )
}

/** Takes Pending's place when nothing is. The cat curls up once the whole day is dealt with. */
export function RestCard({ onlyCatId, hasDone, hasOthers }: Rest & { onlyCatId?: string }) {
  const { hasMeals, isAllFed, fur } = useHomeCat(onlyCatId)
  if (hasOthers || (hasMeals && !isAllFed)) {
    return hasDone ? null : <RowLabel type="empty" text="Nothing else today" />
  }
  const isFinished = hasDone || hasMeals
  return (
    <Card style={styles.rest}>
      <Reward when={isFinished} onArrival>
        <CatArt side={size.avatarLarge} fur={fur} asleep />
      </Reward>
      <AppText aria-live="polite" variant="strong" tint={isFinished ? color.done : undefined}>
        {isFinished ? 'All done for today' : 'Nothing to do today'}
      </AppText>
    </Card>
  )
}

const LOOKS = {
  overdue: { tint: color.danger, ground: color.dangerTint },
  missed: { tint: color.late, ground: color.missedTint },
  done: { tint: color.done, ground: color.doneTint },
  plain: { tint: color.heading, ground: color.primaryTint },
}

function ClearButton({ items }: Pick<Fold, 'items'>) {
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
export function FoldRow({ look, text, items, isOpen, onToggle }: Fold & { onToggle(): void }) {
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
  section: { alignItems: 'baseline', rowGap: 0, paddingTop: space.sm, paddingBottom: space.xs },
  group: { paddingBottom: space.xs },
  empty: { paddingBottom: space.sm },
  rest: { flexDirection: 'row', alignItems: 'center', marginBottom: space.sm, padding: space.md },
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
