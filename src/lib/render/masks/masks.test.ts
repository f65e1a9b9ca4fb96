import { bitmapOf } from '@lib/document/bitmap'
import { type Mask, newMask } from '@lib/document/mask'
import { boxToUnit, type Point, pointToUnit, WHOLE_PICTURE } from '@lib/geometry'
import { wholeOf } from '@lib/media/pixels'
import { loadSkia } from '@lib/platform/skia'
import fc from 'fast-check'
import { expect, test } from 'vitest'
import { rectMask } from '../../../../test/regions'
import { drawOnSurface, type Surface } from '../surface'
import {
  type Area,
  boxArea,
  eachRun,
  grownBy,
  intersect,
  pixelCount,
  subtract,
  unite,
} from './area'
import { bitmapOfArea, cellArea } from './bitmapArea'
import { gridOf } from './grid'
import { maskLevels } from './maskArea'
import { piecesOf } from './pieces'

const SIZE = { width: 80, height: 60 }
const CELLS = { width: 9, height: 6 }

const covered = (mask: Mask) => maskLevels(mask, gridOf(SIZE, WHOLE_PICTURE))(1)
const toUnit = (points: Point<'pixel'>[]) =>
  points.map((point) => pointToUnit(point, SIZE))
const cellsAsArea = (cells: number[]) => cellArea(bitmapOf(cells, CELLS))

function asCells(area: Area) {
  const cells = new Array<number>(54).fill(0)
  eachRun(intersect(area, boxArea(wholeOf(CELLS))), (y, start, end) =>
    cells.fill(1, y * 9 + start, y * 9 + end)
  )
  return cells
}

const anyCells = fc.array(fc.nat(1), { minLength: 54, maxLength: 54 })
const coordinate = fc.integer({ min: -70, max: 630 }).map((value) => value / 7)
const anyPoints = (minLength: number, maxLength: number) =>
  fc.array(fc.record({ x: coordinate, y: coordinate }), { minLength, maxLength })

/** The mask holds every pixel that Skia paints at least half, and strays two at most. */
async function expectLikeSkia(mask: Mask, draw: (surface: Surface) => void) {
  const { data } = drawOnSurface(await loadSkia(), SIZE, draw)
  const painted = cellArea(
    bitmapOf(
      data.filter((_, at) => at % 4 === 3).map((alpha) => alpha >> 7),
      SIZE
    )
  )
  const area = covered(mask)
  expect(pixelCount(subtract(painted, area))).toBe(0)
  // Skia leaves out slivers, so only what lies well inside the mask is compared.
  const outside = subtract(boxArea({ x: -1, y: -1, w: 82, h: 62 }), area)
  expect(
    pixelCount(subtract(subtract(area, grownBy(outside, 3)), grownBy(painted, 2)))
  ).toBe(0)
}

test('areas unite, subtract, intersect and split as sets of pixels do', () => {
  fc.assert(
    fc.property(anyCells, anyCells, (a, b) => {
      const [first, second] = [cellsAsArea(a), cellsAsArea(b)]
      const each = (rule: (inA: number, inB: number) => number) =>
        a.map((inA, at) => rule(inA, b[at] as number))
      expect(asCells(unite(first, second))).toEqual(each((p, q) => p | q))
      expect(asCells(subtract(first, second))).toEqual(each((p, q) => p & ~q))
      expect(asCells(intersect(first, second))).toEqual(each((p, q) => p & q))
      expect(asCells(cellArea(bitmapOfArea(first, CELLS)))).toEqual(a)
      const pieces = piecesOf(first)
      expect(asCells(pieces.reduce(unite, cellsAsArea(a.map(() => 0))))).toEqual(a)
    })
  )
})

