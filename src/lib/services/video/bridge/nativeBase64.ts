import { roundUp } from '@lib/geometry'
import { loadSkia } from '@lib/platform/skia'
import { AlphaType, ColorType } from '@shopify/react-native-skia/lib/module/skia/types'

/** This many characters make three whole pixels. */
const GROUP = 16
const ZERO_BITS = 'A'

/**
 * Hermes has no JIT, so a loop over the bytes would hold up touch. Skia has a native decoder,
 * whose result can be read only as pixels: so it becomes one row of them.
 */
export async function decodeBase64(base64: string) {
  const paddingAt = base64.indexOf('=', base64.length - 2)
  const digits = paddingAt < 0 ? base64 : base64.slice(0, paddingAt)
  const padded = digits.padEnd(roundUp(digits.length + 1, GROUP), ZERO_BITS)
  const width = (3 * padded.length) / GROUP
  const info = {
    width,
    height: 1,
    colorType: ColorType.RGBA_8888,
    alphaType: AlphaType.Unpremul,
  }
  const skia = await loadSkia()
  const data = skia.Data.fromBase64(padded)
  const row = skia.Image.MakeImage(info, data, 4 * width)
  try {
    const bytes = row?.readPixels(0, 0, info) as Uint8Array | null | undefined
    if (!bytes) throw new Error('The video engine sent bytes that cannot be read')
    return bytes.slice(0, Math.floor((3 * digits.length) / 4))
  } finally {
    row?.dispose()
    data.dispose()
  }
}
