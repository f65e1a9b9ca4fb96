import type { InferenceSession, Tensor } from 'onnxruntime-common'

export type Inference = {
  Tensor: typeof Tensor
  /** Whether models run off the JavaScript thread, so that several can run at once. */
  isParallel: boolean
  /** Opens the bundled `assets/models/<name>.onnx`. */
  open(name: string, options: InferenceSession.SessionOptions): Promise<InferenceSession>
}
