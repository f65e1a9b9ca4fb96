import type { Point } from '@lib/geometry'
import type { CanvasView } from '../canvas/pictureInput'
import type { ToolName } from './names'
import type { Drag, Sketch, ToolContext, ToolOutcome } from './tool'
import { TOOLS } from './tools'

/** The editor as the tools see it. */
export type ToolHost = {
  tool(): ToolName
  context(view: CanvasView): ToolContext
  apply(outcome: ToolOutcome): void
  /** Null when a drag is over and has left nothing to wait for. */
  sketch(sketch: Sketch | null): void
  fail(error: unknown): void
}

/** Runs the current tool on taps and drags, whose points are in unit space. */
export function toolSession(host: ToolHost) {
  let drag: Drag | undefined
  let generation = 0

  /** An outcome that is ready is applied at once, so the next gesture builds on it. */
  async function settle(act: () => ToolOutcome | Promise<ToolOutcome>) {
    const started = generation
    try {
      const result = act()
      const outcome = result instanceof Promise ? await result : result
      if (generation === started) host.apply(outcome)
    } catch (error) {
      if (generation === started) host.fail(error)
    }
    if (!drag) host.sketch(null)
  }

  return {
    settle,
    wantsDoubleTap: () => TOOLS[host.tool()].isForViewing,
    tap: (point: Point, view: CanvasView) =>
      settle(() => TOOLS[host.tool()].tap(host.context(view), point)),
    dragStart(point: Point, view: CanvasView) {
      try {
        drag = TOOLS[host.tool()].drag?.(host.context(view), point)
      } catch (error) {
        host.fail(error)
      }
    },
    dragMove(point: Point) {
      if (drag) host.sketch(drag.move(point))
    },
    /** `swipe` is what to do instead, if the drag was one and gives way. */
    async dragEnd(swipe?: () => void) {
      const ended = drag
      drag = undefined
      if (swipe && ended?.yieldsToSwipe) {
        host.sketch(null)
        swipe()
      } else if (ended) await settle(ended.finish)
    },
    dragCancel() {
      drag = undefined
      host.sketch(null)
    },
    /** Drops what is still being worked out, which must not reach the next project or tool. */
    dropPending() {
      drag = undefined
      generation++
    },
  }
}
