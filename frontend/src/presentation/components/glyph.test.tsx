import { outlineOf } from './glyph'
import * as icons from './icons'

test('every icon is made of shapes that Glyph can draw', () => {
  const outlines = Object.values(icons).flatMap(({ node }) => node.map(outlineOf))
  expect(outlines.length).toBeGreaterThan(50)
  expect(
    outlines.filter((outline) => !/^M/.test(outline) || /NaN|undefined/.test(outline)),
  ).toEqual([])
})
