import type { InferenceSession, Tensor } from 'onnxruntime-common'
import { inference } from './runtime'

export type { Tensor }
export type Inputs = Readonly<Record<string, Tensor>>

type Outputs = Record<string, Float32Array | Int32Array | Uint8Array>

/** One of the graphs that `scripts/models` builds. `Data` types its outputs. */
export type Model<Data extends Outputs> = {
  load(): Promise<unknown>
  run(inputs: Inputs): Promise<{ [Name in keyof Data]: Tensor & { data: Data[Name] } }>
}

/**
 * Loaded at its first use and then kept. A load that failed is tried again.
 *
 * `keepsBuffers` saves the time that fresh memory costs, up to half of a run, but holds on
 * to the memory of the largest run. It suits a model whose input has a bounded size.
 */
export function model<Data extends Outputs>(
  name: string,
  { keepsBuffers = false } = {}
): Model<Data> {
  const options: InferenceSession.SessionOptions = {
    intraOpNumThreads: 1,
    enableCpuMemArena: keepsBuffers,
    enableMemPattern: false,
    logSeverityLevel: 3,
  }
  let session: Promise<InferenceSession> | undefined

  function load() {
    session ??= inference.open(name, options).catch((error) => {
      session = undefined
      throw error
    })
    return session
  }

  return {
    load,
    run: async (inputs) => (await load()).run(inputs) as ReturnType<Model<Data>['run']>,
  }
}

export const bytes = (data: Uint8Array, dims: readonly number[]): Tensor =>
  new inference.Tensor('uint8', data, dims)

export const floats = (values: readonly number[], dims = [values.length]): Tensor =>
  new inference.Tensor('float32', Float32Array.from(values), dims)

export const ints = (values: readonly number[]): Tensor =>
  new inference.Tensor('int64', BigInt64Array.from(values.map(BigInt)), [values.length])
