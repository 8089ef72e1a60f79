import { StyleSheet } from 'react-native'
import { color, fontSize, radius, size, space } from '@/constants/tokens'
import { useApp } from '@/src/context/app_context'
import { refOf } from '@/src/domain/meals/feeding.domain'
import { feedAllText } from '@/src/domain/meals/meal_wording.domain'
import { dotted } from '@/src/domain/shared/wording.domain'
import { AppText } from '../../components/app_text'
import { Tappable } from '../../components/tappable'
import type { CatDay } from './cat_meals'
import { CLOSE_LINES, textWidth, useCardRoom } from './tile_layout'

const HEADING_ROOM = 100

/** Logs the meals whose window is open. It stays while one is, so that it keeps the focus. */
export function FeedAllButton({ days }: { days: CatDay[] }) {
  const app = useApp()
  const room = useCardRoom() - HEADING_ROOM
  const current = days.flatMap(({ cat, meals }) =>
    meals.filter(({ isCurrent }) => isCurrent).map((meal) => ({ ...meal, catName: cat.name })),
  )
  if (current.length === 0) return null

  const due = current.filter(({ log }) => !log)
  const text = feedAllText(due)
  // Counted where names would wrap, which would move the bowls as they are tapped.
  const shown = textWidth(text, fontSize.caption) > room ? feedAllText(due, 1) : text
  async function feed() {
    const undo = await app.cats.feedAll(due.map(refOf))
    app.toast({ text: `Logged ${text}`, undo })
  }
  const tint = text ? color.onPrimary : color.textOnTint
  return (
    <Tappable
      aria-label={dotted('Feed all', shown || 'Nothing due now')}
      disabled={!text}
      onPress={() => feed().catch(app.report)}
      style={[styles.button, { backgroundColor: text ? color.heading : color.neutralTint }]}
    >
      <AppText variant="label" tint={tint} centred style={styles.words}>
        Feed all{'\n'}
        <AppText variant="caption" tint={tint} style={styles.words}>
          {shown || 'Nothing due now'}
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
  words: { lineHeight: CLOSE_LINES },
})
