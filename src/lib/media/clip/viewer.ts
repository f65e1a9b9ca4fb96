import { openClip } from './clip'
import type { ClipFiles } from './container'
import { pixelReader } from './frame'
import { frameCache } from './frameCache'
import { frameIndexAt } from './frameTimes'

export type StillRequest = Readonly<{
  path: string
  frameMs: number
  longestSide: number
}>

/** A clip that nobody has looked at for this long gives back its decoder and its memory. */
const IDLE_MS = 120_000

async function openView(files: ClipFiles, path: string) {
  const clip = await openClip(files, path)
  const cache = frameCache(clip)
  const readPixels = pixelReader(clip)
  return {
    frameTimes: clip.frameTimes,
    still: (frameMs: number, longestSide: number) =>
      cache.read(frameIndexAt(clip.frameTimes, frameMs), (sample) =>
        readPixels(sample, longestSide)
      ),
    close: () => cache.close().finally(clip.close),
  }
}

type View = Awaited<ReturnType<typeof openView>>

/** Keeps the clip in the editor open between looks. */
export function clipViewer(files: ClipFiles) {
  let current: { path: string; view: Promise<View> } | undefined
  let idle: ReturnType<typeof setTimeout> | undefined

  function release() {
    // Whoever asked for a view that would not open has been told already.
    current?.view.then((view) => view.close()).catch(() => {})
    current = undefined
  }

  /** `use` is queued at once, so it runs before a look at another clip closes this one. */
  function withView<Result>(path: string, use: (view: View) => Result | Promise<Result>) {
    if (current?.path !== path) release()
    clearTimeout(idle)
    idle = setTimeout(release, IDLE_MS)
    current ??= { path, view: openView(files, path) }
    const asked = current
    return asked.view.then(use, (error) => {
      if (current === asked) release()
      throw error
    })
  }

  return {
    frameTimes: (path: string) => withView(path, (view) => view.frameTimes),
    still: ({ path, frameMs, longestSide }: StillRequest) =>
      withView(path, (view) => view.still(frameMs, longestSide)),
  }
}
