/** Well under every engine's limit on arguments. */
const PIECE_BYTES = 8192

export function toBase64(bytes: Uint8Array) {
  let text = ''
  for (let at = 0; at < bytes.length; at += PIECE_BYTES) {
    text += Reflect.apply(String.fromCharCode, null, bytes.subarray(at, at + PIECE_BYTES))
  }
  return btoa(text)
}

export function fromBase64(base64: string) {
  const text = atob(base64)
  const bytes = new Uint8Array(text.length)
  for (let at = 0; at < text.length; at++) bytes[at] = text.charCodeAt(at)
  return bytes
}
