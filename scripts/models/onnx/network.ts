import { type AttributeMessage, ModelMessage, type TensorMessage } from './schema'

/** ONNX's codes for element types, as `Cast` takes them. */
export const TYPE = { float: 1, uint8: 2, int32: 6, int64: 7, half: 10 } as const

export type Constant = Readonly<{
  dims: readonly number[]
  /** A `Uint16Array` holds half floats. */
  data: Float32Array | Uint8Array | Uint16Array | Int32Array | BigInt64Array
}>

/** A plain number is an integer. */
export type Attribute = number | string | readonly number[] | Readonly<{ float: number }>
export type Attributes = Record<string, Attribute>

export type Operation = {
  type: string
  inputs: string[]
  outputs: string[]
  attributes: Attributes
}

/** A named size can differ from run to run. */
export type Input = Readonly<{
  name: string
  type: number
  dims: readonly (number | string)[]
}>

/** Operations are in the order in which they can run. */
export type Network = {
  operations: Operation[]
  constants: Map<string, Constant>
  inputs: string[]
  outputs: string[]
}

const ATTRIBUTE = { float: 1, int: 2, string: 3, ints: 7 }
const OPSET = 13
const IR_VERSION = 8

function constantOf(tensor: TensorMessage): Constant {
  const { dims, dataType, floatData, int32Data, int64Data } = tensor
  const raw = tensor.rawData && new Uint8Array(tensor.rawData).buffer
  if (dataType === TYPE.float)
    return { dims, data: raw ? new Float32Array(raw) : Float32Array.from(floatData) }
  if (dataType === TYPE.int32)
    return { dims, data: raw ? new Int32Array(raw) : Int32Array.from(int32Data) }
  if (dataType !== TYPE.int64) throw new Error(`Unknown element type ${dataType}`)
  return {
    dims,
    data: raw ? new BigInt64Array(raw) : BigInt64Array.from(int64Data, BigInt),
  }
}

function attributeOf({ name, type, f, i, s, ints }: AttributeMessage): Attribute {
  if (type === ATTRIBUTE.float) return { float: f ?? 0 }
  if (type === ATTRIBUTE.int) return i ?? 0
  if (type === ATTRIBUTE.string) return s ?? ''
  if (type === ATTRIBUTE.ints) return ints ?? []
  throw new Error(`Attribute ${name} has unknown type ${type}`)
}

/** `Constant` operations become constants. The others keep the form of the file's opset. */
export function readNetwork(bytes: Uint8Array): Network {
  const { graph } = ModelMessage.toObject(ModelMessage.decode(bytes), {
    longs: Number,
    arrays: true,
  }) as ModelMessage
  const constants = new Map(graph.initializer.map((t) => [t.name, constantOf(t)]))
  const operations: Operation[] = []
  for (const { opType, input, output, attribute } of graph.node) {
    const value = opType === 'Constant' && attribute[0]?.t
    if (value && output[0]) constants.set(output[0], constantOf(value))
    else {
      const attributes = Object.fromEntries(
        attribute.map((each) => [each.name, attributeOf(each)])
      )
      operations.push({ type: opType, inputs: input, outputs: output, attributes })
    }
  }
  return {
    operations,
    constants,
    inputs: graph.input.map(({ name }) => name).filter((name) => !constants.has(name)),
    outputs: graph.output.map(({ name }) => name),
  }
}

function attributeMessage([name, value]: [string, Attribute]): AttributeMessage {
  if (typeof value === 'number') return { name, type: ATTRIBUTE.int, i: value }
  if (typeof value === 'string') return { name, type: ATTRIBUTE.string, s: value }
  if ('float' in value) return { name, type: ATTRIBUTE.float, f: value.float }
  return { name, type: ATTRIBUTE.ints, ints: value }
}

function typeOf(data: Constant['data']) {
  if (data instanceof Float32Array) return TYPE.float
  if (data instanceof Uint8Array) return TYPE.uint8
  if (data instanceof Uint16Array) return TYPE.half
  return data instanceof Int32Array ? TYPE.int32 : TYPE.int64
}

/** Writes opset 13, leaving out whatever the outputs do not need. */
export function writeNetwork(
  { operations, constants, outputs }: Omit<Network, 'inputs'>,
  inputs: readonly Input[]
): Uint8Array {
  const needed = new Set(outputs)
  const kept = operations.toReversed().filter((operation) => {
    if (!operation.outputs.some((name) => needed.has(name))) return false
    for (const name of operation.inputs) needed.add(name)
    return true
  })
  const graph = {
    name: 'graph',
    node: kept.reverse().map((operation) => ({
      opType: operation.type,
      input: operation.inputs,
      output: operation.outputs,
      attribute: Object.entries(operation.attributes).map(attributeMessage),
    })),
    initializer: [...constants]
      .filter(([name]) => needed.has(name))
      .map(([name, { dims, data }]) => ({
        name,
        dims,
        dataType: typeOf(data),
        rawData: new Uint8Array(data.buffer, data.byteOffset, data.byteLength),
      })),
    input: inputs.map(({ name, type, dims }) => {
      const dim = dims.map((size) =>
        typeof size === 'number' ? { dimValue: size } : { dimParam: size }
      )
      return { name, type: { tensorType: { elemType: type, shape: { dim } } } }
    }),
    output: outputs.map((name) => ({ name })),
  }
  const model = { irVersion: IR_VERSION, opsetImport: [{ version: OPSET }], graph }
  return ModelMessage.encode(ModelMessage.fromObject(model)).finish()
}
