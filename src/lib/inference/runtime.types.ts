import type { InferenceSession, Tensor } from 'onnxruntime-common'

export type Inference = {
  Tensor: typeof Tensor
  /** Opens the bundled `assets/models/<name>.onnx`. */
  open(name: string, options: InferenceSession.SessionOptions): Promise<InferenceSession>
}
