import type { Vet } from '../health/vet.domain'
import { addDays, type Day } from '../shared/date.domain'

export type Line = string | false | undefined

export interface Section {
  heading: string
  lines: string[]
}

/** A text for someone else: the vet's record, or the sitter's sheet. */
export interface Letter {
  title: string
  subtitle: string
  sections: Section[]
}

export const section = (heading: string, lines: Line[]): Section => ({
  heading,
  lines: lines.flatMap((line) => line || []),
})

export const isFilled = ({ lines }: Section): boolean => lines.length > 0

export const vetLines = (vet?: Vet): Line[] => [
  vet?.clinicName,
  vet?.phone && `Phone: ${vet.phone}`,
  vet?.address && `Address: ${vet.address}`,
  vet?.hours && `Hours: ${vet.hours}`,
  vet?.notes && `Notes: ${vet.notes}`,
]

/** Sorted days as runs: the first and last of each, or the one day. */
export function runsOf(days: Day[]): Day[][] {
  const runs: Day[][] = []
  for (const day of days) {
    const run = runs.at(-1)
    if (run && run[run.length - 1] === addDays(day, -1)) run[1] = day
    else runs.push([day])
  }
  return runs
}

/** Indents what follows a line break, so that an owner's note cannot pass for a heading or an entry. */
const indented = (text: string): string => text.replace(/\r\n|[\n\r\v\f\x85\u2028\u2029]/g, '\n  ')

export function letterText({ title, subtitle, sections }: Letter): string {
  const blocks = [
    [title, subtitle],
    ...sections.map(({ heading, lines }) => [heading, ...lines.map((line) => `- ${line}`)]),
  ]
  return `${blocks.map((lines) => lines.map(indented).join('\n')).join('\n\n')}\n`
}

const OPENING_LINES = 7
const OPENING_LINES_AN_ENTRY = 3

/** The first lines, which the free plan may see. */
export function openingOf(letter: Letter): Letter {
  let left = OPENING_LINES
  const shortened = (entry: string) => {
    const kept = entry.split('\n', Math.min(left, OPENING_LINES_AN_ENTRY))
    left -= kept.length
    return kept.join('\n')
  }
  const sections = letter.sections.map(({ heading, lines }) =>
    section(heading, lines.map(shortened)),
  )
  return { ...letter, sections: sections.filter(isFilled) }
}
