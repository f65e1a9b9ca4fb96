// In place of the native modules, which a stand-alone Hermes cannot load.
import type { Size } from '@lib/geometry'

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

export const files = { read: async () => new Uint8Array(0) }

let ids = 0
export const randomUUID = () => `id-${ids++}`
