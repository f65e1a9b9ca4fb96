import { Graph, TO_THE_END, type Value } from '../onnx/graph'
import { TYPE } from '../onnx/network'
import { inkRuns, locateSpecks, locateText } from './ocrLocating'
import { readText } from './ocrReading'
import { crops, GREEN, RGB } from './pieces'

/** Small grey crops, for judging what lies around a line of text. */
function greyCrops() {
  const graph = new Graph()
  const colours = crops(graph, RGB)
  const grey = graph.op('ReduceMean', [colours], { axes: [1] })
  return graph.finish({ grey: graph.cast(grey, TYPE.uint8) })
}

/** For each row, how much the tone changes along it. */
function busynessOf(graph: Graph, tones: Value) {
  const steps = graph.op('Sub', [
    graph.slice(tones, 3, 2, TO_THE_END),
    graph.slice(tones, 3, 0, -2),
  ])
  return graph.op('ReduceMean', [graph.op('Abs', [steps])], { axes: [3] })
}

function inkRows() {
  const graph = new Graph()
  return graph.finish({ busyness: busynessOf(graph, crops(graph, GREEN)) })
}

/**
 * The projection profiles of one line's crop: the busyness of each row between the `columns`
 * given, and the darkest, lightest and mean tone of each column between the `rows` given.
 */
function inkProfiles() {
  const graph = new Graph()
  const grey = graph.op('ReduceMean', [crops(graph, RGB)], { axes: [1] })
  function between(name: string, axis: number) {
    const ends = graph.input(name, TYPE.int64, [2])
    const [from, to] = [graph.slice(ends, 0, 0, 1), graph.slice(ends, 0, 1, 2)]
    return graph.op('Slice', [grey, from, to, graph.ints([axis])])
  }
  const middle = between('rows', 2)
  return graph.finish({
    busyness: busynessOf(graph, between('columns', 3)),
    darkest: graph.op('ReduceMin', [middle], { axes: [2] }),
    lightest: graph.op('ReduceMax', [middle], { axes: [2] }),
    mean: graph.op('ReduceMean', [middle], { axes: [2] }),
  })
}

export const ocrGraphs = {
  locateText,
  locateSpecks,
  inkRows,
  inkProfiles,
  inkRuns,
  readText,
  greyCrops,
}
