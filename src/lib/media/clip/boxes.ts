import { textAt, viewOf } from '../bytes'
import { cutShort } from './refusals'

export type Read = (start: number, end: number) => Promise<Uint8Array>

const HEADER_BYTES = 8
const LONG_HEADER_BYTES = 16

/** The box that `bytes` start with. A size of 0 stands for all the `room` that is left. */
function headerOf(bytes: Uint8Array, room: number) {
  const view = viewOf(bytes)
  const size = view.getUint32(0)
  const isLong = size === 1 && bytes.length >= LONG_HEADER_BYTES
  return {
    type: textAt(bytes, 4, 4),
    bodyAt: isLong ? LONG_HEADER_BYTES : HEADER_BYTES,
    size: isLong ? Number(view.getBigUint64(HEADER_BYTES)) : size || room,
  }
}

/** The bodies of the MP4 boxes that `path`, such as "edts/elst", leads to in `parent`. */
export function boxesAt(parent: Uint8Array, path: string): Uint8Array[] {
  const [wanted, ...rest] = path.split('/')
  const bodies: Uint8Array[] = []
  for (let at = 0; at + HEADER_BYTES <= parent.length; ) {
    const { type, bodyAt, size } = headerOf(parent.subarray(at), parent.length - at)
    if (size < bodyAt) break
    if (type === wanted) bodies.push(parent.subarray(at + bodyAt, at + size))
    at += size
  }
  return rest.length > 0
    ? bodies.flatMap((body) => boxesAt(body, rest.join('/')))
    : bodies
}

/** The body of the box that describes an MP4 or MOV file. */
export async function readMovieBox(read: Read, fileSize: number) {
  let movie: Uint8Array | undefined
  for (let at = 0; at + HEADER_BYTES <= fileSize; ) {
    const header = await read(at, Math.min(fileSize, at + LONG_HEADER_BYTES))
    const { type, bodyAt, size } = headerOf(header, fileSize - at)
    const isNeeded = ['moov', 'moof', 'mdat'].includes(type)
    if (isNeeded && at + size > fileSize) throw cutShort()
    if (size < bodyAt) break
    if (type === 'moov') movie ??= await read(at + bodyAt, at + size)
    at += size
  }
  // Cameras write it last, so a recording that was interrupted has none.
  if (!movie) throw cutShort()
  return movie
}
