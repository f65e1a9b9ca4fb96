// Times what a phone does on its touch thread.
import { classify } from '@lib/detect/text/classify'
import { wholeLines } from '@lib/detect/text/layout'
import { pageOf } from '@lib/detect/text/page'
import { occurrencesOf, wordsOf } from '@lib/detect/text/reading'
import { exportPhoto } from '@lib/export/photo/exportPhoto'
import { fittedWithin } from '@lib/geometry'
import { unattended } from '@lib/jobs/job'
import { wholeOf } from '@lib/media/pixels'
import { sampled } from '@lib/render/composite/sample'
import { SELECTION_SIDE, selectionMask } from '@lib/render/select'
import { typedLines } from '../../test/typedLines'
import { noisyPhoto, RENDER_CASES, SIZE } from './renderCases'
import { codec, files } from './standIns'

const REPEATS = 5
const [SOURCE, COPY] = ['source.jpeg', 'copy.jpeg']

type TimedWork = readonly [name: string, work: () => unknown]

/**
 * The time that the work takes, and the longest between two of its pauses. A waiting timer
 * would not show that: here it runs at every `await`, and on a phone it does not.
 */
async function timed(work: () => unknown) {
  const start = Date.now()
  let [resumed, stall] = [start, 0]
  const requestIdleCallback = (resume: () => void) => {
    stall = Math.max(stall, Date.now() - resumed)
    resumed = Date.now()
    resume()
  }
  Object.assign(globalThis, { requestIdleCallback })
  await work()
  return { total: Date.now() - start, stall: Math.max(stall, Date.now() - resumed) }
}

async function pictureWork(): Promise<TimedWork[]> {
  const pixels = noisyPhoto()
  const small = sampled(pixels, wholeOf(SIZE), fittedWithin(SIZE, SELECTION_SIDE))
  await files.write(SOURCE, await codec.encode(pixels, 'jpeg'))
  const request = {
    still: { path: SOURCE },
    format: 'jpeg',
    metadata: {},
    target: COPY,
  } as const
  return [
    ...Object.entries(RENDER_CASES).map(([name, regionsOf]): TimedWork => {
      const regions = regionsOf()
      return [name, () => exportPhoto({ ...request, regions }, unattended())]
    }),
    [
      'Wand: the mask for one tap',
      () =>
        selectionMask(small, { by: 'wand', point: { x: 0.5, y: 0.5 }, tolerance: 30 }),
    ],
  ]
}

function textWork(count: number): TimedWork[] {
  const text = Array.from(
    { length: count },
    (_, at) => `Write to Maya Lin at maya${at}@example.com`
  )
  const lines = typedLines(text.join('\n'))
  const laidOut = () => ({ page: pageOf(wholeLines(lines)), size: SIZE })
  const reading = laidOut()
  return [
    [`${count} lines: the text rules`, () => classify(reading.page)],
    [`${count} lines: layout, with a bar for each word`, () => wordsOf(laidOut())],
    [`${count} lines: Find`, () => occurrencesOf(reading, ['Maya Lin'])],
  ]
}

export async function run() {
  const timings: Record<string, Awaited<ReturnType<typeof timed>>[]> = {}
  for (const [name, work] of [...(await pictureWork()), ...[30, 300].flatMap(textWork)]) {
    const rounds = []
    for (let round = 0; round < REPEATS; round++) rounds.push(await timed(work))
    timings[name] = rounds
  }
  return timings
}

export type HermesTimings = Awaited<ReturnType<typeof run>>
