import { embedMobileNet } from '../convert/mobileNet'
import { embedTfjs } from '../convert/tfjs'
import { embedTflite } from '../convert/tflite'
import { anchorRows } from '../convert/weights'
import { Graph } from '../onnx/graph'
import { packageFile } from '../packages'
import { faceDescriptor } from './faceDescriptor'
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

export const faceGraphs = { faceBoxes, blazeFace, mobileNet, faceDescriptor }
