import type { Size } from '@lib/geometry'
import type { Job } from '@lib/jobs/job'
import { loadPhoto, loadStill } from '@lib/media/photo/stills'
import { isHuge, REDUCED_SIDE, type Still } from '@lib/media/pixels'
import type { DetectOptions, KindReport } from './detector'
import { FINDERS } from './finders'
import { modelDetector } from './modelDetector'
import { PYRAMID_MODELS } from './pyramid'

export type DetectRequest = Readonly<{ still: Still; options: DetectOptions }>

const MOST_PIXELS = 0.75 * REDUCED_SIDE ** 2
/** A smaller gain on the reduced copy is not worth decoding the photo again. */
const LEAST_GAIN = 1.2

const detector = modelDetector(FINDERS)

/** A huge picture is limited by its area, so a panorama keeps its detail. */
function searchedSide(size: Size) {
  if (!isHuge(size)) return Infinity
  const { width, height } = size
  const side = Math.max(width, height) * Math.sqrt(MOST_PIXELS / (width * height))
  return side > LEAST_GAIN * REDUCED_SIDE ? Math.round(side) : REDUCED_SIDE
}

async function searchedPixels(still: Still) {
  const size = 'pixels' in still ? still.pixels : (await loadPhoto(still.path)).size
  return loadStill(still, searchedSide(size))
}

export const detectionJobs = {
  detect: async ({ still, options }: DetectRequest, job: Job<KindReport>) =>
    detector.detect(await searchedPixels(still), options, job),

  /** Loads the models ahead of time. One that fails is reported when it is needed. */
  async warmUp() {
    for (const each of [...PYRAMID_MODELS, ...FINDERS.flatMap(({ models }) => models)]) {
      await Promise.allSettled([each.load()])
    }
  },
}
