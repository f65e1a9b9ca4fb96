import type { Box, Point, Size } from '@lib/geometry'
import { floats, type Inputs, model } from '@lib/inference/model'
import { boxAround, type ScoredBox } from './boxes'

/** A default box in each cell of a layer: its place as shares of the cell, its size in pixels. */
export type Anchor = Readonly<{ x: number; y: number; w: number; h: number }>
export type AnchorLayer = Readonly<{ stride: number; anchors: readonly Anchor[] }>

/** A box in the network's input, with its key points and its anchor's place in the layout. */
export type Prediction = ScoredBox &
  Readonly<{ points: readonly Point<'pixel'>[]; anchorIndex: number }>

/** Reads one anchor's numbers. The anchor is in pixels, and `x` and `y` are its centre. */
type Decoder = (
  at: (index: number) => number,
  anchor: Anchor
) => Pick<Prediction, 'box' | 'points'>

export type AnchorLayout = Readonly<{ layers: readonly AnchorLayer[]; decode: Decoder }>

export const centred = (w = 0, h = w): Anchor => ({ x: 0.5, y: 0.5, w, h })

function anchorAt(index: number, layers: readonly AnchorLayer[], input: Size): Anchor {
  let rest = index
  for (const { stride, anchors } of layers) {
    const columns = Math.floor(input.width / stride)
    const cell = Math.floor(rest / anchors.length)
    const anchor = anchors[rest % anchors.length]
    const cellCount = columns * Math.floor(input.height / stride)
    if (anchor && cell < cellCount) {
      const [column, row] = [cell % columns, Math.floor(cell / columns)]
      return { ...anchor, x: (column + anchor.x) * stride, y: (row + anchor.y) * stride }
    }
    rest -= cellCount * anchors.length
  }
  throw new Error('The model has more anchors than its layout')
}

/** A single-shot detector's offsets from its anchor. */
export const offsetBox = (
  anchor: Anchor,
  dx: number,
  dy: number,
  dw: number,
  dh: number
): Box<'pixel'> =>
  boxAround(
    { x: anchor.x + 0.1 * dx * anchor.w, y: anchor.y + 0.1 * dy * anchor.h },
    anchor.w * Math.exp(0.2 * dw),
    anchor.h * Math.exp(0.2 * dh)
  )

/** MediaPipe's detectors give a box and then points, all in pixels from the anchor. */
export const boxWithPoints =
  (pointIndices: readonly number[]): Decoder =>
  (at, { x, y }) => {
    const pointAt = (index: number) => ({ x: x + at(index), y: y + at(index + 1) })
    return {
      box: boxAround(pointAt(0), at(2), at(3)),
      points: pointIndices.map((index) => pointAt(4 + 2 * index)),
    }
  }

/** A graph that ends with `finishDetector`. */
export function anchorModel(name: string, { layers, decode }: AnchorLayout) {
  const { load, run } = model<{
    anchors: Int32Array
    scores: Float32Array
    rows: Float32Array
  }>(name, { keepsBuffers: true })

  async function predict(
    inputs: Inputs,
    size: Size,
    least: number
  ): Promise<Prediction[]> {
    const { anchors, scores, rows } = await run({ ...inputs, least: floats([least]) })
    const length = rows.dims[2] ?? 0
    return Array.from(anchors.data, (index, row) => ({
      ...decode((at) => rows.data[row * length + at] ?? 0, anchorAt(index, layers, size)),
      score: scores.data[row] ?? 0,
      anchorIndex: index,
    })).filter(({ box }) => box.w > 0 && box.h > 0)
  }

  return { load, predict }
}

export type AnchorModel = ReturnType<typeof anchorModel>
