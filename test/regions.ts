import { bitmapOf } from '@lib/document/bitmap'
import {
  BAR_STYLES,
  EFFECT_RANGES,
  type Effect,
  type EffectType,
  MATCH_SURROUNDINGS,
  newEffect,
} from '@lib/document/effect'
import { ovalAround } from '@lib/document/faceFit'
import { type Mask, newMask } from '@lib/document/mask'
import type { Region } from '@lib/document/region'
import { type Box, cornersOf, grown, type Size } from '@lib/geometry'
import { unattended } from '@lib/jobs/job'
import { copyOf, type Pixels, wordsOf } from '@lib/media/pixels'
import { loadSkia } from '@lib/platform/skia'
import { compositeInSkia } from '@lib/render/composite/inSkia'
import { pixelRaster } from '@lib/render/composite/pixelRaster'
import type { Raster } from '@lib/render/composite/raster'
import { EMOJI } from '@lib/render/effects/emojiArt'
import { hideRegions } from '@lib/render/hide'
import { eachRun } from '@lib/render/masks/area'
import { paintRegions } from '@lib/render/paint'
import { erasedArea } from '@lib/render/paintOps'
import { loadStickers } from '@lib/render/stickers'
import { imageFrom, noiseAt, wordOf } from '@lib/render/texture'
import fc from 'fast-check'

export const regionOf = (
  mask: Mask,
  effect: Effect,
  parts: Partial<Region> = {}
): Region => ({
  id: 'region',
  mask,
  effect,
  seed: 7,
  keepsTint: true,
  spared: [],
  core: null,
  ...parts,
})

export const rectMask = (box: Box, parts: Partial<Mask> = {}) =>
  newMask('rect', { points: cornersOf(box), ...parts })

export const fittedOval = (face: Box) =>
  ovalAround(cornersOf(face), { across: 1.3, down: 1.3, lowered: 0.02 })

export const faceRegion = (core: Box, effect: Effect, parts: Partial<Region> = {}) =>
  regionOf(newMask('ellipse', { points: cornersOf(grown(core, 1.6)) }), effect, {
    core,
    ...parts,
  })

/** Every byte is random, alpha too unless it is opaque. */
export const noisePicture = (size: Size, seed: number, isOpaque = true) =>
  imageFrom(size, (x, y) => (noiseAt(seed, x, y) * 2 ** 32) | (isOpaque ? 0xff000000 : 0))

/** Smooth waves of colour, the same picture at any size. */
export const wavyPicture = (size: Size) =>
  imageFrom(size, (x, y) => {
    const [across, down] = [(x + 0.5) / size.width, (y + 0.5) / size.height]
    const wave = (phase: number) => 128 + 100 * Math.sin(phase)
    return wordOf([wave(19 * across), wave(14 * down), wave(9 * (across + down))])
  })

export const pixelAt = ({ data, width }: Pixels, x: number, y: number) => [
  ...data.subarray((y * width + x) * 4, (y * width + x + 1) * 4),
]

/** A copy of the picture with the regions hidden. */
export async function hidden(source: Pixels, regions: readonly Region[]) {
  const pixels = copyOf(source)
  await hideRegions(pixels, regions, unattended().signal)
  return pixels
}

/** The same, through the compositor that phones use. */
export async function hiddenOnPhone(source: Pixels, regions: readonly Region[]) {
  const pixels = copyOf(source)
  const skia = await loadSkia()
  const raster: Raster = {
    ...pixelRaster(pixels),
    composite: (texture, coverage) => compositeInSkia(pixels, texture, coverage, skia),
  }
  const painting = { size: pixels, regions, stickers: await loadStickers(regions) }
  await paintRegions(loadSkia, raster, painting, unattended().signal)
  return pixels
}

const TINTS = [
  [180, 130, 100],
  [60, 40, 30],
  [90, 120, 200],
] as const

/** Gives each region a tint of its own, so that none is measured. */
export const tinted = (regions: readonly Region[]) =>
  regions.map((region, at) =>
    region.keepsTint
      ? { ...region, mask: { ...region.mask, tint: TINTS[at % 3] } }
      : region
  )

export function eachErased(
  regions: readonly Region[],
  size: Size,
  visit: (at: number) => void
) {
  for (const region of regions) {
    eachRun(erasedArea(region, size), (y, start, end) => {
      for (let x = start; x < end; x++) visit(y * size.width + x)
    })
  }
}

/** The picture with other colours and another alpha in every hidden pixel. */
export function withOtherSecrets(source: Pixels, regions: readonly Region[]) {
  const changed = copyOf(source)
  const [words, others] = [wordsOf(changed), wordsOf(noisePicture(source, 99, false))]
  eachErased(regions, source, (at) => {
    words[at] = others[at] as number
  })
  return changed
}

