import { Circle, Ellipse, G, Path, Svg } from 'react-native-svg'
import { color, opacity, size } from '@/constants/tokens'

const HEAD =
  'M22 44C19 34 19 22 22 14c8 1 16 6 21 12 5-1 9-1 14 0 5-6 13-11 21-12 3 8 3 20 0 30 3 4 5 9 5 14 0 16-15 25-33 25S17 74 17 58c0-5 2-10 5-14Z'
const SHOULDERS = 'M20 108a30 32 0 0 1 60 0Z'
// Wound against the head, which cuts them out of it.
const EYE_HOLES = 'M32 54a5 6 0 0 0 10 0 5 6 0 0 0-10 0M58 54a5 6 0 0 0 10 0 5 6 0 0 0-10 0'
const SMILE = 'M42 67q4 5 8-1 4 6 8 1'
const WHISKERS = 'M26 62l-17-2M26 68l-15 4M74 62l17-2M74 68l15 4'
const STRIPES = 'M50 29v9M42 31l1 6M58 31l-1 6'
const FACES = {
  hungry: `M35 53a2 3 0 1 0 4 0 2 3 0 1 0-4 0h3M61 53a2 3 0 1 0 4 0 2 3 0 1 0-4 0h3${SMILE}M46 71q4 8 8 0`,
  content: `M32 55q5-6 10 0M58 55q5-6 10 0${SMILE}`,
  asleep: `M32 53q5 5 10 0M58 53q5 5 10 0${SMILE}`,
}
const HEART = 'c-14-9-8-19 0-12 8-7 14 3 0 12'
const CURLED_TAIL = 'M153 122q-4 18-46 13'
const ROUND_LINES = { fill: 'none', strokeLinecap: 'round', strokeLinejoin: 'round' } as const

export function CatSilhouette({ side, fill = color.accent }: { side: number; fill?: string }) {
  return (
    <Svg width={side} height={side} viewBox="-8 -10 116 116" aria-hidden>
      <Path d={HEAD + SHOULDERS + EYE_HOLES} fill={fill} />
    </Svg>
  )
}

export type Mood = keyof typeof FACES

/** A cat's colour. Without one, the cat is our ginger tabby. */
interface Coat {
  fur?: string
}

/** Darkens any fur, for stripes and the tail. */
const SHADE = { stroke: color.text, strokeOpacity: opacity.shade }

function Head({ mood, fur = color.fur, transform }: Coat & { mood: Mood; transform?: string }) {
  return (
    <G transform={transform}>
      <Path d={HEAD} fill={fur} />
      <Path
        d="M26 21l11 8-10 8ZM74 21l-11 8 10 8Z"
        fill={color.surface}
        opacity={opacity.pressed}
      />
      <Path d={STRIPES} {...SHADE} strokeWidth={3} />
      <Path d={FACES[mood]} stroke={color.text} strokeWidth={2.5} />
      <Path d="M46 60h8l-4 5Z" fill={color.vaccine} />
      <Path d={WHISKERS} stroke={color.text} />
    </G>
  )
}

const Sitting = () => (
  <>
    <Circle cx={90} cy={90} r={86} fill={color.primaryTint} />
    <Path d="M62 146c-26 2-34-18-24-36" stroke={color.furStripe} strokeWidth={11} />
    <Path d="M64 86c-12 18-18 44-12 66h68c6-22 0-48-12-66Z" fill={color.fur} />
    <Ellipse cx={86} cy={124} rx={15} ry={22} fill={color.page} />
    <Path d="M67 150h10M95 150h10" stroke={color.surface} strokeWidth={14} />
    <Head mood="content" transform="translate(36 16)" />
    <Ellipse cx={140} cy={138} rx={13} ry={6} fill={color.kibble} />
    <Path d="M123 138h34l5 18h-44Z" fill={color.primary} stroke={color.primary} strokeWidth={3} />
  </>
)