test('an area grows to every neighbouring pixel and no further', () => {
  const sparse = fc.array(fc.nat(53), { maxLength: 12 })
  fc.assert(
    fc.property(sparse, (on) => {
      const cells = Array.from({ length: 54 }, (_, at) => Number(on.includes(at)))
      const isNear = (a: number, b: number) =>
        Math.abs((a % 9) - (b % 9)) < 2 &&
        Math.abs(Math.floor(a / 9) - Math.floor(b / 9)) < 2
      expect(asCells(grownBy(cellsAsArea(cells), 1))).toEqual(
        cells.map((_, at) => Number(on.some((cell) => isNear(cell, at))))
      )
    })
  )
})

test('a rectangle covers exactly the pixels that it touches', () => {
  const rect = (x: number) =>
    covered(rectMask(boxToUnit({ x, y: 7, w: 13, h: 11 }, SIZE)))
  expect(rect(3)).toEqual(boxArea({ x: 3, y: 7, w: 13, h: 11 }))
  expect(rect(3.1)).toEqual(boxArea({ x: 3, y: 7, w: 14, h: 11 }))
})

test('polygons, crossed ones too, cover what Skia fills', () =>
  fc.assert(
    fc.asyncProperty(anyPoints(3, 8), (points) =>
      expectLikeSkia(newMask('lasso', { points: toUnit(points) }), (surface) => {
        const outline = `M${points.map(({ x, y }) => `${x} ${y}`).join('L')}Z`
        surface.canvas.drawPath(
          surface.keep(surface.skia.Path.MakeFromSVGString(outline)),
          surface.paint
        )
      })
    )
  ))

test('turned and leaning ellipses cover what Skia fills', () =>
  fc.assert(
    fc.asyncProperty(anyPoints(3, 3), (corners) => {
      const [a, b, c] = corners as [Point<'pixel'>, Point<'pixel'>, Point<'pixel'>]
      const points = toUnit([a, b, c, { x: a.x + c.x - b.x, y: a.y + c.y - b.y }])
      return expectLikeSkia(newMask('ellipse', { points }), ({ skia, canvas, paint }) => {
        canvas.concat(
          skia.Matrix([b.x - a.x, c.x - b.x, a.x, b.y - a.y, c.y - b.y, a.y, 0, 0, 1])
        )
        canvas.drawCircle(0.5, 0.5, 0.5, paint)
      })
    })
  ))

test('strokes cover what a round brush in Skia does', () =>
  fc.assert(
    fc.asyncProperty(
      anyPoints(1, 5),
      fc.integer({ min: 1, max: 20 }),
      (points, width) => {
        const stroke = {
          points: toUnit(points),
          width: width / SIZE.width,
          erases: false,
        }
        return expectLikeSkia(
          newMask('brush', { strokes: [stroke] }),
          ({ canvas, paint }) => {
            paint.setStrokeWidth(width)
            points.forEach((to, at) => {
              const from = points[at - 1] ?? to
              canvas.drawLine(from.x, from.y, to.x, to.y, paint)
            })
          }
        )
      }
    )
  ))

test('strokes add and erase in order, and inverting comes last', () => {
  const dab = (erases: boolean) => ({ points: [{ x: 0.5, y: 0.5 }], width: 0.2, erases })
  const count = (parts: Partial<Mask>) =>
    pixelCount(covered(rectMask(WHOLE_PICTURE, parts)))
  const disc = pixelCount(covered(newMask('brush', { strokes: [dab(false)] })))
  expect(count({ strokes: [dab(false), dab(true)] })).toBe(4800 - disc)
  expect(count({ strokes: [dab(true), dab(false)] })).toBe(4800)
  expect(count({ strokes: [dab(true)], invert: true })).toBe(disc)
})

test('a stretched bitmap covers all of its cells', () => {
  fc.assert(
    fc.property(anyCells, (cells) => {
      const area = covered(newMask('wand', { bitmap: bitmapOf(cells, CELLS) }))
      eachRun(cellsAsArea(cells), (y, start, end) => {
        const x = Math.floor((start * 80) / 9)
        const run = boxArea({ x, y: y * 10, w: Math.ceil((end * 80) / 9) - x, h: 10 })
        expect(pixelCount(subtract(run, area))).toBe(0)
      })
    })
  )
})
