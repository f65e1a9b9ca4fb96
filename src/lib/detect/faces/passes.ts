import type { Box } from '@lib/geometry'
import type { ScoredBox } from '../boxes'
import type { ScanContext } from '../finder'
import { scaleFor, scan } from '../scan'
import { FACE_NETWORKS } from './networks'
import { FACE_THRESHOLDS, type FacePasses } from './thresholds'

export type FaceNetwork = keyof typeof FACE_NETWORKS
export type NetworkBox = ScoredBox & Readonly<{ network: FaceNetwork }>

const { proposals: PROPOSALS } = FACE_THRESHOLDS

export async function scanned(
  context: ScanContext,
  network: keyof FacePasses,
  scale: number,
  within?: Box<'pixel'>
) {
  const { width, height } = context.picture
  // BlazeFace was trained at 192 px, and a close-up needs the room around it.
  const isRoomy = network === 'blazeFace' && scale * Math.max(width, height) > 96
  const least = PROPOSALS.leastScore[network]
  const pass = { scale, least, within, ...(isRoomy && { smallestInput: 192 }) }
  const found = await scan(context, FACE_NETWORKS[network], pass)
  return found.map(({ box, score }): NetworkBox => ({ box, score, network }))
}

export const scaleOf = ({ picture }: ScanContext, width: number) =>
  Math.min(scaleFor(picture, width), PROPOSALS.mostScale)

export async function runPasses(
  context: ScanContext,
  passes: FacePasses,
  within?: Box<'pixel'>
) {
  const boxes: NetworkBox[][] = []
  for (const network of ['faceBoxes', 'blazeFace'] as const) {
    for (const scale of new Set(passes[network]?.map((width) => scaleOf(context, width))))
      boxes.push(await scanned(context, network, scale, within))
  }
  return boxes.flat()
}

export const isLikelyBox = ({ score }: ScoredBox) => score >= PROPOSALS.likely
