import { clamp, contains, type Point, WHOLE_PICTURE } from '@lib/geometry'
import { overlapOf } from '@lib/geometry/rotatedRect'
import { castDraft, type Draft } from 'immer'
import { type Document, type Layer, layerOfFinding, type Scene } from '../document'
import type { Edit } from '../edit'
import {
  inTimeOrder,
  isCorrection,
  type Keyframe,
  keyframeAt,
  manualKeyframe,
  type Transform,
  UNMOVED,
} from '../keyframe'
import { pivotOf, rectOfMask } from '../motion'
import { placedBy } from '../placement'
import type { Loss, Review } from '../reviews'
import { automaticOf, keyframesOf, trackOfLayer } from '../track'
import { addFindingLayers } from './findings'
import { unlockedLayer } from './layers'

/** A correction that overlaps the tracker's mask by this much only adjusts the track. */
const ADJUSTING_OVERLAP = 0.15
/** How far inside the picture a mask is put when it is brought back. */
const RETURN_INSET = 0.2

export const isManualAt = (keyframe: Keyframe, frameMs: number) =>
  isCorrection(keyframe) && keyframe.frameMs === frameMs

function putKeyframe(document: Draft<Document>, layerId: string, keyframe: Keyframe) {
  const layer = unlockedLayer(document, layerId)
  const others = layer.keyframes.filter((other) => !isManualAt(other, keyframe.frameMs))
  layer.keyframes = castDraft(inTimeOrder([...others, keyframe]))
}

/** How a layer's mask lies in one frame, even if it is marked as gone there. */
export const transformAt = (scene: Scene, layer: Layer, frameMs: number) =>
  keyframeAt(keyframesOf(trackOfLayer(scene, layer)), frameMs)?.transform ?? UNMOVED

export const setKeyframe = (
  layerId: string,
  frameMs: number,
  transform: Transform,
  adjusts = false
): Edit => ({
  label: 'Add keyframe',
  change: (document) =>
    putKeyframe(document, layerId, {
      ...manualKeyframe(frameMs, transform),
      ...(adjusts && { adjusts }),
    }),
})

function correct(scene: Scene, layer: Layer, keyframe: Keyframe, label: string): Edit {
  const tracked = keyframeAt(automaticOf(trackOfLayer(scene, layer)), keyframe.frameMs)
  const rectAt = ({ transform }: Keyframe) =>
    rectOfMask(placedBy(layer.mask, transform, scene.size).mask, scene.size)
  const adjusts =
    tracked &&
    tracked.state !== 'absent' &&
    overlapOf(rectAt(tracked), rectAt(keyframe)) >= ADJUSTING_OVERLAP
  return {
    ...setKeyframe(layer.id, keyframe.frameMs, keyframe.transform, adjusts),
    label,
  }
}

function centreAt(scene: Scene, layer: Layer, frameMs: number): Point {
  const { x, y } = pivotOf(layer.mask)
  const { dx, dy } = transformAt(scene, layer, frameMs)
  return { x: x + dx, y: y + dy }
}

/** Whether a layer's mask has ended at this frame, or has left the picture. */
export const isGoneAt = (scene: Scene, layer: Layer, frameMs: number) =>
  keyframeAt(keyframesOf(trackOfLayer(scene, layer)), frameMs)?.state === 'absent' ||
  !contains(WHOLE_PICTURE, centreAt(scene, layer, frameMs))

/** Pins the mask where it is. One that is gone starts again, where it can be dragged. */
export function addKeyframe(scene: Scene, layer: Layer, frameMs: number): Edit {
  const { x, y } = centreAt(scene, layer, frameMs)
  const inwards = (place: number) =>
    place >= 0 && place <= 1 ? 0 : clamp(place, RETURN_INSET, 1 - RETURN_INSET) - place
  const offset = { x: inwards(x), y: inwards(y) }
  return { ...moveAtFrame(scene, layer, frameMs, offset), label: 'Add keyframe' }
}

export function moveAtFrame(scene: Scene, layer: Layer, frameMs: number, offset: Point) {
  const now = transformAt(scene, layer, frameMs)
  const moved = { ...now, dx: now.dx + offset.x, dy: now.dy + offset.y }
  return correct(scene, layer, manualKeyframe(frameMs, moved), 'Move at this frame')
}

/** Scales the mask about its middle, and then moves it by `offset`. */
export function resizeAtFrame(
  scene: Scene,
  layer: Layer,
  frameMs: number,
  { across, down, offset }: Readonly<{ across: number; down: number; offset?: Point }>
) {
  const now = transformAt(scene, layer, frameMs)
  const resized = {
    dx: now.dx + (offset?.x ?? 0),
    dy: now.dy + (offset?.y ?? 0),
    rotation: now.rotation,
    scale: now.scale * down,
    stretch: ((now.stretch ?? 1) * across) / down,
  }
  return correct(scene, layer, manualKeyframe(frameMs, resized), 'Resize at this frame')
}

/** Hides nothing from this frame until the next keyframe, or until the object is found again. */
export function markGone(scene: Scene, layer: Layer, frameMs: number): Edit {
  const gone = manualKeyframe(frameMs, transformAt(scene, layer, frameMs))
  return {
    label: 'End mask',
    change: (document) => putKeyframe(document, layer.id, { ...gone, state: 'absent' }),
  }
}

/** A keyframe needs a layer, so a finding that has none gets one. */
function layerOfLoss(document: Draft<Document>, scene: Scene, { layer, finding }: Loss) {
  const known = layer ?? layerOfFinding(document, finding?.id ?? '')
  const id = known?.id ?? addFindingLayers(document, scene, finding ? [finding] : [])[0]
  return document.layers[id ?? ''] as Draft<Layer>
}

export const endLostMask = (scene: Scene, loss: Loss, frameMs: number): Edit => ({
  label: 'End mask',
  change(document) {
    const layer = layerOfLoss(document, scene, loss)
    markGone(scene, loss.layer ?? layer, frameMs).change(document)
  },
})

/** The user has watched all of a review. It moves no mask, so a lock does not refuse it. */
export const approveReview = (scene: Scene, { losses }: Review): Edit => ({
  label: 'Tracking looks right',
  change(document) {
    for (const loss of losses) {
      const layer = layerOfLoss(document, scene, loss)
      const approval: Keyframe = {
        ...manualKeyframe(loss.frameMs),
        approves: true,
        ...(loss.untilMs !== null && { approvedUntilMs: loss.untilMs }),
      }
      layer.keyframes = castDraft(inTimeOrder([...layer.keyframes, approval]))
    }
  },
})

export const removeKeyframe = (layerId: string, frameMs: number): Edit => ({
  label: 'Remove keyframe',
  change(document) {
    const { keyframes } = unlockedLayer(document, layerId)
    const index = keyframes.findIndex((keyframe) => isManualAt(keyframe, frameMs))
    if (index >= 0) keyframes.splice(index, 1)
  },
})

/** Replaces an earlier track. The user's corrections stay; approvals were of the old one. */
export const setTrack = (layerId: string, tracked: readonly Keyframe[]): Edit => ({
  label: 'Track',
  change(document) {
    const layer = unlockedLayer(document, layerId)
    const corrections = layer.keyframes.filter(isCorrection)
    layer.keyframes = castDraft(inTimeOrder([...tracked, ...corrections]))
  },
})
