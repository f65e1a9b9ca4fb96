import type { Project } from '@lib/document/project'
import type { Region } from '@lib/document/region'
import { newestInTurn } from '@lib/editing/canvas/newestInTurn'
import {
  type Preview,
  type PreviewContent,
  renderView,
} from '@lib/editing/canvas/preview'
import type { Stage, Viewport } from '@lib/editing/canvas/viewport'
import { hasCode, messageOf } from '@lib/errors'
import { useCallback, useEffect, useMemo, useRef, useState } from 'react'
import { PixelRatio } from 'react-native'

type PreviewOptions = Readonly<{
  project: Project
  frameMs: number
  /** Null renders nothing, and drops what was rendered. */
  regions: readonly Region[] | null
  stage: Stage
  viewport: Viewport
}>

type PreviewState = Readonly<{ preview?: Preview; error?: string }>

/** The last picture stays until the next is whole. A failure takes it away. */
export function usePreview({
  project,
  frameMs,
  regions,
  stage,
  viewport,
}: PreviewOptions) {
  const [result, setResult] = useState<PreviewState>({})
  const [run] = useState(() =>
    newestInTurn((error) => {
      if (!hasCode(error, 'cancelled')) setResult({ error: messageOf(error) })
    })
  )
  // A project's record changes at every save, but its picture never does.
  const [source] = useState(project)
  const content = useMemo<PreviewContent | null>(
    () => regions && { project: source, frameMs, regions },
    [source, frameMs, regions]
  )

  const isWanted = content !== null
  const showing = useRef<{ signal: AbortSignal; preview?: Preview }>(null)
  useEffect(() => {
    if (!isWanted) return
    const controller = new AbortController()
    showing.current = { signal: controller.signal }
    return () => {
      controller.abort()
      setResult({})
    }
  }, [isWanted])

  const render = useCallback(() => {
    const state = showing.current
    if (!content || !state) return
    void run(async () => {
      const view = { stage, viewport, density: PixelRatio.get() }
      const { signal } = state
      const show = (preview: Preview) => {
        if (!signal.aborted) setResult({ preview })
      }
      state.preview = await renderView(content, view, state.preview, {
        signal,
        report: show,
      })
      show(state.preview)
    })
  }, [content, stage, viewport, run])
  useEffect(render, [render])

  const preview = isWanted ? result.preview : undefined
  return {
    preview,
    error: result.error,
    isCurrent:
      preview?.content === content &&
      preview.viewport === viewport &&
      preview.crop === stage.crop,
    retry: render,
  }
}
