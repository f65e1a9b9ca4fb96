import { toBase64 } from '@lib/media/base64'
import { files } from '@lib/platform/files'
import { readAsStringAsync } from 'expo-file-system/legacy'

/** Android's call takes its position as a 32-bit number. */
const LAST_POSITION = 2 ** 31 - 1

/** A part of a stored file as base64, read and encoded off the JavaScript thread. */
export async function readBase64(path: string, start: number, end: number) {
  if (start > LAST_POSITION) return toBase64(await files.read(path, start, end))
  const range = { position: start, length: end - start }
  return readAsStringAsync(await files.uriOf(path), { encoding: 'base64', ...range })
}
