import type { RotatedRect } from '@lib/geometry/rotatedRect'
import { model } from '@lib/inference/model'
import { checkpoint } from '@lib/jobs/job'
import { meanOf } from '@lib/statistics'
import { cropInputs } from '../crops'
import type { ScanContext } from '../finder'
import { rowsOf } from './grey'

/** Each from 0 to 1, and high for a code. */
export type CodeTexture = Readonly<{
  /** How far the edges keep to two directions at right angles. */
  squareness: number
  /** How much of the contrast is just that between ink and paper. */
  twoTone: number
  /** The contrast of the plainest parts, against that of the whole. */
  evenness: number
  /** How far the edges keep to one direction. */
  stripiness: number
  /** The angle across that direction. */
  angle: number
  /** The angle of the grid that the edges keep to, within a quarter turn. */
  gridAngle: number
}>

export const codeTexture = model<
  Record<'edgeSums' | 'deviations' | 'distances', Float32Array> & { grey: Uint8Array }
>('codeTexture', { keepsBuffers: true })

/** A crop is sampled `side` times each way, which must be a multiple of four. */
export async function textureIn(
  { picture, signal }: ScanContext,
  crop: RotatedRect,
  side: number
) {
  await checkpoint(signal)
  const size = { width: side, height: side }
  const { grey, edgeSums, deviations, distances } = await codeTexture.run(
    cropInputs(picture, [crop], size)
  )
  const [strength = 0, cos2 = 0, sin2 = 0, cos4 = 0, sin4 = 0] = edgeSums.data
  // Block by block, so that a shadow or glare across the code changes little.
  const contrast = meanOf(deviations.data) || 1
  const texture: CodeTexture = {
    squareness: Math.hypot(cos4, sin4) / (strength || 1),
    stripiness: Math.hypot(cos2, sin2) / (strength || 1),
    angle: Math.atan2(sin2, cos2) / 2,
    gridAngle: Math.atan2(sin4, cos4) / 4,
    twoTone: (meanOf(distances.data) / contrast) ** 2,
    evenness: (deviations.data.sort()[2] ?? 0) / contrast,
  }
  return { texture, rows: rowsOf(grey.data, size) }
}
