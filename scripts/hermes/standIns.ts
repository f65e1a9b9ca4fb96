// In place of the native modules, which a stand-alone Hermes cannot load.
import { BLOCK, type BlockErrors } from '@lib/export/photo/blockErrors.types'
import type { Size } from '@lib/geometry'
import { openPixels } from '@lib/media/bands'
import { joined, uint16 } from '@lib/media/bytes'
import { jpegSegment, MARKER } from '@lib/media/photo/containers/jpeg'
import { createCodec } from '@lib/media/photo/createCodec'
import { blankPixels, type Pixels } from '@lib/media/pixels'

/** Takes any call and draws nothing, so that only the script's own work is left. */
const inert: unknown = new Proxy(() => {}, {
  apply: () => inert,
  get(_, name) {
    if (name === 'then') return undefined
    if (name === 'width' || name === 'height') return () => 1
    if (name !== 'readPixels') return inert
    return (_x: number, _y: number, { width, height }: Size) => {
      const bytes = new Uint8Array(width * height * 4)
      // One fill of words, as this Hermes fills a typed array an element at a time.
      new Int32Array(bytes.buffer).fill(-1)
      return bytes
    }
  },
})

export const loadSkia = async () => inert

export const inference = inert

// xmldom builds named groups at run time, which this Hermes lacks. A copy holds no XML.
export const [DOMParser, onErrorStopParsing] = [Object, inert]

const stored = new Map<string, Uint8Array>()

export const files = {
  read: async (path: string) => stored.get(path) ?? new Uint8Array(0),
  size: async (path: string) => stored.get(path)?.length,
  write: async (path: string, bytes: Uint8Array) => void stored.set(path, bytes),
  remove: async (path: string) => void stored.delete(path),
}

const JPEG_BYTES_PER_PIXEL = 0.3

/** A JPEG's structure and size, with a stuffed byte as often as a real one has. */
function hollowJpeg({ width, height }: Size) {
  const scan = new Uint8Array(JPEG_BYTES_PER_PIXEL * width * height)
  for (let at = 0; at < scan.length - 1; at += 256) scan[at] = 0xff
  return joined([
    [0xff, 0xd8],
    jpegSegment(
      MARKER.baseline,
      joined([[8], uint16(height), uint16(width), [1, 1, 0x11, 0]])
    ),
    jpegSegment(MARKER.scan, [1, 1, 0, 0, 63, 0]),
    scan,
    [0xff, MARKER.end],
  ])
}

let lastEncoded: Readonly<{ pixels: Pixels; file: Uint8Array }> | undefined

/** Any file opens as the pixels that were last encoded. */
export const codec = createCodec({
  scale: async (_, size) => blankPixels(size),
  async open(file) {
    return openPixels(lastEncoded?.pixels ?? blankPixels(file), this.scale)
  },
  async encode(pixels) {
    if (lastEncoded?.pixels !== pixels) lastEncoded = { pixels, file: hollowJpeg(pixels) }
    return lastEncoded.file
  },
})

/** Every block matches. */
export const blockErrors: BlockErrors = async ({ width, height }) => {
  const errors = new Int32Array((width * height) / BLOCK ** 2)
  return { lumas: errors, colours: errors }
}

let ids = 0
export const randomUUID = () => `id-${ids++}`
