import { UserError } from '@lib/errors'
import { areaOf, centreOf, clamp, contains, type Point } from '@lib/geometry'
import { castDraft, type Draft } from 'immer'
import { backgroundMask } from '../backgroundMask'
import { cellsOf } from '../bitmap'
import { type Document, layerOfFinding, type Scene } from '../document'
import type { Edit } from '../edit'
import type { Finding } from '../finding'
import type { Bitmap } from '../mask'
import { placeFinding } from '../regions'
import { addFindingLayers, switchFinding, unlockedLayerOf } from './findings'

function coverTest(bitmap: Bitmap) {
  const { width, height } = bitmap
  const cells = cellsOf(bitmap)
  const cell = (share: number, count: number) =>
    clamp(Math.floor(share * count), 0, count - 1)
  return ({ x, y }: Point) => cells[cell(y, height) * width + cell(x, width)] !== 0
}

/** The largest face on the subject. Any other stays as it is, since it may be a bystander's. */
function faceOn(scene: Scene, background: Finding, subject: Bitmap | null) {
  if (!subject) return undefined
  const covers = coverTest(subject)
  const isOnSubject = (face: Finding) => {
    const box = placeFinding(scene, face, background.frameMs ?? 0)?.move(face.bbox)
    return box !== undefined && covers(centreOf(box))
  }
  return scene.findings
    .filter((finding) => finding.kind === 'face' && isOnSubject(finding))
    .sort((a, b) => areaOf(b.bbox) - areaOf(a.bbox))[0]
}

const subjectOf = (scene: Scene, background: Finding) =>
  (layerOfFinding(scene.document, background.id) ?? background).mask.bitmap

/** Switches the background on, and gives its layer, made now if it had none. */
function turnOn(document: Draft<Document>, scene: Scene, background: Finding) {
  switchFinding(document, scene, background, true)
  const layer = unlockedLayerOf(document, scene, background)
  return (
    layer ?? document.layers[addFindingLayers(document, scene, [background])[0] as string]
  )
}

/** Blurring the background shows the subject's own face, and stopping hides it again. */
export const blurBackground = (
  scene: Scene,
  background: Finding,
  isOn: boolean
): Edit => ({
  label: isOn ? 'Blur background' : 'Show background',
  change(document) {
    if (isOn) turnOn(document, scene, background)
    else switchFinding(document, scene, background, false)
    const face = faceOn(scene, background, subjectOf(scene, background))
    if (face) switchFinding(document, scene, face, !isOn)
  },
})

/** Makes the person at `point` the subject. Refused when nobody is there. */
export function chooseSubject(scene: Scene, point: Point): Edit {
  const background = scene.findings.find(({ kind }) => kind === 'background')
  const people = background?.people ?? []
  const touched = people.findIndex(({ bitmap }) => coverTest(bitmap)(point))
  const index =
    touched >= 0 ? touched : people.findIndex(({ bbox }) => contains(bbox, point))
  return {
    label: 'Choose subject',
    change(document) {
      if (!background || index < 0) {
        throw new UserError('notReady', 'Nobody was found there. Tap a person.')
      }
      const mask = backgroundMask(people, index)
      const layer = turnOn(document, scene, background)
      if (layer) layer.mask = castDraft(mask)
      const before = faceOn(scene, background, subjectOf(scene, background))
      const after = faceOn(scene, background, mask.bitmap)
      if (before && before !== after) switchFinding(document, scene, before, true)
      if (after) switchFinding(document, scene, after, false)
    },
  }
}
