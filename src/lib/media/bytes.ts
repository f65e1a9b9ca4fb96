/** The bytes from `start` as one character each, for signatures and tags. */
export function textAt(bytes: Uint8Array, start: number, length: number) {
  let text = ''
  for (const byte of bytes.subarray(start, start + length)) {
    text += String.fromCharCode(byte)
  }
  return text
}

export const hasAt = (bytes: Uint8Array, start: number, text: string) =>
  textAt(bytes, start, text.length) === text

export const viewOf = ({ buffer, byteOffset, byteLength }: Uint8Array) =>
  new DataView(buffer, byteOffset, byteLength)

export const utf8 = (text: string) => new TextEncoder().encode(text)

/** Big-endian, as JPEG, PNG and the EXIF that this app writes all are. */
export const uint16 = (value: number) => [(value >>> 8) & 255, value & 255]
export const uint32 = (value: number) => [...uint16(value >>> 16), ...uint16(value)]

export function joined(parts: readonly ArrayLike<number>[]) {
  const whole = new Uint8Array(parts.reduce((sum, { length }) => sum + length, 0))
  let at = 0
  for (const part of parts) {
    whole.set(part, at)
    at += part.length
  }
  return whole
}
