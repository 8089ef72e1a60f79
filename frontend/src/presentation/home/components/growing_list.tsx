import { useState, type ReactNode } from 'react'
import { ScrollView, useWindowDimensions, type ScrollViewProps } from 'react-native'
import { size, space } from '@/constants/tokens'

const rowsIn = (points: number) => Math.ceil(points / (size.bar + space.sm))

interface Props<Row> extends ScrollViewProps {
  rows: Row[]
  renderRow(row: Row): ReactNode
}

/**
 * Draws a screen of rows under its children, and more as it is scrolled. None above is dropped: a
 * virtual list's offsets go stale when Feeding or a fold changes height, and it goes blank.
 */
export function GrowingList<Row>({ rows, renderRow, children, ...scroll }: Props<Row>) {
  const { height } = useWindowDimensions()
  const [reached, setReached] = useState(0)
  const count = Math.max(reached, rowsIn(height))
  // Also past the last row, which leaves room for those that a fold adds.
  const drawBeyond = (y: number) => setReached(Math.max(reached, rowsIn(y + 2 * height)))
  return (
    <ScrollView
      {...scroll}
      scrollEventThrottle={100}
      onScroll={({ nativeEvent }) => drawBeyond(nativeEvent.contentOffset.y)}
      // Short rows can leave nothing to scroll.
      onContentSizeChange={(_, drawn) => drawn < height && drawBeyond(0)}
    >
      {children}
      {rows.slice(0, count).map(renderRow)}
    </ScrollView>
  )
}
