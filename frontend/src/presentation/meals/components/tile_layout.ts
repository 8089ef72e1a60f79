import { useWindowDimensions } from 'react-native'
import { fontSize, size, space } from '@/constants/tokens'
import type { Meal } from '@/src/domain/meals/meal_day.domain'

// Widths are estimated, because measuring would move the tiles after their first paint.
const LETTER = 0.56
const WIDE_LETTERS = /[mwMW\u2e80-\uffff]/g
const LEAST_TILE = 76

export const TILE_GAP = space.sm
/** For a name with its caption under it. */
export const CLOSE_LINES = { lineHeight: 17 }

export const textWidth = (text: string, points: number): number =>
  (text.length + (text.match(WIDE_LETTERS)?.length ?? 0) / 2) * points * LETTER

/** The narrowest tile in which none of these meals' names breaks inside a word. */
export const leastWidth = (meals: Meal[]): number =>
  Math.max(
    LEAST_TILE,
    ...meals.flatMap(({ slot }) =>
      slot.label.split(' ').map((word) => textWidth(word, fontSize.small) + space.xs),
    ),
  )

/** Lays tiles out in even rows. `width` is a tile's, at the usual text size. */
export function tileGrid(meals: Meal[], room: number) {
  const fitting = Math.floor((room + TILE_GAP) / (leastWidth(meals) + TILE_GAP))
  const rows = Math.ceil(meals.length / Math.max(1, fitting))
  const columns = Math.ceil(meals.length / Math.max(1, rows))
  return { rows, width: Math.floor((room + TILE_GAP) / columns - TILE_GAP) }
}

/** The width inside a card, which large text shrinks. */
export function useCardRoom(): { room: number; fontScale: number } {
  const { width, fontScale } = useWindowDimensions()
  return { room: (Math.min(width, size.page) - 2 * (space.lg + space.md)) / fontScale, fontScale }
}
