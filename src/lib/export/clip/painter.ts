import { layersOf, type Scene } from '@lib/document/document'
import { regionsOf } from '@lib/document/regions'
import { areaOf, boxToPixels, boxToUnit, intersection } from '@lib/geometry'
import type { FrameBuffer } from '@lib/media/clip/frameBuffer'
import { blankPixels, type Pixels, wholeOf } from '@lib/media/pixels'
import { pixelCount } from '@lib/render/masks/area'
import { paintRegions } from '@lib/render/paint'
import { erases, paintOpsOf } from '@lib/render/paintOps'
import { loadStickers } from '@lib/render/stickers'
import { planesRaster } from '@lib/render/yuv/planesRaster'
import { canvasRaster } from './canvasRaster'
import type { ExportHost } from './host'
import type { Painted } from './probes'
import { sceneDuring } from './sceneDuring'

const STRETCH_MS = 5000

/** Hides, in place, what the scene hides at that time, and tells where. */
export type PaintFrame = (
  storage: FrameBuffer['storage'],
  frameMs: number
) => Promise<Painted[]>

/** Gives the renderer a frame where it lies. The memory that this takes serves every frame. */
function rasterMaker() {
  let holes: Uint8Array | undefined
  let mirror: Pixels | undefined
  return (storage: FrameBuffer['storage']) => {
    if ('canvas' in storage) {
      mirror ??= blankPixels(storage.canvas)
      return canvasRaster(storage, mirror)
    }
    holes ??= new Uint8Array(storage.u.data.length)
    return { ...planesRaster(storage, holes), flush() {} }
  }
}

export async function painterOf(
  host: Pick<ExportHost, 'files' | 'loadSkia'>,
  scene: Scene,
  signal: AbortSignal
): Promise<PaintFrame> {
  const { size, document } = scene
  const looks = Object.values(document.looks).map((effect) => ({ effect }))
  const stickers = await loadStickers([...layersOf(document), ...looks], host.files.read)
  const rasterOf = rasterMaker()
  let stretch: Readonly<{ fromMs: number; scene: Scene }> | undefined

  return async (storage, frameMs) => {
    const fromMs = STRETCH_MS * Math.floor(frameMs / STRETCH_MS)
    if (stretch?.fromMs !== fromMs)
      stretch = { fromMs, scene: sceneDuring(scene, fromMs, fromMs + STRETCH_MS) }
    const regions = regionsOf(stretch.scene, frameMs)
    if (regions.length === 0) return []
    const raster = rasterOf(storage)
    await paintRegions(
      host.loadSkia,
      raster,
      { size, regions, tints: {}, stickers },
      signal
    )
    raster.flush()
    return paintOpsOf(regions, size).flatMap((op) => {
      const placed = boxToPixels(boxToUnit(op.shape, size), raster)
      const box = intersection(placed, wholeOf(raster))
      const erasesPixels = () => erases(op) && pixelCount(op.solid()) > 0
      return areaOf(box) > 0 ? [{ id: op.region.id, box, erasesPixels }] : []
    })
  }
}
