import type { Pixels } from '../pixels'
import { profileOfColourBoxes } from './colourProfile'
import { heifColourBoxes } from './containers/heif'
import { damaged } from './containers/layout'
import { convertToSrgb } from './convertToSrgb'

/** For browsers and Node. libheif turns the picture upright, and leaves its colours as stored. */
export async function decodeHeic(bytes: Uint8Array): Promise<Pixels> {
  const { default: start } = await import('libheif-js/libheif-wasm/libheif-bundle.mjs')
  // WebAssembly memory never shrinks, so each picture gets an instance that is then dropped.
  const { HeifDecoder } = await start()
  const image = new HeifDecoder().decode(bytes).find((each) => each.is_primary())
  if (!image) throw damaged()
  const width = image.get_width()
  const height = image.get_height()
  const pixels = { width, height, data: new Uint8Array(width * height * 4) }
  if (!(await new Promise((done) => image.display(pixels, done)))) throw damaged()
  convertToSrgb(pixels, profileOfColourBoxes(heifColourBoxes(bytes)))
  return pixels
}
