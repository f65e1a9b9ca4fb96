import { loadPhoto, loadStill } from '@lib/media/photo/stills'
import type { Pixels, Still } from '@lib/media/pixels'

/** One still at the sizes that have been asked for. Its pixels are shared: never change them. */
export type PreviewSource = Readonly<{
  key: string
  at(longestSide: number): Promise<Pixels>
  /** As decoded for export too, so that both measure the same tints. */
  decoded(): Promise<Pixels>
}>

const keyOf = (still: Still) => ('path' in still ? still.path : still.key)

function openSource(still: Still): PreviewSource {
  const copies = new Map<number, Promise<Pixels>>()
  return {
    key: keyOf(still),
    at(side) {
      const copy = copies.get(side) ?? loadStill(still, side)
      copies.set(side, copy)
      copy.catch(() => copies.delete(side))
      return copy
    },
    decoded: async () => ('path' in still ? await loadPhoto(still.path) : still).pixels,
  }
}

let latest: PreviewSource | undefined

/** Only the latest still is kept. */
export function sourceOf(still: Still) {
  if (latest?.key !== keyOf(still)) latest = openSource(still)
  return latest
}

export function forgetSource() {
  latest = undefined
}
