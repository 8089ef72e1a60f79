import { StyleSheet } from 'react-native'
import { color, fontSize, radius, size, space } from '@/constants/tokens'
import { useApp } from '@/src/context/app_context'
import { mealRefOf } from '@/src/domain/meals/feeding.domain'
import type { Meal } from '@/src/domain/meals/meal_day.domain'
import { feedAllText } from '@/src/domain/meals/meal_wording.domain'
import { dotted } from '@/src/domain/shared/wording.domain'
import { AppText } from '../../components/app_text'
import { Tappable } from '../../components/tappable'
import { CLOSE_LINES, textWidth, useCardRoom } from './tile_layout'

const HEADING_ROOM = 100

/** Logs the meals whose window is open. It stays while one is, so that it keeps the focus. */
export function FeedAllButton({ current }: { current: Meal[] }) {
  const app = useApp()
  const room = useCardRoom().room - HEADING_ROOM
  const due = current.filter(({ log }) => !log)
  const text = feedAllText(due) || 'Nothing due now'
  // Counted where names would wrap, which would move the bowls as they are tapped.
  const shown = textWidth(text, fontSize.caption) > room ? feedAllText(due, 1) : text
  const feed = () =>
    app.cats
      .feedAll(due.map(mealRefOf))
      .then((undo) => app.toast({ text: `Logged ${text}`, undo }), app.report)
  const [ground, tint] =
    due.length > 0 ? [color.heading, color.onPrimary] : [color.neutralTint, color.textOnTint]
  return (
    <Tappable
      aria-label={dotted('Feed all', shown)}
      disabled={due.length === 0}
      onPress={feed}
      style={[styles.button, { backgroundColor: ground }]}
    >
      <AppText variant="label" tint={tint} centred style={CLOSE_LINES}>
        Feed all{'\n'}
        <AppText variant="caption" tint={tint} style={CLOSE_LINES}>
          {shown}
        </AppText>
      </AppText>
    </Tappable>
  )
}

const styles = StyleSheet.create({
  button: {
    flex: 1,
    minWidth: size.tile,
    justifyContent: 'center',
    paddingHorizontal: space.sm,
    borderRadius: radius.sheet,
  },
})
