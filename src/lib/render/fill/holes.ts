import type { Pixels } from '@lib/media/pixels'
import { blankField, type ColourField, FINE } from './field'

const KNOWN = 255
const NOTHING_KNOWN = 128 * FINE

function halved({ width, height, values }: ColourField): ColourField {
  const half = blankField(Math.ceil(width / 2), Math.ceil(height / 2))
  const means = half.values
  for (let y = 0, at = 0; y < height; y++) {
    for (let x = 0; x < width; x++, at += 4) {
      const weight = values[at + 3] as number
      if (weight === 0) continue
      const parent = ((y >> 1) * half.width + (x >> 1)) * 4
      const total = (means[parent + 3] as number) + weight
      const gain = ((weight / total) * 256) | 0
      for (let channel = 0; channel < 3; channel++) {
        const mean = means[parent + channel] as number
        means[parent + channel] =
          mean + ((((values[at + channel] as number) - mean) * gain) >> 8)
      }
      means[parent + 3] = total
    }
  }
  return half
}

/** Among `count` halved cells, the second nearest to a cell. */
function besideParent(cell: number, count: number) {
  const beside = (cell >> 1) + (cell & 1 ? 1 : -1)
  return beside < 0 || beside >= count ? cell >> 1 : beside
}

/** Pull-push: what a cell does not know, it takes from a copy of half the size. */
function fillHoles(field: ColourField) {
  const { width, height, values } = field
  if (width * height === 1) {
    if (values[3] === 0) values.fill(NOTHING_KNOWN)
    return
  }
  const half = halved(field)
  fillHoles(half)
  const means = half.values
  for (let y = 0, at = 0; y < height; y++) {
    const nearRow = (y >> 1) * half.width * 4
    const farRow = besideParent(y, half.height) * half.width * 4
    for (let x = 0; x < width; x++, at += 4) {
      const known = values[at + 3] as number
      if (known >= KNOWN) continue
      let near = (x >> 1) * 4
      let far = besideParent(x, half.width) * 4
      for (let to = at; to < at + 3; to++, near++, far++) {
        const sixteenths =
          9 * (means[nearRow + near] as number) +
          3 * ((means[nearRow + far] as number) + (means[farRow + near] as number)) +
          (means[farRow + far] as number)
        const mean = sixteenths >> 4
        values[to] = mean + ((((values[to] as number) - mean) * known) >> 8)
      }
    }
  }
}

/** The pixels, with the transparent ones filled smoothly from those around them. */
export function filledField({ width, height, data }: Pixels): ColourField {
  const field = blankField(width, height)
  const { values } = field
  for (let at = 0; at < data.length; at += 4) {
    if (data[at + 3] === 0) continue
    values[at] = (data[at] as number) * FINE
    values[at + 1] = (data[at + 1] as number) * FINE
    values[at + 2] = (data[at + 2] as number) * FINE
    values[at + 3] = data[at + 3] as number
  }
  fillHoles(field)
  return field
}