/** The mean difference of all bytes, from 0 to 255. */
export function difference(a: Pixels, b: Pixels) {
  if (a.width !== b.width || a.height !== b.height) throw new Error('The sizes differ')
  const [first, second] = [a.data, b.data]
  let total = 0
  for (let at = 0; at < first.length; at++)
    total += Math.abs((first[at] as number) - (second[at] as number))
  return total / a.data.length
}

const between = (low: number, high: number) =>
  fc.integer({ min: low * 1000, max: high * 1000 }).map((value) => value / 1000)
const anyPoint = fc.record({ x: between(-0.1, 1.1), y: between(-0.1, 1.1) })
const anyBox = fc.record({
  x: between(-0.1, 0.8),
  y: between(-0.1, 0.8),
  w: between(0.05, 0.6),
  h: between(0.05, 0.6),
})
const points = (minLength: number, maxLength = minLength) =>
  fc.array(anyPoint, { minLength, maxLength })
const anyBitmap = fc
  .array(fc.integer({ min: 0, max: 1 }), { minLength: 35, maxLength: 35 })
  .map((cells) => bitmapOf(cells, { width: 7, height: 5 }))
const anyStroke = fc.record({
  points: points(1, 4),
  width: between(0.01, 0.2),
  erases: fc.boolean(),
})
const sometimes = <T>(value: fc.Arbitrary<T>) =>
  fc.oneof({ arbitrary: fc.constant(null), weight: 3 }, { arbitrary: value, weight: 1 })

const anyShape = fc.oneof(
  anyBox.map(fittedOval),
  anyStroke.map((stroke) =>
    newMask('brush', { strokes: [{ ...stroke, erases: false }] })
  ),
  fc
    .tuple(fc.constantFrom('rect', 'ellipse'), anyBox)
    .map(([kind, box]) => newMask(kind, { points: cornersOf(box) })),
  fc
    .tuple(fc.constantFrom('polygon', 'lasso', 'path'), points(3, 7))
    .map(([kind, corners]) => newMask(kind, { points: corners })),
  fc
    .tuple(fc.constantFrom('wand', 'range', 'subject'), anyBitmap)
    .map(([kind, bitmap]) => newMask(kind, { bitmap })),
  points(3).map((handles) => newMask('radial', { points: handles })),
  points(2).map((handles) => newMask('linear', { points: handles }))
)

const anyMask = fc
  .tuple(
    anyShape,
    sometimes(anyStroke),
    sometimes(fc.constant(true)),
    sometimes(anyBitmap)
  )
  .map(
    ([shape, stroke, invert, alwaysErased]): Mask => ({
      ...shape,
      strokes: stroke ? [...shape.strokes, stroke] : shape.strokes,
      invert: invert ?? false,
      alwaysErased,
    })
  )

export const STICKER_PATH = 'stickers/test.png'

const anyEffect = (type: fc.Arbitrary<EffectType>, erases: fc.Arbitrary<boolean>) =>
  fc
    .tuple(
      type,
      fc.record({
        strength: fc.integer(EFFECT_RANGES.strength),
        blockSize: fc.integer(EFFECT_RANGES.blockSize),
        feather: fc.integer(EFFECT_RANGES.feather),
        opacity: fc.oneof(fc.constant(100), fc.integer(EFFECT_RANGES.opacity)),
        colour: fc.constantFrom('#000000', '#ffffff', '#2b7fff', MATCH_SURROUNDINGS),
        bar: fc.constantFrom(undefined, ...BAR_STYLES),
        wholeHead: fc.boolean(),
        emoji: fc.constantFrom(...EMOJI.map(({ emoji }) => emoji)),
        stickerUri: fc.constantFrom(STICKER_PATH, 'stickers/missing.png', null),
        erases,
      })
    )
    .map(([chosen, settings]) => newEffect(chosen, settings))

/** Every kind of mask and every setting. Give the regions their ids with `numbered`. */
export const anyRegion = (type: fc.Arbitrary<EffectType>, erases = fc.boolean()) =>
  fc.record<Region>({
    id: fc.constant(''),
    mask: anyMask,
    effect: anyEffect(type, erases),
    seed: fc.nat(),
    keepsTint: fc.boolean(),
    spared: sometimes(anyBox).map((box) => (box ? [box] : [])),
    core: sometimes(anyBox),
  })

export const numbered = (regions: readonly Region[]) =>
  regions.map((region, index) => ({ ...region, id: `${index}` }))
