import { Graph, type Value } from '../onnx/graph'
import { type Operation, TYPE } from '../onnx/network'
import { packageFile } from '../packages'
import { foldedOcr, type Rewriter } from './ocrFolding'
import { BGR, crops } from './pieces'

const ASCII = 128
const SPACE = 32
const HAN = /^[\u4e00-\u9fff]$/
/** In faint or long lines the blank wins narrowly over real characters, so it counts for less. */
const BLANK_WEIGHT = 0.2
const LOOKALIKES: Readonly<Record<string, string>> = {
  β: 's',
  '×': 'x',
  '—': '-',
  '’': "'",
  '‘': "'",
  '“': '"',
  '”': '"',
  '·': '.',
  '•': '*',
  '。': '.',
  '、': ',',
}

/** The code of the ASCII character that a class stands for, accents dropped; 0 for the blank. */
function asciiCodeOf(character: string) {
  const plain =
    LOOKALIKES[character] ?? character.normalize('NFKD').replace(/\p{M}/gu, '')
  const isAscii = plain.length <= 1 && (plain.codePointAt(0) ?? 0) < ASCII
  return isAscii ? (plain.codePointAt(0) ?? 0) : undefined
}

/** The network's 6,625 classes in order, from the blank to the space. */
function classCharacters() {
  const keys = packageFile('ocrModels', 'assets/ppocr_keys_v1.txt').toString('utf8')
  return ['', ...keys.split('\n').filter(Boolean), ' ']
}

/** The probability of each ASCII code among the Latin classes, and those classes' share of all. */
function asAscii(graph: Graph, classes: Value) {
  const kept = classCharacters()
    .map(asciiCodeOf)
    .flatMap((code, at) => (code === undefined ? [] : [{ code, at }]))
  const matrix = new Float32Array(kept.length * ASCII)
  kept.forEach(({ code }, row) => {
    matrix[row * ASCII + code] = code === 0 ? BLANK_WEIGHT : 1
  })
  const latin = graph.op('Gather', [classes, graph.ints(kept.map(({ at }) => at))], {
    axis: 2,
  })
  const share = graph.op('Add', [
    graph.op('ReduceSum', [latin, graph.ints([2])]),
    graph.float(1e-12),
  ])
  const sums = graph.op('MatMul', [latin, graph.floats(matrix, [kept.length, ASCII])])
  return { ascii: graph.op('Div', [sums, share]), share }
}

/** The network was trained on several heights, but published with a pooling that fixes one. */
function acceptAnyHeight(rewriter: Rewriter) {
  const [pooling] = rewriter.all('AveragePool') as [Operation]
  const { operations } = rewriter.network
  operations.splice(operations.indexOf(pooling), 0, {
    type: 'ReduceMean',
    inputs: pooling.inputs,
    outputs: ['oneRow'],
    attributes: { axes: [2] },
  })
  pooling.inputs = ['oneRow']
  pooling.attributes = { kernel_shape: [1, 2], strides: [1, 2] }
}

/**
 * For each 8 columns of a crop, two readings. As Latin: the likeliest ASCII code, its
 * probability, that of a space, and that of any Latin class. As any script: the likeliest
 * class's code if it is a Han character (else 0), and its probability.
 */
export function readText() {
  const graph = new Graph()
  const rewriter = foldedOcr('rec')
  acceptAnyHeight(rewriter)
  const pixels = crops(graph, BGR, { mean: [127.5], spread: [127.5] })
  const padded = graph.op('Pad', [pixels, graph.input('pads', TYPE.int64, [8])])
  const [classes = ''] = graph.embed(rewriter.network, padded)
  const { ascii, share } = asAscii(graph, classes)
  const likeliest = (value: Value) =>
    graph.op('ArgMax', [value], { axis: 2, keepdims: 0 })
  const highest = (value: Value) =>
    graph.op('ReduceMax', [value], { axes: [2], keepdims: 0 })
  const hanCodes = Int32Array.from(classCharacters(), (character) =>
    HAN.test(character) ? character.charCodeAt(0) : 0
  )
  return graph.finish({
    codes: graph.cast(likeliest(ascii), TYPE.uint8),
    certainty: highest(ascii),
    spaces: graph.pick(ascii, 2, SPACE),
    latinShare: share,
    hanCodes: graph.op('Gather', [graph.constant(hanCodes), likeliest(classes)]),
    hanCertainty: highest(classes),
  })
}
