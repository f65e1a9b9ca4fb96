import { type Box, intersection, outset, roundUp } from '@lib/geometry'
import { cropped, pasteInto } from '@lib/media/bands'
import { blankPixels, type Pixels, wholeOf, wordsOf } from '@lib/media/pixels'
import { blockErrors } from './blockErrors'
import { BLOCK, LUMA_WEIGHTS } from './blockErrors.types'

// JPEG errs by little where the picture is smooth, as hidden regions are, and by more
// beside sharp edges. So a block's allowance grows with the contrast around it.
const SMOOTH_TOLERANCE = 4
const BRIGHTNESS_SHARE_OF_CONTRAST = 1 / 10
const COLOUR_SHARE_OF_CONTRAST = 1 / 3
/** Colour is stored at half size, so an edge disturbs it this far away. */
export const EDGE_REACH = 2 * BLOCK

/** In levels of brightness: a change that counts, and the error that JPEG can add by chance. */
const CLEAR_CHANGE = 8
const CHANCE_ERROR = 32

/** Whether some channel spans `needed` levels in and around the block. */
function hasContrast(picture: Pixels, block: Box<'pixel'>, needed: number) {
  const { x, y, w, h } = intersection(wholeOf(picture), outset(block, EDGE_REACH))
  const { data, width } = picture
  for (let channel = 0; channel < 3; channel++) {
    let lowest = 255
    let highest = 0
    for (let row = y; row < y + h; row++) {
      const start = 4 * (row * width + x)
      for (let at = start + channel, end = start + 4 * w; at < end; at += 4) {
        // No calls: without a JIT they cost more than the arithmetic.
        const level = data[at] as number
        if (level < lowest) lowest = level
        if (level > highest) highest = level
      }
      if (highest - lowest >= needed) return true
    }
  }
  return false
}

/** At the picture's edge, black fills up the last blocks. */
function inWholeBlocks(pixels: Pixels) {
  const size = {
    width: roundUp(pixels.width, BLOCK),
    height: roundUp(pixels.height, BLOCK),
  }
  if (size.width === pixels.width && size.height === pixels.height) return pixels
  const larger = blankPixels(size)
  pasteInto(larger, pixels, wholeOf(pixels))
  return larger
}

/** Whether `part` is `box` of the opaque render, but for what JPEG loses. */
export async function matchesAsJpeg(rendered: Pixels, box: Box<'pixel'>, part: Pixels) {
  const expected = inWholeBlocks(cropped(rendered, box))
  const { lumas, colours } = await blockErrors(expected, inWholeBlocks(part))
  const across = expected.width / BLOCK
  const mostColour = SMOOTH_TOLERANCE * BLOCK ** 2
  const mostLuma = 256 * mostColour
  for (let at = 0; at < lumas.length; at++) {
    const luma = (lumas[at] as number) - mostLuma
    const colour = (colours[at] as number) - mostColour
    if (luma <= 0 && colour <= 0) continue
    const needed =
      Math.max(
        luma / 256 / BRIGHTNESS_SHARE_OF_CONTRAST,
        colour / COLOUR_SHARE_OF_CONTRAST
      ) /
      BLOCK ** 2
    const x = box.x + BLOCK * (at % across)
    const y = box.y + BLOCK * Math.floor(at / across)
    if (!hasContrast(rendered, { x, y, w: BLOCK, h: BLOCK }, needed)) return false
  }
  return true
}

/** Whether `part`, where painting changed it, is much nearer to the original than the render. */
export function showsOriginal(part: Pixels, rendered: Pixels, original: Pixels) {
  const [found, painted, unpainted] = [
    wordsOf(part),
    wordsOf(rendered),
    wordsOf(original),
  ]
  const [red, green, blue] = LUMA_WEIGHTS
  const lumaOf = (word: number) =>
    red * (word & 255) + green * ((word >> 8) & 255) + blue * ((word >> 16) & 255)
  let fromRender = 0
  let fromOriginal = 0
  for (let at = 0; at < found.length; at++) {
    if (painted[at] === unpainted[at]) continue
    const wanted = lumaOf(painted[at] as number)
    const hidden = lumaOf(unpainted[at] as number)
    if (Math.abs(wanted - hidden) < 256 * CLEAR_CHANGE) continue
    const shown = lumaOf(found[at] as number)
    fromRender += Math.abs(shown - wanted)
    fromOriginal += Math.abs(shown - hidden)
  }
  return fromRender > 2 * fromOriginal + 256 * CHANCE_ERROR
}

function differsVisibly(wanted: number, found: number) {
  const alpha = wanted >>> 24
  const shiftAt = (bit: number) =>
    Math.abs(((wanted >> bit) & 255) - ((found >> bit) & 255))
  return shiftAt(24) > 0 || alpha * Math.max(shiftAt(0), shiftAt(8), shiftAt(16)) >= 255
}

/**
 * Whether `part` is `box` of the render. A browser that premultiplies may shift the colour
 * of a see-through pixel, by less than one level of what shows.
 */
export function matchesAsPng(rendered: Pixels, box: Box<'pixel'>, part: Pixels) {
  const [expected, actual] = [wordsOf(cropped(rendered, box)), wordsOf(part)]
  for (let at = 0, count = expected.length; at < count; at++) {
    if (expected[at] === actual[at]) continue
    if (differsVisibly(expected[at] as number, actual[at] as number)) return false
  }
  return true
}
