import { viewOf } from '../../bytes'
import { allowedSize, cutShort, type PhotoLayout } from './layout'

/** The header of OS/2 and early Windows, whose numbers are 16 bits wide. */
const CORE_HEADER_BYTES = 12
/** Plain rows, and rows with bit masks. The rest state their compressed length. */
const UNCOMPRESSED = [0, 3, 6]

export function bmpLayout(bytes: Uint8Array): PhotoLayout {
  const view = viewOf(bytes)
  const isCore = view.getUint32(14, true) === CORE_HEADER_BYTES
  const size = isCore
    ? allowedSize(view.getUint16(18, true), view.getUint16(20, true))
    : allowedSize(view.getInt32(18, true), Math.abs(view.getInt32(22, true)))
  const bitsPerPixel = view.getUint16(isCore ? 24 : 28, true)
  const pixelBytes =
    isCore || UNCOMPRESSED.includes(view.getUint32(30, true))
      ? Math.ceil((size.width * bitsPerPixel) / 32) * 4 * size.height
      : view.getUint32(34, true)
  if (view.getUint32(10, true) + pixelBytes > bytes.length) throw cutShort()
  return {
    ...size,
    mayBeTransparent: bitsPerPixel !== 24,
    isAnimated: false,
    isLossless: true,
    end: bytes.length,
  }
}
