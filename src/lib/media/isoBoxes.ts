import { textAt, viewOf } from './bytes'

/** MP4, MOV, HEIC and AVIF are all nested boxes. `end` lies past the bytes if they are cut. */
export type IsoBox = Readonly<{ type: string; data: Uint8Array; end: number }>

export const BOX_HEADER_BYTES = 8
export const LONG_BOX_HEADER_BYTES = 16
/** The version and flags that open most boxes. */
export const FULL_BOX_BYTES = 4

/** The box that `bytes` start with. A size of 0 stands for all the `room` that is left. */
export function boxHeaderOf(bytes: Uint8Array, room: number) {
  const view = viewOf(bytes)
  const size = view.getUint32(0)
  const isLong = size === 1 && bytes.length >= LONG_BOX_HEADER_BYTES
  return {
    type: textAt(bytes, 4, 4),
    dataAt: isLong ? LONG_BOX_HEADER_BYTES : BOX_HEADER_BYTES,
    size: isLong ? view.getUint32(8) * 2 ** 32 + view.getUint32(12) : size || room,
  }
}

export function boxesIn(parent: Uint8Array, from = 0) {
  const boxes: IsoBox[] = []
  for (let at = from; at + BOX_HEADER_BYTES <= parent.length; ) {
    const { type, dataAt, size } = boxHeaderOf(parent.subarray(at), parent.length - at)
    if (size < dataAt) break
    boxes.push({ type, data: parent.subarray(at + dataAt, at + size), end: at + size })
    at += size
  }
  return boxes
}

/** The data of the boxes that `path`, such as "edts/elst", leads to in `parent`. */
export const boxesAt = (parent: Uint8Array, path: string) =>
  path
    .split('/')
    .reduce(
      (parents, wanted) =>
        parents.flatMap((each) =>
          boxesIn(each).flatMap(({ type, data }) => (type === wanted ? [data] : []))
        ),
      [parent]
    )
