import { embedMobileNet } from '../convert/mobileNet'
import { embedTfjs } from '../convert/tfjs'
import { embedTflite } from '../convert/tflite'
import { anchorRows } from '../convert/weights'
import { Graph, TO_THE_END } from '../onnx/graph'
import { packageFile } from '../packages'
import { faceDescriptor } from './faceDescriptor'
import { runsOf } from './ocrLocating'
import { type Colours, finishDetector, finishSingleShot, RGB, view } from './pieces'

const COLOURS: Colours = { planes: RGB, mean: [127.5], spread: [127.5] }

function faceBoxes() {
  const graph = new Graph()
  const files = {
    json: packageFile('humanModels', 'models/faceboxes.json'),
    weights: packageFile('humanModels', 'models/faceboxes.bin'),
  }
  const node = embedTfjs(graph, files, 'standardize_input/sub', view(graph, COLOURS))
  const maps = (name: string) =>
    [0, 1, 2].map((layer) => node(`prediction_layers/${name}_predictor_${layer}/BiasAdd`))
  return finishSingleShot(graph, maps('box_encoding'), maps('class'))
}

function blazeFace() {
  const graph = new Graph()
  const file = packageFile('faceDetection', 'face_detection_full_range.tflite')
  const [rows = '', logits = ''] = embedTflite(graph, file, view(graph, COLOURS))
  return finishDetector(graph, rows, logits)
}

function mobileNet() {
  const graph = new Graph()
  const files = {
    json: packageFile('faceApi', 'model/ssd_mobilenetv1_model-weights_manifest.json'),
    weights: packageFile('faceApi', 'model/ssd_mobilenetv1_model.bin'),
  }
  const { boxes, classes } = embedMobileNet(graph, files, view(graph, COLOURS))
  const logits = graph.pick(anchorRows(graph, classes, 3), 2, 1)
  return finishDetector(graph, anchorRows(graph, boxes, 4), logits)
}

/** The step in any colour, of 255, that counts as an edge. A chat's wallpaper stays under it. */
const EDGE = 12

/** The pixels that differ from a neighbour, on a map one smaller than the view. */
function edgeRuns() {
  const graph = new Graph()
  const colours = view(graph, { planes: RGB, mean: [0], spread: [1] })
  const from = (down: number, across: number) =>
    graph.op('Slice', [
      colours,
      graph.ints([down, across]),
      graph.ints([down, across].map((by) => (by ? TO_THE_END : -1))),
      graph.ints([2, 3]),
    ])
  const steps = [
    graph.op('Sub', [from(1, 1), from(0, 0)]),
    graph.op('Sub', [from(1, 0), from(0, 1)]),
  ]
  const largest = graph.op(
    'Max',
    steps.map((step) => graph.op('Abs', [step]))
  )
  return graph.finish(
    runsOf(graph, graph.op('ReduceMax', [largest], { axes: [1] }), EDGE)
  )
}

export const faceGraphs = { faceBoxes, blazeFace, mobileNet, edgeRuns, faceDescriptor }
