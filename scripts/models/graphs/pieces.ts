import { anchorRows } from '../convert/weights'
import type { Graph, Value } from '../onnx/graph'
import { TYPE } from '../onnx/network'

/** How a network wants its input: which planes in which order, as `(byte - mean) / spread`. */
export type Colours = Readonly<{
  planes: readonly number[]
  /** One value, or one for each plane. */
  mean: readonly number[]
  spread: readonly number[]
}>

export const RGB = [0, 1, 2]
export const BGR = [2, 1, 0]
export const GREEN = [1]

export const levelInput = (graph: Graph) =>
  graph.input('level', TYPE.uint8, ['N', 'H', 'W', 'C'])

/** Some of the colours of each picture, as `[count, planes, h, w]`. */
export const planesOf = (graph: Graph, picture: Value, planes: readonly number[]) =>
  graph.op(
    'Gather',
    [graph.op('Transpose', [picture], { perm: [0, 3, 1, 2] }), graph.ints(planes)],
    { axis: 1 }
  )

/**
 * The view that `viewOf` asks for: a part of a level, normalised, resized and padded with the
 * byte `fill`. The runtime resizes planes of floats twice as fast as bytes.
 */
export function view(graph: Graph, { planes, mean, spread }: Colours, fill = 0): Value {
  const part = graph.op('Slice', [
    levelInput(graph),
    graph.input('from', TYPE.int64, [1]),
    graph.input('to', TYPE.int64, [1]),
    graph.ints([2]),
  ])
  const dims = mean.length === 1 ? [] : [mean.length]
  const zeros = Uint8Array.from(mean, Math.round)
  const scales = spread.map((each) => 1 / each)
  const normalised = graph.op('DequantizeLinear', [
    planesOf(graph, part, planes),
    graph.floats(scales, dims),
    graph.constant(zeros, dims),
  ])
  const size = graph.op(
    'Concat',
    [
      graph.slice(graph.op('Shape', [normalised]), 0, 0, 2),
      graph.input('size', TYPE.int64, [2]),
    ],
    { axis: 0 }
  )
  return graph.op('Pad', [
    graph.op('Resize', [normalised, '', '', size], { mode: 'linear' }),
    graph.input('pads', TYPE.int64, [8]),
    graph.float((fill - (zeros[0] ?? 0)) * (scales[0] ?? 1)),
  ])
}

/**
 * The crops that `cropInputs` asks for, as `[count, planes, h, w]`. It gathers
 * straight from the bytes, since `GridSample` would first need the whole level as floats.
 */
export function crops(
  graph: Graph,
  planes: readonly number[],
  normal?: Omit<Colours, 'planes'>
): Value {
  const add = (a: Value, b: Value) => graph.op('Add', [a, b])
  const sub = (a: Value, b: Value) => graph.op('Sub', [a, b])
  const mul = (a: Value, b: Value) => graph.op('Mul', [a, b])
  const whole = (value: Value) => graph.cast(value, TYPE.int32)

  const level = levelInput(graph)
  const affine = graph.input('affine', TYPE.float, ['count', 6])
  const cropSize = graph.input('cropSize', TYPE.float, [2])
  const levelSize = graph.cast(graph.op('Shape', [level]), TYPE.float)
  const [height, width] = [graph.pick(levelSize, 0, 1), graph.pick(levelSize, 0, 2)]
  const steps = (axis: number) =>
    graph.op('Range', [graph.float(0), graph.pick(cropSize, 0, axis), graph.float(1)])
  const [rows, columns] = [graph.reshape(steps(0), [-1, 1]), steps(1)]
  const term = (index: number) =>
    graph.reshape(graph.pick(affine, 1, index), [-1, 1, 1, 1])

  function coordinate(first: number, length: Value) {
    const place = add(
      mul(term(first), columns),
      add(mul(term(first + 1), rows), term(first + 2))
    )
    const last = sub(length, graph.float(1.01))
    const inside = graph.op('Clip', [place, graph.float(0), last])
    const before = graph.op('Floor', [inside])
    return { index: whole(before), share: sub(inside, before) }
  }

  const [x, y] = [coordinate(0, width), coordinate(3, height)]
  const pixelBytes = graph.constant(Int32Array.of(4), [])
  const rowBytes = mul(whole(width), pixelBytes)
  const topLeft = add(
    add(mul(y.index, rowBytes), mul(x.index, pixelBytes)),
    graph.constant(Int32Array.from(planes), [planes.length, 1, 1])
  )
  const bytes = graph.reshape(level, [-1])

  function sample(indices: Value) {
    const picked = graph.op('GatherElements', [bytes, graph.reshape(indices, [-1])])
    const shaped = graph.op('Reshape', [picked, graph.op('Shape', [topLeft])])
    return graph.cast(shaped, TYPE.float)
  }
  const mix = (a: Value, b: Value, share: Value) => add(a, mul(sub(b, a), share))
  const row = (left: Value) => mix(sample(left), sample(add(left, pixelBytes)), x.share)

  const sampled = mix(row(topLeft), row(add(topLeft, rowBytes)), y.share)
  if (!normal) return sampled
  const perPlane = (values: readonly number[]) =>
    graph.floats(values, [values.length, 1, 1])
  const scales = normal.spread.map((each) => 1 / each)
  return mul(sub(sampled, perPlane(normal.mean)), perPlane(scales))
}

/** The places where a condition holds, counted through the whole tensor. */
export const placesWhere = (graph: Graph, condition: Value) =>
  graph.reshape(graph.op('NonZero', [graph.reshape(condition, [-1])]), [-1])

/** Finishes a detector: only the anchors that score above the `least` input leave the graph. */
export function finishDetector(graph: Graph, rows: Value, logits: Value) {
  const scores = graph.op('Sigmoid', [graph.reshape(logits, [-1])])
  const least = graph.input('least', TYPE.float, [1])
  const kept = placesWhere(graph, graph.op('Greater', [scores, least]))
  return graph.finish({
    anchors: graph.cast(kept, TYPE.int32),
    scores: graph.op('Gather', [scores, kept]),
    rows: graph.op('Gather', [rows, kept], { axis: 1 }),
  })
}

/** The same for a single-shot detector's maps: boxes, and logits of "nothing" and "thing". */
export function finishSingleShot(graph: Graph, boxMaps: Value[], classMaps: Value[]) {
  const joined = (maps: Value[], length: number) =>
    graph.op(
      'Concat',
      maps.map((map) => anchorRows(graph, map, length)),
      { axis: 1 }
    )
  const classes = joined(classMaps, 2)
  const logits = graph.op('Sub', [graph.pick(classes, 2, 1), graph.pick(classes, 2, 0)])
  return finishDetector(graph, joined(boxMaps, 4), logits)
}
