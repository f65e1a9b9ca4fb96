// What the benchmarks hide on a 12 MP picture.
import { bitmapOf } from '@lib/document/bitmap'
import { type Effect, MATCH_SURROUNDINGS, newEffect } from '@lib/document/effect'
import { ovalAround } from '@lib/document/faceFit'
import { KINDS } from '@lib/document/kinds'
import { type Mask, newMask } from '@lib/document/mask'
import type { Region } from '@lib/document/region'
import { type Box, boxToUnit, cornersOf } from '@lib/geometry'
import { blankPixels, wordsOf } from '@lib/media/pixels'
import { noiseAt } from '@lib/render/texture'

export const SIZE = { width: 4000, height: 3000 }
const CELLS = { width: 512, height: 384 }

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
