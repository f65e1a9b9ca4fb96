import { Asset } from 'expo-asset'
import { InferenceSession, Tensor } from 'onnxruntime-react-native'
import type { Inference } from './runtime.types'

const bundled = require.context('../../../assets/models', false, /\.onnx$/)

export const inference: Inference = {
  Tensor,
  isParallel: true,
  async open(name, options) {
    // In a release build this only unpacks the model from the app's own bundle.
    const asset = Asset.fromModule(bundled<number>(`./${name}.onnx`))
    const { localUri } = await asset.downloadAsync()
    if (!localUri) throw new Error(`The ${name} model is missing from the app`)
    return InferenceSession.create(localUri, options)
  },
}
