import type { Scene } from '@lib/document/document'
import { previewRegionsOf } from '@lib/document/regions'
import { fittedWithin } from '@lib/geometry'
import { eachRun, grownBy, NOWHERE, unite } from './masks/area'
import { erasedArea } from './paintOps'

const GRID_SIDE = 240
/** The player's picture runs ahead of the time that it reports, so the cover leads. */
const MOMENTS_MS = [0, 50, 100]

/** An SVG path over all that is erased around one time, and the grid that it is drawn on. */
export function playbackCover(scene: Scene, frameMs: number) {
  const grid = fittedWithin(scene.size, GRID_SIDE)
  const area = MOMENTS_MS.flatMap((aheadMs) => previewRegionsOf(scene, frameMs + aheadMs))
    .map((region) => erasedArea(region, grid))
    .reduce(unite, NOWHERE)
  let path = ''
  eachRun(grownBy(area, 1), (y, start, end) => {
    path += `M${start} ${y}H${end}v1H${start}z`
  })
  return { ...grid, path }
}
