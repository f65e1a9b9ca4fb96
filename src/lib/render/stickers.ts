import type { Region } from '@lib/document/region'
import { files } from '@lib/platform/files'

/** PNG files, by `Effect.stickerUri`. */
export type Stickers = Readonly<Record<string, Uint8Array>>

/** Leaves out a file that cannot be read, and the renderer draws a black box for it. */
export async function loadStickers(
  regions: readonly Pick<Region, 'effect'>[],
  read: (path: string) => Promise<Uint8Array> = files.read
) {
  const paths = regions.flatMap(({ effect }) =>
    effect.type === 'sticker' && effect.stickerUri ? [effect.stickerUri] : []
  )
  const stickers: Record<string, Uint8Array> = {}
  for (const path of new Set(paths)) {
    const bytes = await read(path).catch(() => null)
    if (bytes) stickers[path] = bytes
  }
  return stickers satisfies Stickers
}
