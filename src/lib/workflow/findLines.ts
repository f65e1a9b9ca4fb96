// "Hide all text": one bar for each line, from which a tap cuts a word.

import { alignment, extentOn, lineAround, partOf } from '@lib/detect/ocr/lineGeometry'
import { lookOf } from '@lib/document/choices'
import { type Document, type Layer, layersOf, type Scene } from '@lib/document/document'
import type { Edit } from '@lib/document/edit'
import { switchFindings } from '@lib/document/edits/findings'
import {
  addLayer,
  newLayer,
  numberedName,
  unlockedLayer,
} from '@lib/document/edits/layers'
import type { Word } from '@lib/document/finding'
import { newMask } from '@lib/document/mask'
import { type Point, pointToPixels, pointToUnit, type Size } from '@lib/geometry'
import {
  cornersOfRect,
  type RotatedRect,
  rectAround,
  rectContains,
  shareInside,
} from '@lib/geometry/rotatedRect'
import { castDraft, type Draft } from 'immer'

/** In line heights. A wider gap parts two columns. */
const WIDEST_GAP = 1.5
const MOST_OFF_LINE = 0.3
const LEAST_ALIGNMENT = 0.99
const COVERED_SHARE = 0.97

/** The rectangle with these corners, which run clockwise from the top left of its text. */
export function rectOf(corners: readonly Point[], size: Size) {
  const points = corners.map((corner) => pointToPixels(corner, size))
  const [a, b] = points
  return rectAround(points, a && b ? Math.atan2(b.y - a.y, b.x - a.x) : 0)
}

/** It is asked of every pair on a page, and the first test is much the cheaper. */
export const isCoveredBy = (inner: RotatedRect, outer: RotatedRect) =>
  rectContains(outer, inner) && shareInside(inner, outer) >= COVERED_SHARE

function follows(word: RotatedRect, previous: RotatedRect) {
  const { left, top, bottom } = extentOn(previous, word)
  const gap = left - previous.w / 2
  return (
    alignment(previous, word) > LEAST_ALIGNMENT &&
    Math.abs(top + bottom) / 2 < MOST_OFF_LINE * previous.h &&
    Math.abs(gap) < WIDEST_GAP * previous.h
  )
}

/** Words come in order along each line. */
function linesOf(words: readonly RotatedRect[]) {
  const lines: RotatedRect[][] = []
  for (const word of words) {
    const line = lines.at(-1)
    const previous = line?.at(-1)
    if (previous && follows(word, previous)) line?.push(word)
    else lines.push([word])
  }
  return lines.map((line) => lineAround(line))
}

const lineMask = (line: RotatedRect, size: Size) =>
  newMask('rect', {
    points: cornersOfRect(line).map((corner) => pointToUnit(corner, size)),
    params: { textLine: 1 },
  })

type LineBar = Readonly<{ layer: Layer; rect: RotatedRect }>

/** One that was switched off, inverted or brushed is an ordinary layer again. */
const lineBarsOf = ({ document, size }: Scene): LineBar[] =>
  layersOf(document)
    .filter(({ visible, effect }) => visible && effect.erases)
    .filter(({ mask }) => mask.params.textLine && !mask.invert && !mask.strokes.length)
    .map((layer) => ({ layer, rect: rectOf(layer.mask.points, size) }))

function addLine(
  document: Draft<Document>,
  scene: Scene,
  line: RotatedRect,
  effect = lookOf(scene.document, 'text')
) {
  const name = numberedName(document, 'Line')
  addLayer(name, newLayer(name, lineMask(line, scene.size), effect)).change(document)
}

const textFindingsOf = ({ findings }: Scene) =>
  findings.filter(({ textSubtype }) => textSubtype)

/** Confirms what was flagged, and bars every line, read or not. */
export const hideAllText = (scene: Scene, words: readonly Word[]): Edit => ({
  label: 'Hide all text',
  change(document) {
    switchFindings(scene, textFindingsOf(scene), true).change(document)
    const bars = lineBarsOf(scene)
    const bare = words
      .map((word) => rectOf(word, scene.size))
      .filter((word) => !bars.some(({ rect }) => isCoveredBy(word, rect)))
    for (const line of linesOf(bare)) addLine(document, scene, line)
  },
})

/** What is left of a bar without one word. Each piece still covers its own words whole. */
function piecesWithout(
  bar: RotatedRect,
  shown: RotatedRect,
  words: readonly RotatedRect[]
) {
  const whole = extentOn(bar, bar)
  const cut = extentOn(bar, shown)
  const others = words
    .filter((word) => word !== shown && rectContains(bar, word))
    .map((word) => extentOn(bar, word))
  const ends = others.filter(({ left }) => left < cut.left).map(({ right }) => right)
  const starts = others.filter(({ left }) => left >= cut.left).map(({ left }) => left)
  return [
    ...(ends.length > 0 ? [{ ...whole, right: Math.max(...ends) }] : []),
    ...(starts.length > 0 ? [{ ...whole, left: Math.min(...starts) }] : []),
  ].map((extent) => partOf(bar, extent))
}

const showWord = (
  scene: Scene,
  word: RotatedRect,
  words: readonly RotatedRect[],
  bars: readonly LineBar[]
): Edit => ({
  label: 'Show word',
  change(document) {
    for (const { layer, rect } of bars) {
      const draft = unlockedLayer(document, layer.id)
      const [first, second] = piecesWithout(rect, word, words)
      if (first) draft.mask = castDraft(lineMask(first, scene.size))
      else delete document.layers[layer.id]
      if (second) addLine(document, scene, second, layer.effect)
    }
    // The rest of such a finding stays under the line's bar.
    const flagged = textFindingsOf(scene).filter(({ mask }) =>
      rectContains(rectOf(mask.points, scene.size), word)
    )
    switchFindings(scene, flagged, false).change(document)
  },
})

/** While lines are barred, a tap shows the word under it, or hides that word again. */
export function toggleWordAt(scene: Scene, stored: readonly Word[], point: Point) {
  const bars = lineBarsOf(scene)
  if (bars.length === 0) return undefined
  const spot = pointToPixels(point, scene.size)
  const words = stored.map((word) => rectOf(word, scene.size))
  const word = words.find((each) => rectContains(each, spot))
  if (!word) return undefined
  const over = bars.filter(({ rect }) => rectContains(rect, word))
  if (over.length > 0) return showWord(scene, word, words, over)
  const hideWord: Edit = {
    label: 'Hide word',
    change: (document) => addLine(document, scene, word),
  }
  return hideWord
}
