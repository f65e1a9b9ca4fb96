import type { FindingKind } from '@lib/document/kinds'
import sharp, { type Sharp } from 'sharp'
import type { DetectOptions } from '../src/lib/detect/detector'
import { detectionJobs } from '../src/lib/detect/service'
import type { Detection } from '../src/lib/document/finding'
import { newId } from '../src/lib/document/newId'
import { areaOf, type Box, boundsOf, intersection } from '../src/lib/geometry'
import { unattended } from '../src/lib/jobs/job'

/** What the real models see in a picture. A kind that fails fails the test. */
export async function detectedIn(
  image: Sharp,
  kinds: readonly FindingKind[],
  options: Partial<DetectOptions> = {}
) {
  const { data, info } = await image
    .toColourspace('srgb')
    .ensureAlpha()
    .raw()
    .toBuffer({ resolveWithObject: true })
  const pixels = { data: new Uint8Array(data), width: info.width, height: info.height }
  return detectionJobs.detect(
    { still: { key: newId(), pixels }, options: { kinds, ...options } },
    {
      ...unattended(),
      report(report) {
        if ('error' in report) throw new Error(report.error)
      },
    }
  )
}

export const blank = (width: number, height: number, background = '#d8d8d0') =>
  sharp({ create: { width, height, channels: 4, background } })

/** The largest share of `box` that the bounds of one mask cover. */
export const coveredShare = (box: Box, detections: readonly Detection[]) =>
  Math.max(
    0,
    ...detections.map(
      ({ mask }) => areaOf(intersection(box, boundsOf(mask.points))) / areaOf(box)
    )
  )
