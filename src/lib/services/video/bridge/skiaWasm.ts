import { Asset } from 'expo-asset'
import { File } from 'expo-file-system'

/** Skia's WebAssembly build, from the app's own assets, as base64. */
export async function skiaWasm() {
  const asset = Asset.fromModule(require('canvaskit-wasm/bin/full/canvaskit.wasm'))
  const { localUri } = await asset.downloadAsync()
  return new File(localUri as string).base64()
}
