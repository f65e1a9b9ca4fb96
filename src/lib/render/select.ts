import { type Mask, newMask } from '@lib/document/mask'
import { clamp, type Point } from '@lib/geometry'
import type { Pixels } from '@lib/media/pixels'
import { wordsOf } from '@lib/media/pixels'
import { areaOfRows } from './masks/area'
import { bitmapOfArea } from './masks/bitmapArea'
import { blunted } from './masks/blunt'
import { pieceAt } from './masks/pieces'

/** Tolerance and brightness run from 0 to 100. */
export type Selection = Readonly<
  | { by: 'wand' | 'colour'; point: Point; tolerance: number }
  | { by: 'brightness'; low: number; high: number }
>

/** Selections are made on a copy with no side above this. */
export const SELECTION_SIDE = 512

type Test = (word: number) => boolean

function testFor(selection: Selection, tapped: number): Test {
  if (selection.by === 'brightness') {
    // In thousandths of a level, since an interpreter is much slower with fractions.
    const low = Math.round(selection.low * 2550 - 500)
    const high = Math.round(selection.high * 2550 + 500)
    return (word) => {
      const brightness =
        299 * (word & 255) + 587 * ((word >> 8) & 255) + 114 * ((word >> 16) & 255)
      return word >> 24 !== 0 && brightness >= low && brightness <= high
    }
  }
  const limit = Math.floor(3 * (selection.tolerance * 2.55) ** 2)
  return (word) => {
    const red = (word & 255) - (tapped & 255)
    const green = ((word >> 8) & 255) - ((tapped >> 8) & 255)
    const blue = ((word >> 16) & 255) - ((tapped >> 16) & 255)
    const alpha = (word >>> 24) - (tapped >>> 24)
    return red * red + green * green + blue * blue + alpha * alpha <= limit
  }
}

function areaWhere(pixels: Pixels, matches: Test) {
  const { width, height } = pixels
  const words = wordsOf(pixels)
  return areaOfRows(0, height, (y) => {
    const row: number[] = []
    let isOn = false
    for (let x = 0, at = y * width; x < width; x++, at++) {
      if (matches(words[at] as number) === isOn) continue
      row.push(x)
      isOn = !isOn
    }
    if (isOn) row.push(width)
    return row
  })
}

export function selectionMask(pixels: Pixels, selection: Selection): Mask {
  const { width, height } = pixels
  const { by, ...settings } = selection
  const point = 'point' in selection ? selection.point : { x: 0, y: 0 }
  const x = clamp(Math.floor(point.x * width), 0, width - 1)
  const y = clamp(Math.floor(point.y * height), 0, height - 1)
  const tapped = wordsOf(pixels)[y * width + x] as number
  const matching = areaWhere(pixels, testFor(selection, tapped))
  const area = by === 'wand' ? pieceAt(matching, x, y) : matching
  return newMask(by === 'wand' ? 'wand' : 'range', {
    bitmap: bitmapOfArea(blunted(area, pixels), pixels),
    params:
      'point' in settings
        ? { tolerance: settings.tolerance, x: point.x, y: point.y }
        : settings,
  })
}
