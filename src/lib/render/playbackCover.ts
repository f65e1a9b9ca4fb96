import type { Scene } from '@lib/document/document'
import { previewRegionsOf } from '@lib/document/regions'
import { fittedWithin } from '@lib/geometry'
import { eachRun, grownBy, NOWHERE, unite } from './masks/area'
import { erasedArea } from './paintOps'

const GRID_SIDE = 240
const STEP_MS = 40

/** An SVG path over all that is erased between two times, and the grid that it is drawn on. */
export function playbackCover(
  scene: Scene,
  soloLayerId: string | null,
  fromMs: number,
  untilMs: number
) {
  const grid = fittedWithin(scene.size, GRID_SIDE)
  const steps = Math.ceil((untilMs - fromMs) / STEP_MS)
  const area = Array.from({ length: steps + 1 }, (_, step) => fromMs + step * STEP_MS)
    .flatMap((frameMs) => previewRegionsOf(scene, frameMs, soloLayerId))
    .map((region) => erasedArea(region, grid))
    .reduce(unite, NOWHERE)
  let path = ''
  eachRun(grownBy(area, 1), (y, start, end) => {
    path += `M${start} ${y}H${end}v1H${start}z`
  })
  return { ...grid, path }
}
