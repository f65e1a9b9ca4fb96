import { fromBase64, toBase64 } from '@lib/media/base64'
import type { Pixels } from '@lib/media/pixels'
import { JsiSkApi } from '@shopify/react-native-skia/lib/module/skia/web'
import CanvasKitInit from 'canvaskit-wasm/bin/full/canvaskit'
import type { Host } from '../host'
import type { AppService } from './appService'

/** Each piece is parsed as JSON on the app's one thread, so they are small. */
const PIECE_BYTES = 256 << 10
const JPEG_QUALITY = 0.95
/** Models run on threads of their own, but the steps between them share the app's. */
const FRAMES_AT_ONCE = 2

/** Raw pixels would take ten times as long to cross. */
export async function jpegOf({ data, width, height }: Pixels) {
  const canvas = new OffscreenCanvas(width, height)
  const image = new ImageData(new Uint8ClampedArray(data), width, height)
  canvas.getContext('2d')?.putImageData(image, 0, 0)
  const blob = await canvas.convertToBlob({ type: 'image/jpeg', quality: JPEG_QUALITY })
  return toBase64(new Uint8Array(await blob.arrayBuffer()))
}

function filesThrough(app: AppService): Host['files'] {
  return {
    size: (path) => app.size(path),
    async read(path, start = 0, wantedEnd) {
      const end = wantedEnd ?? (await app.size(path))
      const bytes = new Uint8Array(end - start)
      for (let at = start; at < end; at += PIECE_BYTES) {
        const range = { path, start: at, end: Math.min(end, at + PIECE_BYTES) }
        bytes.set(fromBase64(await app.read(range)), at - start)
      }
      return bytes
    },
    async openWriter(path) {
      await app.open(path)
      return {
        async write(position, bytes) {
          for (let at = 0; at < bytes.length; at += PIECE_BYTES) {
            const base64 = toBase64(bytes.subarray(at, at + PIECE_BYTES))
            await app.write({ path, position: position + at, base64 })
          }
        },
        close: () => app.close(path),
      }
    },
  }
}

/** A page loaded from a file may not fetch the files beside it, so the app sends this. */
async function startSkia(app: AppService) {
  const wasm = new Blob([fromBase64(await app.skiaWasm())], { type: 'application/wasm' })
  const url = URL.createObjectURL(wasm)
  try {
    return JsiSkApi(await CanvasKitInit({ locateFile: () => url }))
  } finally {
    URL.revokeObjectURL(url)
  }
}

export function pageHost(app: AppService): Host {
  let skia: ReturnType<Host['loadSkia']> | undefined
  return {
    files: filesThrough(app),
    loadSkia() {
      skia ??= startSkia(app)
      return skia
    },
    detector: {
      framesAtOnce: FRAMES_AT_ONCE,
      detect: async (frame, options, job) =>
        app.detect({ jpeg: await jpegOf(frame), options }, job),
    },
  }
}
