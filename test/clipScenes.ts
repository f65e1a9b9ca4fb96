import { EMPTY_DOCUMENT, type Layer, type Scene } from '@lib/document/document'
import type { Effect } from '@lib/document/effect'
import { newMask } from '@lib/document/mask'
import { type Box, cornersOf, type Size } from '@lib/geometry'

/** A rectangle drawn by hand, which stays where it is for the whole clip. */
const boxLayer = (id: string, box: Box, effect: Effect): Layer => ({
  id,
  order: 0,
  name: id,
  locked: false,
  visible: true,
  effect,
  mask: newMask('rect', { points: cornersOf(box) }),
  detectionId: null,
  keyframes: [],
  seed: 1,
})

export const sceneWithBox = (size: Size, box: Box, effect: Effect): Scene => ({
  size,
  findings: [],
  document: { ...EMPTY_DOCUMENT, layers: { box: boxLayer('box', box, effect) } },
})
