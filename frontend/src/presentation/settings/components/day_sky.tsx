import { Circle, Defs, G, LinearGradient, Path, Rect, Stop, Svg } from 'react-native-svg'
import { color, radius, sky } from '@/constants/tokens'

export const SKY_HEIGHT = 128
const HORIZON = 86
/** How far from the top the sun is at the two ends of the day, and at its middle. */
const [LOW, HIGH] = [62, 26]
/** Where in the day each of `sky.day` lies, and where the sun gives way to the moon. */
const STOPS = [0, 0.14, 0.34, 0.6, 0.76, 0.88, 1]
const NIGHTFALL = 0.9
const RAYS = 'M0-16v-4M0 16v4M-16 0h-4M16 0h4M11-11l3-3M-11 11l-3 3M11 11l3 3M-11-11l-3-3'
const CRESCENT = 'M3-11a11 11 0 1 0 8 14 9 9 0 0 1-8-14Z'
const CLOUD = 'M0 0a7 7 0 0 1 2-14 10 10 0 0 1 19-2 8 8 0 0 1 3 16Z'

interface Props {
  width: number
  /** The room beside the two ends of the sun's path. */
  inset: number
  /** From 0 at dawn to 1 at dusk. */
  share: number
}

/** The day from dawn to dusk, with the sun where the chosen time puts it. */
export function DaySky({ width, inset, share }: Props) {
  const span = width - 2 * inset
  const rise = LOW - HIGH
  const [x, y] = [inset + share * span, LOW - 4 * rise * share * (1 - share)]
  return (
    <Svg width="100%" height={SKY_HEIGHT} aria-hidden>
      <Defs>
        <LinearGradient id="day" x1={0} y1={0} x2={1} y2={0}>
          {sky.day.map((tone, index) => (
            <Stop key={tone} offset={STOPS[index]} stopColor={tone} />
          ))}
        </LinearGradient>
      </Defs>
      <Rect width="100%" height={SKY_HEIGHT} rx={radius.card} fill="url(#day)" />
      {span > 0 ? (
        <G fill="none" strokeLinecap="round">
          <Path d={CLOUD} transform={`translate(${width * 0.4} 62)`} fill={sky.haze} />
          <Path d={CLOUD} transform={`translate(${width * 0.1} 26) scale(.7)`} fill={sky.haze} />
          <Path
            d={`M${width - 14} 14h.1m-24 6h.1m28 16h.1m-44-26h.1`}
            stroke={color.surface}
            strokeWidth={2.5}
          />
          <Path
            d={`M${inset} ${LOW}q${span / 2} ${-2 * rise} ${span} 0`}
            stroke={color.surface}
            strokeWidth={2}
            strokeDasharray="0.1 7"
          />
          <Path
            d={`M0 ${HORIZON}q${width / 4}-14 ${width / 2} 0t${width / 2}-4V${SKY_HEIGHT}H0Z`}
            fill={sky.haze}
          />
          <G transform={`translate(${x} ${y})`}>
            {share < NIGHTFALL ? (
              <>
                <Path d={RAYS} stroke={color.surface} strokeWidth={2} />
                <Circle r={11} fill={sky.sun} stroke={color.surface} strokeWidth={2} />
              </>
            ) : (
              <Path d={CRESCENT} fill={sky.moon} />
            )}
          </G>
        </G>
      ) : null}
    </Svg>
  )
}
