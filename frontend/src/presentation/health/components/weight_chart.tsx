import { Fragment, useState } from 'react'
import { StyleSheet, View } from 'react-native'
import { Circle, Line, Polyline, Svg, Text } from 'react-native-svg'
import { color, font, fontSize, size, space, stroke } from '@/constants/tokens'
import { toDayNumber } from '@/src/domain/shared/date.domain'
import {
  kgAxis,
  kgChangeText,
  kgText,
  percentChangeText,
  type WeightEntry,
} from '@/src/domain/health/weight.domain'
import { counted, dateText } from '@/src/domain/shared/wording.domain'
import { Row } from '../../components/layout'
import { AppText } from '../../components/app_text'

const INSET = space.sm
const MOST_DOTS = 60
const AXIS_WIDTH = size.control

/** Where a value lies from 0 to 1; in the middle when the range is a single point. */
const share = (value: number, from: number, to: number) =>
  to === from ? 0.5 : (value - from) / (to - from)

/** `entries` is oldest first and not empty. */
export function WeightChart({ entries }: { entries: WeightEntry[] }) {
  const [width, setWidth] = useState(0)
  const [first, last] = [entries[0], entries[entries.length - 1]]
  const lowest = Math.min(...entries.map(({ kg }) => kg))
  const highest = Math.max(...entries.map(({ kg }) => kg))
  const axis = kgAxis(lowest, highest)
  const [firstDay, lastDay] = [toDayNumber(first.date), toDayNumber(last.date)]
  const xOf = (date: string) =>
    AXIS_WIDTH +
    INSET +
    share(toDayNumber(date), firstDay, lastDay) * Math.max(0, width - AXIS_WIDTH - 2 * INSET)
  const yOf = (kg: number) =>
    INSET + share(kg, axis[axis.length - 1], axis[0]) * (size.chart - 2 * INSET)
  const change = kgChangeText(first.kg, last.kg)
  const figures = {
    Lowest: kgText(lowest),
    Highest: kgText(highest),
    Change: first.kg === last.kg ? change : `${change} (${percentChangeText(first.kg, last.kg)})`,
  }
  return (
    <>
      <View
        accessible
        role="img"
        aria-label={`Weight chart: ${counted(entries.length, 'weighing')}, latest ${kgText(last.kg)}`}
        onLayout={({ nativeEvent }) => setWidth(nativeEvent.layout.width)}
      >
        <Svg width="100%" height={size.chart}>
          {axis.map((kg) => (
            <Fragment key={kg}>
              <Line x1={AXIS_WIDTH} x2={width} y1={yOf(kg)} y2={yOf(kg)} stroke={color.hairline} />
              <Text
                x={0}
                y={yOf(kg) + space.xs}
                fill={color.muted}
                fontFamily={font.medium}
                fontSize={fontSize.caption}
              >
                {`${kg.toFixed(1)} kg`}
              </Text>
            </Fragment>
          ))}
          <Polyline
            points={entries.map(({ date, kg }) => `${xOf(date)},${yOf(kg)}`).join(' ')}
            fill="none"
            stroke={color.chart}
            strokeWidth={stroke.ring}
            strokeLinejoin="round"
          />
          {(entries.length <= MOST_DOTS ? entries : [first, last]).map(({ id, date, kg }) => (
            <Circle
              key={id}
              cx={xOf(date)}
              cy={yOf(kg)}
              r={space.xs}
              fill={color.surface}
              stroke={color.chart}
              strokeWidth={stroke.ring}
            />
          ))}
        </Svg>
        <Row style={[styles.dates, firstDay === lastDay ? styles.centred : styles.spread]}>
          {[...new Set([first.date, last.date])].map((date) => (
            <AppText key={date} variant="caption">
              {dateText(date)}
            </AppText>
          ))}
        </Row>
      </View>
      <Row wrap style={styles.spread}>
        {Object.entries(figures).map(([name, figure]) => (
          <View key={name}>
            <AppText variant="caption">{name}</AppText>
            <AppText variant="strong">{figure}</AppText>
          </View>
        ))}
      </Row>
    </>
  )
}

const styles = StyleSheet.create({
  dates: { marginLeft: AXIS_WIDTH },
  spread: { justifyContent: 'space-between' },
  centred: { justifyContent: 'center' },
})
