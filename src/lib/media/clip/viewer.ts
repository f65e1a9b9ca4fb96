import { createQueue } from '@lib/jobs/queue'
import { pixelReader } from './canvas'
import { openClip } from './clip'
import type { ClipFiles } from './container'
import { frameCache } from './frameCache'
import { frameIndexAt } from './frameTimes'

export type StillRequest = Readonly<{
  path: string
  frameMs: number
  longestSide: number
  /** For a thumbnail. It waits for other thumbnails, and never holds up the editor's frame. */
  isBackground?: boolean
}>

/** `idleMs` is how long an unused clip keeps its decoder and its frames. */
type Keeping = Readonly<{ cacheBytes: number; idleMs: number }>

const FOR_EDITOR: Keeping = { cacheBytes: 80 << 20, idleMs: 120_000 }
const FOR_THUMBNAILS: Keeping = { cacheBytes: 0, idleMs: 5000 }

async function openReader(files: ClipFiles, path: string, cacheBytes: number) {
  const clip = await openClip(files, path)
  const cache = frameCache(clip, cacheBytes)
  const readPixels = pixelReader(clip)
  return {
    frameTimes: clip.frameTimes,
    still: ({ frameMs, longestSide }: StillRequest) =>
      cache.read(frameIndexAt(clip.frameTimes, frameMs), (sample) =>
        readPixels(sample, longestSide)
      ),
    close: () => cache.close().finally(clip.close),
  }
}

type StillReader = Awaited<ReturnType<typeof openReader>>

/** Keeps the latest clip open between requests. */
function keptOpen(files: ClipFiles, { cacheBytes, idleMs }: Keeping) {
  let current: { path: string; reader: Promise<StillReader> } | undefined
  let idle: ReturnType<typeof setTimeout> | undefined

  function release() {
    // Whoever asked for a clip that would not open has been told already.
    current?.reader.then((reader) => reader.close()).catch(() => {})
    current = undefined
  }

  /** `use` is queued at once, so it runs before a request for another clip closes this one. */
  return <Result>(
    path: string,
    use: (reader: StillReader) => Result | Promise<Result>
  ) => {
    if (current?.path !== path) release()
    clearTimeout(idle)
    idle = setTimeout(release, idleMs)
    current ??= { path, reader: openReader(files, path, cacheBytes) }
    const asked = current
    return asked.reader.then(use, (error) => {
      if (current === asked) release()
      throw error
    })
  }
}

export function clipViewer(files: ClipFiles) {
  const withEditors = keptOpen(files, FOR_EDITOR)
  const withThumbnails = keptOpen(files, FOR_THUMBNAILS)
  const inTurn = createQueue()
  return {
    frameTimes: (path: string) => withEditors(path, (reader) => reader.frameTimes),
    still(request: StillRequest) {
      const read = (reader: StillReader) => reader.still(request)
      return request.isBackground
        ? inTurn(() => withThumbnails(request.path, read))
        : withEditors(request.path, read)
    },
  }
}
