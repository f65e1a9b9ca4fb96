// expo-file-system/legacy on Node's files.
import { readFileSync } from 'node:fs'
import { fileURLToPath } from 'node:url'

type Options = { encoding: 'base64'; position: number; length: number }

export async function readAsStringAsync(
  uri: string,
  { encoding, position, length }: Options
) {
  const bytes = readFileSync(uri.startsWith('file:') ? fileURLToPath(uri) : uri)
  return bytes.subarray(position, position + length).toString(encoding)
}
