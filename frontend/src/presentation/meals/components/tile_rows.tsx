import type { ReactNode } from 'react'
import { StyleSheet, View } from 'react-native'
import type { Meal } from '@/src/domain/meals/meal_day.domain'
import { TILE_GAP, tileGrid, useCardRoom } from './tile_layout'

interface Props {
  meals: Meal[]
  tile(meal: Meal, room: number): ReactNode
}

export function TileRows({ meals, tile }: Props) {
  const labels = meals.map(({ slot }) => slot.label)
  const { rows, columns, room } = tileGrid(labels, useCardRoom())
  return Array.from({ length: rows }, (_, row) => (
    <View key={row} style={styles.row}>
      {meals.slice(row * columns, (row + 1) * columns).map((meal) => (
        <View key={meal.slot.id + meal.date} style={styles.cell}>
          {tile(meal, room)}
        </View>
      ))}
    </View>
  ))
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', gap: TILE_GAP },
  cell: { flex: 1 },
})
