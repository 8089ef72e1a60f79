import Svg, { Path } from 'react-native-svg'
import { color, size, stroke } from '@/constants/tokens'
import type { Icon } from './icons'

interface Props {
  icon: Icon
  tint?: string
  side?: number
}

const KEEP_SIZE = { flexShrink: 0 }

function roundedBox(x: number, y: number, width: number, height: number, r: number) {
  const [across, down, corner] = [width - 2 * r, height - 2 * r, `a${r} ${r} 0 0 1`]
  const right = `h${across}${corner} ${r} ${r}v${down}${corner} ${-r} ${r}`
  const left = `h${-across}${corner} ${-r} ${-r}v${-down}${corner} ${r} ${-r}`
  return `M${x + r} ${y}${right}${left}z`
}

export function outlineOf([tag, attributes]: Icon['node'][number]): string {
  const shape = attributes as Record<string, string>
  // A path's first move counts from the origin, also when it is written as relative.
  if (tag === 'path') return shape.d.replace(/^m/, 'M0 0m')
  if (tag === 'line') return `M${shape.x1} ${shape.y1}L${shape.x2} ${shape.y2}`
  const { x, y, width, height, rx = 0, cx, cy, r } = shape
  if (tag === 'rect') return roundedBox(+x, +y, +width, +height, +rx)
  return roundedBox(+cx - +r, +cy - +r, 2 * +r, 2 * +r, +r)
}

/**
 * A decorative icon: the text beside it carries the meaning. It is one path, where lucide's own
 * component mounts a native view for each of up to ten strokes.
 */
export function Glyph({ icon, tint = color.heading, side = size.icon }: Props) {
  return (
    <Svg width={side} height={side} viewBox="0 0 24 24" style={KEEP_SIZE} aria-hidden>
      <Path
        d={icon.node.map(outlineOf).join('')}
        fill="none"
        stroke={tint}
        strokeWidth={stroke.ring}
        strokeLinecap="round"
        strokeLinejoin="round"
      />
    </Svg>
  )
}
