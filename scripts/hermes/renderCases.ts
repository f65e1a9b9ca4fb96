// Times the renderer on a 12 MP picture, in whichever engine runs it.
import { bitmapOf } from '@lib/document/bitmap'
import { type Effect, MATCH_SURROUNDINGS, newEffect } from '@lib/document/effect'
import { ovalAround } from '@lib/document/faceFit'
import { KINDS } from '@lib/document/kinds'
import { type Mask, newMask } from '@lib/document/mask'
import type { Region } from '@lib/document/region'
import { type Box, boxToUnit, cornersOf } from '@lib/geometry'
import { unattended } from '@lib/jobs/job'
import { blankPixels, wordsOf } from '@lib/media/pixels'
import { hideRegions } from '@lib/render/hide'
import { noiseAt } from '@lib/render/texture'

export const SIZE = { width: 4000, height: 3000 }
const CELLS = { width: 512, height: 384 }
const REPEATS = 5

/** Rows of noise, each copied from one long line, so that Hermes makes it quickly. */
export function noisyPhoto() {
  const pixels = blankPixels(SIZE)
  const line = new Int32Array(SIZE.width + SIZE.height).map(
    (_, at) => (noiseAt(1, at, 0) * 2 ** 24) | (255 << 24)
  )
  for (let y = 0; y < SIZE.height; y++)
    wordsOf(pixels).set(line.subarray(y, y + SIZE.width), y * SIZE.width)
  return pixels
}

const regionOf = (mask: Mask, effect: Effect, core: Box | null = null): Region => ({
  ...{ id: JSON.stringify(mask.points[0] ?? null), mask, effect, core },
  ...{ seed: 1, keepsTint: effect.type !== 'blackBar', spared: [] },
})

export function face(x: number, y: number, w: number, effect = KINDS.face.effect) {
  const core = boxToUnit({ x, y, w, h: 1.25 * w }, SIZE)
  return regionOf(
    ovalAround(cornersOf(core), { across: 1.28, down: 1.28, lowered: 0.02 }),
    effect,
    core
  )
}

const boxed = (box: Box<'pixel'>, effect: Effect) =>
  regionOf(newMask('rect', { points: cornersOf(boxToUnit(box, SIZE)) }), effect)

const bitmapWhere = (isOn: (x: number, y: number) => boolean) =>
  bitmapOf(
    new Uint8Array(CELLS.width * CELLS.height).map((_, at) =>
      Number(isOn(at % CELLS.width, Math.floor(at / CELLS.width)))
    ),
    CELLS
  )

/** A head, a body, arms and legs, with two other heads beside them. */
function background() {
  const bitmap = bitmapWhere((x, y) => {
    const aside = Math.abs(x - 256)
    if (y < 110) return Math.hypot(aside, y - 75) < 36
    return y < 260
      ? aside < 48 || Math.abs(aside - 10 - y / 3) < 12
      : Math.abs(aside - y / 10) < 19
  })
  const alwaysErased = bitmapWhere(
    (x, y) => Math.hypot(Math.abs(x - 256) - 150, y - 90) < 30
  )
  return regionOf(
    newMask('subject', { bitmap, alwaysErased, invert: true }),
    KINDS.background.effect
  )
}

const times = (count: number, make: (at: number) => Region) =>
  Array.from({ length: count }, (_, at) => make(at))

export const crowd = () =>
  times(300, (at) => face(80 + (at % 20) * 190, 60 + Math.floor(at / 20) * 187, 60))

const bars = (count: number) =>
  times(count, (at) =>
    boxed(
      { x: 100 + (at % 5) * 760, y: 50 + Math.floor(at / 5) * 48, w: 600, h: 40 },
      KINDS.text.effect
    )
  )

export const RENDER_CASES: Readonly<Record<string, () => Region[]>> = {
  '3 faces, 300 px wide': () => times(3, (at) => face(400 + 1200 * at, 900, 300)),
  'A face 1,500 px wide': () => [face(1250, 500, 1500)],
  '300 faces, 60 px wide': crowd,
  '3 emoji, 300 px wide': () =>
    times(3, (at) => face(400 + 1200 * at, 900, 300, newEffect('emoji'))),
  '10 text bars': () => bars(10),
  '300 text bars': () => bars(300),
  'A blank plate, 1,000 px wide': () => [
    boxed({ x: 1500, y: 2000, w: 1000, h: 230 }, KINDS.plate.effect),
  ],
  'The colour of the surroundings, 1 MP': () => [
    boxed(
      { x: 500, y: 500, w: 1000, h: 1000 },
      newEffect('solidColour', { colour: MATCH_SURROUNDINGS })
    ),
  ],
  'A blurred background': () => [background()],
}

/**
 * The time that the work takes, and the longest between two of its pauses. A waiting timer
 * would not show that: here it runs at every `await`, and on a phone it does not.
 */
async function timed(work: () => Promise<void>) {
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

export async function run() {
  const pixels = noisyPhoto()
  const timings: Record<string, Awaited<ReturnType<typeof timed>>[]> = {}
  for (const [name, regionsOf] of Object.entries(RENDER_CASES)) {
    const regions = regionsOf()
    const rounds = []
    for (let round = 0; round < REPEATS; round++)
      rounds.push(await timed(() => hideRegions(pixels, regions, unattended().signal)))
    timings[name] = rounds
  }
  return timings
}

export type RenderTimings = Awaited<ReturnType<typeof run>>