/** A ball of wool, a fish and a heart, around the sitting cat. */
const Playthings = () => (
  <>
    <Path d="M30 166q30 12 56 4t40 2" stroke={color.blush} strokeWidth={2} />
    <Circle cx={22} cy={156} r={14} fill={color.blush} />
    <Path
      d="M12 149q12 2 19 15M17 144q12 3 18 14M10 159l8-6"
      stroke={color.surface}
      strokeWidth={1.5}
    />
    <Path d="M136 62q11-19 27-10l8-9 3 15-10-1q-9 17-28 5Z" fill={color.accent} />
    <Path d="M144 59h.1" stroke={color.surface} strokeWidth={3} />
    <Path d={`M24 56${HEART}`} fill={color.blush} />
    <Path d="M140 24h.1M164 96h.1M12 88h.1" stroke={color.fur} strokeWidth={6} />
  </>
)

const Asleep = ({ fur = color.fur }: Coat) => (
  <>
    <Circle cx={90} cy={90} r={86} fill={color.doneTint} />
    <Path d="M30 144h120" stroke={color.blush} strokeWidth={26} />
    <Path d="M56 136c0-74 102-74 102-18q0 18-18 18Z" fill={fur} />
    <Path d="M112 80l-2 11M127 83l-5 10M141 91l-8 8" {...SHADE} strokeWidth={4} />
    <Path d={CURLED_TAIL} stroke={fur} strokeWidth={12} />
    <Path d={CURLED_TAIL} {...SHADE} strokeWidth={12} />
    <Path d="M40 134h10M74 134h10" stroke={color.surface} strokeWidth={12} />
    <Head mood="asleep" fur={fur} transform="translate(10 64) rotate(-8) scale(.92)" />
    <Path d={`M104 58${HEART}M130 46${HEART}`} fill={color.blush} />
  </>
)

interface Props extends Coat {
  side?: number
  /** Curled up on its cushion; otherwise the tabby sits beside its bowl. */
  asleep?: boolean
}

export function CatArt({ side = size.art, asleep, fur }: Props) {
  return (
    <Svg width={side} height={side} viewBox="0 0 180 180" aria-hidden>
      <G {...ROUND_LINES}>
        {asleep ? <Asleep fur={fur} /> : <Sitting />}
        {!asleep && side >= size.tile ? <Playthings /> : null}
      </G>
    </Svg>
  )
}

/** The head and shoulders, for a cat that has no photo. */
export function CatPortrait({ side, fur = color.fur }: Coat & { side: number }) {
  return (
    <Svg width={side} height={side} viewBox="-8 -10 116 116" aria-hidden>
      <G {...ROUND_LINES}>
        <Path d={SHOULDERS} fill={fur} />
        <Path d={SHOULDERS} fill={color.text} opacity={opacity.shade} />
        <Head mood="content" fur={fur} />
      </G>
    </Svg>
  )
}

/** A fish, a heart or a snore, beside the head. */
const THOUGHTS = {
  hungry: 'M-32 40q11-19 27-10l8-9 3 15-10-1q-9 17-28 5Z',
  content: `M-6 46${HEART}`,
  asleep: 'M-8 34h10l-10 12h10M-22 20h8l-8 9h8',
}

/** A cat looking over an edge, which lies at the foot of the drawing. */
export function PeekingCat({ mood, fur }: Coat & { mood: Mood }) {
  const ink =
    mood === 'asleep' ? { stroke: color.onPrimary, strokeWidth: 3 } : { fill: color.blush }
  return (
    <Svg width={size.avatarLarge} height={size.control} viewBox="-38 8 137 75" aria-hidden>
      <G {...ROUND_LINES}>
        <Path d={THOUGHTS[mood]} {...ink} />
        <Head mood={mood} fur={fur} />
        <Path d="M14 81h8M78 81h8" stroke={color.surface} strokeWidth={14} />
      </G>
    </Svg>
  )
}
