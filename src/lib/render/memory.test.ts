import { EFFECT_TYPES, newEffect } from '@lib/document/effect'
import { unattended } from '@lib/jobs/job'
import { files } from '@lib/platform/files'
import { JsiSkApi } from '@shopify/react-native-skia/lib/module/skia/web'
import CanvasKitInit from 'canvaskit-wasm/bin/full/canvaskit.js'
import { expect, test } from 'vitest'
import { faceRegion, STICKER_PATH, wavyPicture } from '../../../test/regions'
import { storeSticker } from '../../../test/sticker'
import { compositeInSkia } from './composite/inSkia'
import { pixelRaster } from './composite/pixelRaster'
import type { Raster } from './composite/raster'
import { paintRegions } from './paint'

const SIZE = { width: 32, height: 24 }
const FACE = { x: 0.3, y: 0.3, w: 0.4, h: 0.4 }

test('a thousand frames of every effect leave nothing behind in Skia', async () => {
  const canvasKit = await CanvasKitInit()
  const skia = JsiSkApi(canvasKit)
  const pixels = wavyPicture(SIZE)
  const picture: Raster = {
    ...pixelRaster(pixels),
    composite: (texture, coverage) => compositeInSkia(pixels, texture, coverage, skia),
  }
  await storeSticker()
  const file = await files.read(STICKER_PATH)

  /** Where a large block lands after the frames. Whatever is leaked pushes it up. */
  async function heapTopAfter(frames: number) {
    for (let frame = 0; frame < frames; frame++) {
      const type = EFFECT_TYPES[frame % EFFECT_TYPES.length] ?? 'blackBar'
      const effect = newEffect(type, {
        erases: frame % 2 === 0,
        stickerUri: STICKER_PATH,
      })
      const painting = {
        size: SIZE,
        regions: [faceRegion(FACE, effect)],
        stickers: { [STICKER_PATH]: new Uint8Array(file) },
      }
      await paintRegions(async () => skia, picture, painting, unattended().signal)
    }
    const probe = canvasKit.Malloc(Uint8Array, 8e6)
    const top = probe.byteOffset
    canvasKit.Free(probe)
    return top
  }

  const settled = await heapTopAfter(400)
  expect((await heapTopAfter(1000)) - settled).toBeLessThan(25_000)
})
