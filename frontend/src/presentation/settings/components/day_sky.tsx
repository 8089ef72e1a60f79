import { Circle, ClipPath, Defs, G, LinearGradient, Path, Rect, Stop, Svg } from 'react-native-svg'
import { color, radius, sky, space } from '@/constants/tokens'

const SKY_HEIGHT = 136
export const RAIL_TOP = 112
const HORIZON = 84
/** How far from the top the sun is at the two ends of the day, and at its middle. */
const [LOW, HIGH] = [72, 26]
const NIGHTFALL = 0.9
const RAYS = 'M0-17v-4M0 17v4M-17 0h-4M17 0h4M12-12l3-3M-12 12l-3 3M12 12l3 3M-12-12l-3-3'
const CRESCENT = 'M3-11a11 11 0 1 0 8 14 9 9 0 0 1-8-14Z'
const CLOUD = 'M0 0a7 7 0 0 1 2-14 10 10 0 0 1 19-2 8 8 0 0 1 3 16Z'
const CAT = 'M-8 2c-2-8 0-14 3-17-2-2-2-5-1-7v-6l4 3h4l4-3v6c1 2 1 5-1 7 3 3 5 9 3 17Z'
const TAIL = 'M7 0q10 0 8-10'
/** Each is a share of the width, and a distance from the top. */
const STARS = [0.07, 22, 0.18, 48, 0.3, 14, 0.41, 40, 0.56, 12, 0.68, 46, 0.8, 16, 0.94, 26]

const channels = (hex: string) => [1, 3, 5].map((at) => parseInt(hex.slice(at, at + 2), 16))

/** The colour that one part of the scene has at this share of the day. */
function toneAt(part: 'top' | 'low' | 'hill', share: number): string {
  const index = Math.max(
    1,
    sky.hours.findIndex(({ at }) => at >= share),
  )
  const [before, after] = [sky.hours[index - 1], sky.hours[index]]
  const mix = (share - before.at) / (after.at - before.at)
  const [from, to] = [channels(before[part]), channels(after[part])]
  return `rgb(${from.map((value, channel) => Math.round(value + (to[channel] - value) * mix))})`
}

interface Props {
  width: number
  /** The room beside the two ends of the rail. */
  inset: number
  /** From 0 at dawn to 1 at dusk. */
  share: number
}

/** The sky at the chosen time, over a rail that runs from dawn to dusk. */
export function DaySky({ width, inset, share }: Props) {
  const span = Math.max(0, width - 2 * inset)
  const rise = LOW - HIGH
  const dark = Math.max(0, (share - 0.8) / 0.2)
  const hill = toneAt('hill', share)
  const stars = STARS.map((value, index) => (index % 2 ? `${value}h.1` : `M${value * width}`))
  const [x, y] = [inset + share * span, LOW - 4 * rise * share * (1 - share)]
  return (
    <Svg width="100%" height={SKY_HEIGHT} aria-hidden>
      <Defs>
        <LinearGradient id="sky" x1={0} y1={0} x2={0} y2={1}>
          <Stop offset={0} stopColor={toneAt('top', share)} />
          <Stop offset={0.65} stopColor={toneAt('low', share)} />
        </LinearGradient>
        <LinearGradient id="rail" x1={0} y1={0} x2={1} y2={0}>
          {sky.hours.map(({ at, rail }) => (
            <Stop key={at} offset={at} stopColor={rail} />
          ))}
        </LinearGradient>
        <ClipPath id="frame">
          <Rect width={width} height={SKY_HEIGHT} rx={radius.card} />
        </ClipPath>
      </Defs>
      <G clipPath="url(#frame)" fill="none" strokeLinecap="round">
        <Rect width={width} height={SKY_HEIGHT} fill="url(#sky)" />
        <Path d={stars.join(' ')} stroke={sky.moon} strokeWidth={2.5} opacity={dark} />
        <G fill={color.surface} opacity={0.7 * (1 - dark)}>
          <Path d={CLOUD} transform={`translate(${width * 0.08 + share * 16} 32)`} />
          <Path d={CLOUD} transform={`translate(${width * 0.78 + share * 24} 26) scale(.7)`} />
        </G>
        <Path
          d={`M${inset} ${LOW}q${span / 2} ${-2 * rise} ${span} 0`}
          stroke={color.surface}
          strokeWidth={2}
          strokeDasharray="0.1 7"
          opacity={1 - dark}
        />
        {share < NIGHTFALL ? (
          <G transform={`translate(${x} ${y})`}>
            <Path d={RAYS} stroke={sky.moon} strokeWidth={2.5} />
            <Circle r={12} fill={sky.sun} />
          </G>
        ) : (
          <Path d={CRESCENT} transform={`translate(${x} ${y - HIGH})`} fill={sky.moon} />
        )}
        <Path d={`M0 ${HORIZON + 4}q${width / 2}-16 ${width} 0V${SKY_HEIGHT}H0Z`} fill={hill} />
        <G transform={`translate(${width / 2} ${HORIZON - 4})`}>
          <Path d={CAT} fill={hill} />
          <Path d={TAIL} stroke={hill} strokeWidth={3} />
        </G>
        <Rect
          x={space.md}
          y={RAIL_TOP - space.md / 2}
          width={Math.max(0, width - 2 * space.md)}
          height={space.md}
          rx={space.md / 2}
          fill="url(#rail)"
          stroke={color.surface}
          strokeWidth={1.5}
        />
      </G>
    </Svg>
  )
}
