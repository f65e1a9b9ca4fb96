import { choiceOf } from '@lib/document/choices'
import { type Layer, layerOfFinding } from '@lib/document/document'
import type { Edit } from '@lib/document/edit'
import { addFindingLayers, switchFindings } from '@lib/document/edits/findings'
import { moveAtFrame } from '@lib/document/edits/keyframes'
import { refuseIfLocked } from '@lib/document/edits/layers'
import type { Finding } from '@lib/document/finding'
import { KINDS } from '@lib/document/kinds'
import { newMask } from '@lib/document/mask'
import { boundsOf, centreOf, type Point } from '@lib/geometry'
import { gapBetween, gapToPolygon, nearest } from '../canvas/plane'
import { adjustingDrag, movingDrag } from './adjust'
import { boxMask, drawnLayer, drawnShape, shapingDrag } from './drawn'
import { gapToMask, layerAt, MASK_REACH, placedFindings } from './placed'
import type { Outcome, Tool, ToolContext } from './tool'

/** Where heads overlap, the one whose middle is nearest is the one that was meant. */
function findingAt({ scene, frameMs, shown }: ToolContext, point: Point, reach: number) {
  const near = placedFindings(scene, frameMs).filter(
    ({ mask }) => gapToMask(point, mask, shown) <= reach
  )
  return nearest(
    near,
    ({ mask }) => gapBetween(centreOf(boundsOf(mask.points)), point, shown),
    Infinity
  )
}

function hideWord(
  context: ToolContext,
  point: Point,
  reach: number
): Outcome | undefined {
  const { words, shown } = context
  const word = nearest(words, (each) => gapToPolygon(point, each, shown), reach)
  const naming = { label: 'Hide word', noun: 'Word', effect: KINDS.text.effect }
  return word && drawnLayer(context, newMask('rect', { points: word }), naming)
}

/** A word that has its bar already is selected, and not hidden twice. */
function selectDrawn(context: ToolContext, point: Point, reach: number) {
  const layer = layerAt(context, point, reach)?.layer
  const isOverPoint =
    layer?.detectionId === null && !layer.mask.invert && !layer.mask.bitmap
  return isOverPoint && layer.effect.erases ? { select: layer.id } : undefined
}

function tapWithin(context: ToolContext, point: Point, reach: number) {
  const { scene } = context
  const onWord = () =>
    selectDrawn(context, point, reach) ?? hideWord(context, point, reach)
  const finding = findingAt(context, point, reach)?.finding
  if (!finding) return onWord()
  const { enabled } = choiceOf(scene.document, finding)
  const switched = { edit: switchFindings(scene, [finding], !enabled), select: null }
  // A hand's outline takes in whatever it holds, such as a card.
  return finding.kind === 'hand' && !enabled ? (onWord() ?? switched) : switched
}

/** A keyframe needs a layer, so a finding that has none gets one in the same step. */
const moveFinding = (context: ToolContext, finding: Finding, offset: Point): Edit => ({
  label: 'Move at this frame',
  change(document) {
    const { scene, frameMs } = context
    const [id] = layerOfFinding(scene.document, finding.id)
      ? []
      : addFindingLayers(document, scene, [finding])
    const layer = id ? document.layers[id] : layerOfFinding(scene.document, finding.id)
    moveAtFrame(scene, layer as Layer, frameMs, offset).change(document)
  },
})

function trackedDrag(context: ToolContext, start: Point) {
  const { document } = context.scene
  const held = context.isClip ? findingAt(context, start, 0) : undefined
  if (!held || !choiceOf(document, held.finding).enabled) return undefined
  const layer = layerOfFinding(document, held.finding.id)
  if (layer) refuseIfLocked(layer)
  return movingDrag(held.mask, start, (offset) => ({
    edit: moveFinding(context, held.finding, offset),
    select: held.finding.id,
  }))
}

export const find: Tool = {
  tap: (context, point) =>
    tapWithin(context, point, 0) ??
    tapWithin(context, point, MASK_REACH) ?? { select: null },
  drag: (context, start) =>
    adjustingDrag(context, start) ??
    trackedDrag(context, start) ??
    shapingDrag(
      start,
      (point) => boxMask('rect', start, point),
      (mask) => drawnShape(context, mask, { noun: 'Box' })
    ),
  hasHandles: true,
  allowsDoubleTap: true,
}
