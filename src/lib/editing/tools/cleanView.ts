import { type Box, clamp } from '@lib/geometry'
import { unattended } from '@lib/jobs/job'
import type { Pixels } from '@lib/media/pixels'
import { renderService } from '@lib/services/render'
import type { ToolContext } from './tool'

const SIDE = 640

/** The part of the picture that is in view, with nothing hidden. */
export type CleanView = Readonly<{ pixels: Pixels; window: Box }>

export async function cleanView({
  still,
  scene,
  visible,
}: ToolContext): Promise<CleanView> {
  const request = { size: scene.size, regions: [], window: visible, longestSide: SIDE }
  const pixels = await renderService.preview(
    { ...request, still: await still() },
    unattended()
  )
  return { pixels, window: visible }
}

/** Where a pixel's bytes start. Past the edge it gives the nearest pixel. */
export const byteIndexAt = ({ width, height }: Pixels, x: number, y: number) =>
  4 * (clamp(Math.floor(y), 0, height - 1) * width + clamp(Math.floor(x), 0, width - 1))
