import { brightnessOf, type Colour, WHITE } from '@lib/document/colour'
import type { Box } from '@lib/geometry'
import { copyOf, type Pixels, wordsOf } from '@lib/media/pixels'
import type { Texture } from '../composite/raster'
import { colourIn, flatTexture } from '../texture'
import { blurField, filledField, opaquePixels } from './field'

/** What an effect works from. Under an erasing region none of it is real. */
export type Fill = Readonly<{
  /** `strength` runs up to 100. */
  blurred(strength: number): Promise<Texture>
  /** One pixel for each square of that side, in pixels of the source. */
  cells(side: number): Promise<Texture>
  /** The page or wall around the mask, carried across it without the print that lies on it. */
  page(): Texture
  pageColour(): Colour
}>

/** A cell is print if it is this many times further from the page's colour than most are. */
const PRINT_DISTANCE = 3
const PLAIN = 3

const distanceOf = (a: Colour, b: Colour) =>
  Math.max(Math.abs(a[0] - b[0]), Math.abs(a[1] - b[1]), Math.abs(a[2] - b[2]))

/** `surroundings` shows the frame, and is transparent where something was erased. */
export function pageAround(frame: Box<'pixel'>, surroundings: () => Pixels) {
  function measure() {
    const pixels = copyOf(surroundings())
    const cells: { at: number; colour: Colour; brightness: number }[] = []
    for (let at = 0; at < pixels.width * pixels.height; at++) {
      if (pixels.data[4 * at + 3] === 0) continue
      const colour = colourIn(pixels, at, 0)
      cells.push({ at, colour, brightness: brightnessOf(colour) })
    }
    cells.sort((a, b) => a.brightness - b.brightness || a.at - b.at)
    return { pixels, cells, colour: cells[cells.length >> 1]?.colour ?? WHITE }
  }
  let measured: ReturnType<typeof measure> | undefined

  return {
    pageColour() {
      measured ??= measure()
      return measured.colour
    },
    page(): Texture {
      measured ??= measure()
      const { pixels, cells, colour } = measured
      const distances = Uint8Array.from(cells, (cell) => distanceOf(cell.colour, colour))
      const usual = distances.slice().sort()[cells.length >> 1] ?? 0
      if (usual === 0) return flatTexture(frame, colour)
      const words = wordsOf(pixels)
      cells.forEach(({ at }, index) => {
        if ((distances[index] as number) > Math.max(PLAIN, PRINT_DISTANCE * usual))
          words[at] = 0
      })
      return { image: opaquePixels(blurField(filledField(pixels), 1)), box: frame }
    },
  }
}
