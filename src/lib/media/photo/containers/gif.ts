import { viewOf } from '../../bytes'
import { allowedSize, damaged, type PhotoLayout } from './layout'

const FRAME = 0x2c
const EXTENSION = 0x21
const TRAILER = 0x3b

const paletteBytes = (flags: number) => (flags & 0x80 ? 3 * (2 << (flags & 7)) : 0)

export function gifLayout(bytes: Uint8Array): PhotoLayout {
  const view = viewOf(bytes)
  const size = allowedSize(view.getUint16(6, true), view.getUint16(8, true))
  let at = 13 + paletteBytes(view.getUint8(10))
  let frames = 0
  for (let block = view.getUint8(at); block !== TRAILER; block = view.getUint8(at)) {
    if (block !== FRAME && block !== EXTENSION) throw damaged()
    if (block === FRAME) frames++
    at += block === FRAME ? 11 + paletteBytes(view.getUint8(at + 9)) : 2
    while (view.getUint8(at) > 0) at += 1 + view.getUint8(at)
    at++
  }
  if (frames === 0) throw damaged()
  return {
    ...size,
    mayBeTransparent: true,
    isAnimated: frames > 1,
    isLossless: true,
    end: at + 1,
  }
}
