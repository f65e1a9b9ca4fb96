import { FINDING_KINDS, type FindingKind } from '@lib/document/kinds'
import type { Point, Size } from '@lib/geometry'
import { type Job, unattended } from '@lib/jobs/job'
import { loadPhoto, loadStill } from '@lib/media/photo/stills'
import { blankPixels, isHuge, REDUCED_SIDE, type Still, wholeOf } from '@lib/media/pixels'
import type { DetectOptions, KindReport } from './detector'
import { faceProber } from './faces/probe'
import { FINDERS } from './finders'
import { modelDetector } from './modelDetector'
import { objectsWithin } from './objects/objects'
import { PYRAMID_MODELS, pyramidOf } from './pyramid'
import { occurrencesOf, recall, wordAt } from './text/reading'

export type DetectRequest = Readonly<{
  still: Still
  options: DetectOptions
  /** The picture's, if it is known, so that a huge one is searched in less memory. */
  size?: Size
}>

const MOST_PIXELS = 0.75 * REDUCED_SIDE ** 2
/** A smaller gain on the reduced copy is not worth decoding the photo again. */
const LEAST_GAIN = 1.2
const REHEARSAL_SIDE = 640

const detector = modelDetector(FINDERS)
const prober = modelDetector([faceProber])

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

const keyOf = (still: Still) => ('path' in still ? still.path : still.key)

async function detect({ still, options }: DetectRequest, job: Job<KindReport>) {
  const readingKey = options.isFrame || options.isClip ? undefined : keyOf(still)
  const { detect } = options.probe ? prober : detector
  return detect(await searchedPixels(still), { ...options, readingKey }, job)
}

/** What a picture says. It is read again only if it was not searched lately. */
async function readingOf(still: Still, { signal }: Job) {
  if (!recall(keyOf(still))) {
    await detect({ still, options: { kinds: ['text'] } }, { signal, report() {} })
  }
  const reading = recall(keyOf(still))
  if (!reading) throw new Error('The text in this picture could not be read.')
  return reading
}

/** A browser optimises WebAssembly only once it has run, so a first run takes three times as long. */
async function rehearse() {
  const picture = await pyramidOf(
    blankPixels({ width: REHEARSAL_SIDE, height: REHEARSAL_SIDE })
  )
  await objectsWithin(
    { ...unattended(), picture },
    wholeOf(picture),
    (REHEARSAL_SIDE / 4) ** 2
  )
}

export const detectionJobs = {
  detect,

  /** Every occurrence of some words or phrases, as text detections. */
  findText: async (
    { still, phrases }: Readonly<{ still: Still; phrases: readonly string[] }>,
    job: Job
  ) => occurrencesOf(await readingOf(still, job), phrases),

  /** The word at a point, which the caller may hold in memory but never store. */
  textAt: async ({ still, point }: Readonly<{ still: Still; point: Point }>, job: Job) =>
    wordAt(await readingOf(still, job), point),

  /** Loads the models ahead of time. One that fails is reported when it is needed. */
  async warmUp(kinds: readonly FindingKind[] = FINDING_KINDS) {
    const finders = FINDERS.filter((finder) =>
      finder.kinds.some((kind) => kinds.includes(kind))
    )
    await Promise.allSettled([rehearse()])
    for (const each of [...PYRAMID_MODELS, ...finders.flatMap(({ models }) => models)]) {
      await Promise.allSettled([each.load()])
    }
  },
}
