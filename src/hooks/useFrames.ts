import { frameIndexAt, frameTimeAt } from '@lib/media/clip/frameTimes'
import { haptics } from '@lib/platform/haptics'
import { videoService } from '@lib/services/video'
import { editorState, setView, useEditor } from '@state/editor/store'
import { useQuery } from '@tanstack/react-query'

const NOT_READ_YET: readonly number[] = []

/** The real times of the open clip's frames. */
export function useFrameTimes() {
  const path = useEditor(({ project }) => project.workingCopyUri)
  const { data } = useQuery({
    queryKey: ['frameTimes', path],
    queryFn: () => videoService.frameTimes(path),
    staleTime: Infinity,
  })
  return data ?? NOT_READ_YET
}

/** Where the editor is in the open clip, and a way to move it that lands only on frames. */
export function useFrames(onSeek?: (frameMs: number) => void) {
  const frameTimes = useFrameTimes()
  const frameMs = useEditor((state) => state.frameMs)

  function seek(timeMs: number, steps = 0) {
    if (frameTimes.length === 0) return
    const to = frameTimeAt(frameTimes, timeMs, steps)
    if (to !== editorState().frameMs) haptics.snap()
    setView({ frameMs: to, playing: false })
    onSeek?.(to)
  }

  return {
    frameMs,
    index: frameIndexAt(frameTimes, frameMs),
    count: frameTimes.length,
    seek,
    step: (steps: number) => seek(editorState().frameMs, steps),
  }
}
