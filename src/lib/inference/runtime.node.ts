import { resolve } from 'node:path'
import { InferenceSession, Tensor } from 'onnxruntime-node'
import type { Inference } from './runtime.types'

export const inference: Inference = {
  Tensor,
  isParallel: false,
  open: (name, options) =>
    InferenceSession.create(resolve('assets/models', `${name}.onnx`), options),
}
