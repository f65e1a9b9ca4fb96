import { choiceOf, lookOf } from '@lib/document/choices'
import { type Layer, layerOfFinding } from '@lib/document/document'
import type { Edit } from '@lib/document/edit'
import { addFindingLayers, switchFindings } from '@lib/document/edits/findings'
import { moveAtFrame } from '@lib/document/edits/keyframes'
import { refuseIfLocked } from '@lib/document/edits/layers'
import type { Finding } from '@lib/document/finding'
import { KINDS } from '@lib/document/kinds'
import { newMask } from '@lib/document/mask'
import { boundsOf, centreOf, type Point } from '@lib/geometry'
import { toggleWordAt } from '@lib/workflow/findLines'
import { gapBetween, gapToPolygon, nearest } from '../canvas/plane'
import { adjustingDrag, movingDrag } from './adjust'
import { boxMask, drawnLayer, drawnShape, shapingDrag } from './drawn'
import { gapToMask, layerAt, MASK_REACH, outlinedFindings } from './placed'
import type { Drag, Tool, ToolContext, ToolOutcome } from './tool'

/** Where heads overlap, the one whose middle is nearest is the one that was meant. */
function findingAt(
  context: ToolContext,
  point: Point,
  reach: number,
  test: (finding: Finding) => boolean = () => true
) {
  const { shown } = context
  const near = outlinedFindings(context).filter(
    ({ finding, mask }) => test(finding) && gapToMask(point, mask, shown) <= reach
  )
  return nearest(
    near,
    ({ mask }) => gapBetween(centreOf(boundsOf(mask.points)), point, shown),
    Infinity
  )
}

type TapHandler = (
  context: ToolContext,
  point: Point,
  reach: number
) => ToolOutcome | undefined

/** After "Hide all text", a tap shows a word or hides it again. */
const toggleBarredWord: TapHandler = ({ scene, words }, point) => {
  const edit = toggleWordAt(scene, words, point)
  return edit && { edit, select: null }
}

const hideWord: TapHandler = (context, point, reach) => {
  const { words, shown, scene } = context
  const word = nearest(words, (each) => gapToPolygon(point, each, shown), reach)
  if (!word) return undefined
  const naming = {
    label: 'Hide word',
    noun: 'Word',
    effect: lookOf(scene.document, 'text'),
  }
  return {
    ...drawnLayer(context, newMask('rect', { points: word }), naming),
    tappedWord: centreOf(boundsOf(word)),
  }
}

/** What the user drew lies on top, so a tap on it is not meant for what is underneath. */
const selectDrawn: TapHandler = (context, point, reach) => {
  const isDrawnCover = ({ detectionId, mask, effect }: Layer) =>
    detectionId === null && !mask.invert && !mask.bitmap && effect.erases
  const placed = layerAt(context, point, reach, isDrawnCover)
  return placed && { select: placed.layer.id }
}

const toggleFinding =
  (startsOn: boolean): TapHandler =>
  (context, point, reach) => {
    const { scene } = context
    const isOfGroup = ({ kind }: Finding) => KINDS[kind].startsOn === startsOn
    const finding = findingAt(context, point, reach, isOfGroup)?.finding
    if (!finding) return undefined
    const hides = !choiceOf(scene.document, finding).enabled
    return {
      edit: switchFindings(scene, [finding], hides),
      select: null,
      tappedWord: hides && finding.textSubtype ? point : null,
    }
  }

/**
 * Who takes a tap, in order, and from how far. A near miss hides a word sooner than it shows
 * a finding. Hands and screens come last, as their outlines take in other things.
 */
const TAP_ORDER: readonly (readonly [TapHandler, number])[] = [
  [toggleBarredWord, 0],
  [selectDrawn, 0],
  [toggleFinding(true), 0],
  [hideWord, 0],
  [selectDrawn, MASK_REACH],
  [hideWord, MASK_REACH],
  [toggleFinding(true), MASK_REACH],
  [toggleFinding(false), MASK_REACH],
]

function tap(context: ToolContext, point: Point): ToolOutcome {
  for (const [handler, reach] of TAP_ORDER) {
    const outcome = handler(context, point, reach)
    if (outcome) return outcome
  }
  return { select: null }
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

const boxDrag = (context: ToolContext, start: Point): Drag => ({
  ...shapingDrag(
    start,
    (point) => boxMask('rect', start, point),
    (mask) => drawnShape(context, mask, { noun: 'Box' })
  ),
  yieldsToSwipe: true,
})

export const find: Tool = {
  tap,
  drag: (context, start) =>
    adjustingDrag(context, start) ??
    trackedDrag(context, start) ??
    boxDrag(context, start),
  hasHandles: true,
  isForViewing: true,
}
