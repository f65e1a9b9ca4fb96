import { env, InferenceSession, Tensor } from 'onnxruntime-web/wasm'
import type { Inference } from './runtime.types'

const MOST_THREADS = 4

// Its threads start from its own script, so that is served as a file and not bundled.
env.wasm.wasmPaths = '/ort/'
// They spin while they wait, so with one for every core they starve the page and each other.
env.wasm.numThreads = Math.min(MOST_THREADS, Math.ceil(navigator.hardwareConcurrency / 2))

export const inference: Inference = {
  Tensor,
  isParallel: false,
  // WebAssembly never gives memory back, so its one heap already is an arena for all models.
  open: (name, options) =>
    InferenceSession.create(`/models/${name}.onnx`, {
      ...options,
      enableCpuMemArena: false,
    }),
}
