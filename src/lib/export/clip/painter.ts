import { layersOf, type Scene } from '@lib/document/document'
import { regionsOf } from '@lib/document/regions'
import { areaOf, boxToPixels, boxToUnit, intersection } from '@lib/geometry'
import type { Planes } from '@lib/media/clip/yuv/planes'
import { wholeOf } from '@lib/media/pixels'
import { paintRegions } from '@lib/render/paint'
import { paintOpsOf } from '@lib/render/paintOps'
import { loadStickers } from '@lib/render/stickers'
import { planesRaster } from '@lib/render/yuv/planesRaster'
import type { ExportHost } from './host'
import type { Painted } from './probes'
import { sceneDuring } from './sceneDuring'

const STRETCH_MS = 5000

/** Hides, in place, what the scene hides at that time, and tells where. */
export type PaintFrame = (planes: Planes, frameMs: number) => Promise<Painted[]>

export async function painterOf(
  host: Pick<ExportHost, 'files' | 'loadSkia'>,
  scene: Scene,
  signal: AbortSignal
): Promise<PaintFrame> {
  const { size, document } = scene
  const looks = Object.values(document.looks).map((effect) => ({ effect }))
  const stickers = await loadStickers([...layersOf(document), ...looks], host.files.read)
  let holes: Uint8Array | undefined
  let stretch: Readonly<{ fromMs: number; scene: Scene }> | undefined

  return async (planes, frameMs) => {
    const fromMs = STRETCH_MS * Math.floor(frameMs / STRETCH_MS)
    if (stretch?.fromMs !== fromMs)
      stretch = { fromMs, scene: sceneDuring(scene, fromMs, fromMs + STRETCH_MS) }
    const regions = regionsOf(stretch.scene, frameMs)
    if (regions.length === 0) return []
    holes ??= new Uint8Array(planes.u.data.length)
    const picture = planesRaster(planes, holes)
    await paintRegions(
      host.loadSkia,
      picture,
      { size, regions, tints: {}, stickers },
      signal
    )
    return paintOpsOf(regions, size).flatMap(({ region: { id }, shape }) => {
      const box = intersection(
        boxToPixels(boxToUnit(shape, size), planes),
        wholeOf(planes)
      )
      return areaOf(box) > 0 ? [{ id, box }] : []
    })
  }
}
