import {
  type Anchor,
  type AnchorLayout,
  anchorModel,
  boxWithPoints,
  centred,
  offsetBox,
} from '../anchors'

const grid = (side: number, count: number): Anchor[] =>
  Array.from({ length: count * count }, (_, at) => ({
    x: (Math.floor(at / count) + 0.5) / count,
    y: ((at % count) + 0.5) / count,
    w: side,
    h: side,
  }))

/** TensorFlow's detectors give y before x. */
const rowsFirst: AnchorLayout['decode'] = (at, anchor) => ({
  box: offsetBox(anchor, at(1), at(0), at(3), at(2)),
  points: [],
})

const FACE_BOXES: AnchorLayout = {
  layers: [
    { stride: 32, anchors: [...grid(32, 4), ...grid(64, 2), centred(128)] },
    { stride: 64, anchors: [centred(256)] },
    { stride: 128, anchors: [centred(512)] },
  ],
  decode: rowsFirst,
}

const MOBILE_NET: AnchorLayout = {
  layers: [
    { stride: 16, anchors: [centred(51.2), centred(144.8, 72.4), centred(72.4, 144.8)] },
  ],
  decode: rowsFirst,
}

const [RIGHT_EYE, LEFT_EYE, MOUTH] = [0, 1, 3]
const readSquare = boxWithPoints([RIGHT_EYE, LEFT_EYE, MOUTH])

const BLAZE_FACE: AnchorLayout = {
  layers: [{ stride: 4, anchors: [centred()] }],
  // Its squares stop at the eyebrows, where FaceBoxes' narrower boxes take in the forehead.
  decode(at, anchor) {
    const { box, points } = readSquare(at, anchor)
    const { x, y, w, h } = box
    return {
      box: { x: x + 0.055 * w, y: y - 0.17 * h, w: 0.89 * w, h: 1.17 * h },
      points,
    }
  },
}

/** Quick for its input's size, and good at crowds. */
const faceBoxes = anchorModel('faceBoxes', FACE_BOXES)

/** Good at close-ups and tilted heads. Its mistakes are other than FaceBoxes'. */
export const blazeFace = anchorModel('blazeFace', BLAZE_FACE)

/** The slowest, and the best at turned, covered and blurred faces. */
export const mobileNet = anchorModel('mobileNet', MOBILE_NET)

export const FACE_NETWORKS = { faceBoxes, blazeFace, mobileNet }
