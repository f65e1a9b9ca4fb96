import { Graph, type Value } from '../onnx/graph'
import { TYPE } from '../onnx/network'
import { GREEN, placesWhere, view } from './pieces'

/**
 * The places where thin upright strokes stand in a row, as a plate's characters do, and not
 * above and below it, as a grille's would. It counts them on a map half the size of the view.
 */
function strokeRows() {
  const graph = new Graph()
  const op = (type: string, ...inputs: Value[]) => graph.op(type, inputs)
  const times = (value: Value, factor: number) => op('Mul', value, graph.float(factor))
  const pool =
    (type: string) =>
    (value: Value, rows: number, columns: number, stride = 1) =>
      graph.op(type, [value], {
        kernel_shape: [rows, columns],
        strides: [stride, stride],
        pads: [rows >> 1, columns >> 1, (rows - 1) >> 1, (columns - 1) >> 1],
      })
  const [highest, mean] = [pool('MaxPool'), pool('AveragePool')]
  const lowest = (value: Value, rows: number, columns: number) =>
    op('Neg', highest(op('Neg', value), rows, columns))

  const green = view(graph, { planes: GREEN, mean: [0], spread: [255] })
  // A plate is most often the brightest thing around.
  const tone = op('Mul', green, op('Sqrt', green))
  const blackHat = op('Sub', lowest(highest(tone, 1, 5), 1, 5), tone)
  const topHat = op('Sub', tone, highest(lowest(tone, 1, 5), 1, 5))
  const strokes = lowest(op('Add', blackHat, times(topHat, 0.5)), 2, 1)
  // The root lets many faint strokes outweigh one glint.
  const ink = mean(op('Pow', strokes, graph.float(0.35)), 3, 7, 2)
  const rows = mean(lowest(ink, 1, 3), 1, 15)
  const scores = op('Sub', rows, times(mean(mean(rows, 13, 1), 1, 13), 0.8))
  const toBeat = op('Max', highest(highest(scores, 7, 1), 1, 15), graph.float(0.03))
  const peaks = placesWhere(graph, op('GreaterOrEqual', scores, toBeat))
  return graph.finish({
    cells: graph.cast(peaks, TYPE.int32),
    scores: op('Gather', graph.reshape(scores, [-1]), peaks),
  })
}

export const plateGraphs = { strokeRows }
