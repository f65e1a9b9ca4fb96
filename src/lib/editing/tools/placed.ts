import { choiceOf } from '@lib/document/choices'
import { isCutOff } from '@lib/document/crop'
import { type Layer, layerOfFinding, type Scene } from '@lib/document/document'
import type { Finding } from '@lib/document/finding'
import { KINDS } from '@lib/document/kinds'
import type { Mask } from '@lib/document/mask'
import { bitmapBounds } from '@lib/document/motion'
import { type Placement, placementAt } from '@lib/document/placement'
import { layersInForce, placeFinding } from '@lib/document/regions'
import { trackOfLayer } from '@lib/document/track'
import { cornersOf, type Point, type Size } from '@lib/geometry'
import { isGraded } from '@lib/render/masks/maskArea'
import { aroundEllipse, gapToLine, gapToPolygon, nearest } from '../canvas/plane'
import type { ToolContext } from './tool'

/** How near, in screen points, a finger has to come to a mask. */
export const MASK_REACH = 12
const ELLIPSE_SIDES = 24

export type PlacedLayer = Readonly<{ layer: Layer; placement: Placement }>
type FindingOutline = Readonly<{ finding: Finding; mask: Mask }>

/** A layer as it lies in one frame; nothing while it is out of the picture. */
export function placeLayer(scene: Scene, layer: Layer, frameMs: number) {
  const track = trackOfLayer(scene, layer)
  const placement = placementAt(layer.mask, track, frameMs, scene.size)
  return placement ? { layer, placement } : undefined
}

/** The selected layer, if it can be seen in this frame. */
export function selectionOf({
  scene,
  selectedLayerId,
  frameMs,
}: Pick<ToolContext, 'scene' | 'selectedLayerId' | 'frameMs'>): PlacedLayer | undefined {
  const layer = scene.document.layers[selectedLayerId ?? '']
  return layer?.visible ? placeLayer(scene, layer, frameMs) : undefined
}

/** Just drawn, so a drag on or near it draws another. A focus hides nothing, and is exempt. */
export const isFresh = (layer: Layer, freshLayerId: string | null) =>
  layer.id === freshLayerId && !isGraded(layer.mask)

/** The selected layer, if a drag may take hold of it. */
export function adjustableOf(context: ToolContext) {
  const selection = selectionOf(context)
  return selection && isFresh(selection.layer, context.freshLayerId)
    ? undefined
    : selection
}

/** The findings that have a place in this frame: all but the background. */
export function placedFindings(scene: Scene, frameMs: number): FindingOutline[] {
  const layers = new Map(
    Object.values(scene.document.layers).map((layer) => [layer.detectionId, layer])
  )
  return scene.findings.flatMap((finding) => {
    if (!KINDS[finding.kind].isObject || isCutOff(scene, finding)) return []
    const placement = placeFinding(scene, finding, frameMs, layers.get(finding.id))
    return placement ? { finding, mask: placement.mask } : []
  })
}

/** Those that are outlined and take taps. A kind that starts off waits until it is asked for. */
export const outlinedFindings = ({
  scene,
  frameMs,
  openKinds,
}: Pick<ToolContext, 'scene' | 'frameMs' | 'openKinds'>) =>
  placedFindings(scene, frameMs).filter(
    ({ finding }) =>
      KINDS[finding.kind].startsOn ||
      openKinds.includes(finding.kind) ||
      choiceOf(scene.document, finding).enabled
  )

/** The polygon around a mask's shape. A brush or focus mask has none. */
function polygonOf(mask: Mask): readonly Point[] {
  if (mask.bitmap) return cornersOf(bitmapBounds(mask.bitmap))
  if (mask.kind === 'ellipse') return aroundEllipse(mask.points, ELLIPSE_SIDES)
  return isGraded(mask) ? [] : mask.points
}

/** In screen points, and zero on the mask. Inverting and erasing do not change it. */
export function gapToMask(point: Point, mask: Mask, shown: Size) {
  const longerSide = Math.max(shown.width, shown.height)
  const toStrokes = mask.strokes
    .filter(({ erases }) => !erases)
    .map(
      ({ points, width }) => gapToLine(point, points, shown) - (width * longerSide) / 2
    )
  return Math.max(0, Math.min(gapToPolygon(point, polygonOf(mask), shown), ...toStrokes))
}

/** The topmost layer under a point, of those that an export paints and that pass `test`. */
export function layerAt(
  { scene, frameMs, shown }: ToolContext,
  point: Point,
  reach = MASK_REACH,
  test: (layer: Layer) => boolean = () => true
) {
  const placed = layersInForce(scene)
    .filter(test)
    .reverse()
    .flatMap((layer) => placeLayer(scene, layer, frameMs) ?? [])
  return nearest(
    placed,
    ({ placement }) => gapToMask(point, placement.mask, shown),
    reach
  )
}

/** Resolves an outcome's `select`. */
export const layerIdOf = ({ document }: Scene, id: string | null) =>
  id === null ? null : ((document.layers[id] ?? layerOfFinding(document, id))?.id ?? null)
