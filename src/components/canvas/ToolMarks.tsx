import { useColours } from '@components/common/useColours'
import type { Mask } from '@lib/document/mask'
import { dotsPath, linePath, outlinePath } from '@lib/editing/canvas/outline'
import { handlesOf } from '@lib/editing/tools/handles'
import { isFresh, selectionOf } from '@lib/editing/tools/placed'
import type { Sketch } from '@lib/editing/tools/tool'
import { TOOLS } from '@lib/editing/tools/tools'
import type { Box, Point } from '@lib/geometry'
import { useEditor } from '@state/editor/store'
import { useTools } from '@state/editor/tools'
import { memo, useMemo } from 'react'
import { G, Path } from 'react-native-svg'
import { Dots, HANDLE_SIZE, Outline } from './Marks'

const SPLIT_HANDLE = 9
const ACTIVE_HANDLE = 20

type Framed = { frame: Box<'screen'> }

const MaskOutline = memo(({ mask, frame }: Framed & { mask: Mask }) => (
  <Outline
    path={outlinePath(mask, frame)}
    colour="onScrim"
    dashed={mask.points.length === 0}
  />
))

function Handles({ mask, frame }: Framed & { mask: Mask }) {
  const activePoint = useTools((state) => state.activePoint)
  const handles = handlesOf(mask, { width: frame.w, height: frame.h })
  const splits = handles.filter(({ role }) => role === 'split').map(({ at }) => at)
  const active = mask.points.filter((_, index) => index === activePoint)
  return (
    <>
      <Dots path={dotsPath(splits, frame)} colour="outline" size={SPLIT_HANDLE} />
      <Dots path={dotsPath(mask.points, frame)} colour="onScrim" size={HANDLE_SIZE} />
      <Dots path={dotsPath(active, frame)} colour="outline" size={ACTIVE_HANDLE} />
    </>
  )
}

function Selection({ frame }: Framed) {
  const scene = useEditor((state) => state.scene)
  const frameMs = useEditor((state) => state.frameMs)
  const selectedLayerId = useEditor((state) => state.selectedLayerId)
  const hasHandles = useEditor((state) => TOOLS[state.tool].hasHandles)
  const freshLayerId = useTools((state) => state.freshLayerId)
  const selection = useMemo(
    () => selectionOf({ scene, frameMs, selectedLayerId }),
    [scene, frameMs, selectedLayerId]
  )
  if (!selection) return null
  const { layer, placement } = selection
  const { mask } = placement
  const isAdjustable = hasHandles && !layer.locked && !isFresh(layer, freshLayerId)
  return (
    <>
      <MaskOutline mask={mask} frame={frame} />
      {isAdjustable && <Handles mask={mask} frame={frame} />}
    </>
  )
}

function OpenOutline({ points, frame }: Framed & { points: readonly Point[] }) {
  return (
    <>
      <Outline path={linePath(points, frame)} colour="onScrim" />
      <Dots path={dotsPath(points, frame)} colour="onScrim" size={HANDLE_SIZE} />
      <Dots
        path={dotsPath(points.slice(0, 1), frame)}
        colour="outline"
        size={ACTIVE_HANDLE}
      />
    </>
  )
}

function SketchMarks({ sketch, frame }: Framed & { sketch: Sketch }) {
  const colourOf = useColours()
  if ('crop' in sketch) return null
  if ('placed' in sketch) return <OpenOutline points={sketch.placed} frame={frame} />
  if ('stroke' in sketch) {
    const { points, width, erases } = sketch.stroke
    return (
      <Path
        d={linePath(points, frame)}
        fill="none"
        stroke={colourOf(erases ? 'onScrim' : 'outline')}
        strokeOpacity={0.6}
        strokeWidth={width * Math.max(frame.w, frame.h)}
        strokeLinecap="round"
        strokeLinejoin="round"
      />
    )
  }
  const { x = 0, y = 0 } = sketch.offset ?? {}
  return (
    <G transform={`translate(${x * frame.w} ${y * frame.h})`}>
      <MaskOutline mask={sketch.mask} frame={frame} />
    </G>
  )
}

/** What the current tool holds: a drag's sketch, an open outline, or the selected mask. */
export function ToolMarks({ frame, isCurrent }: Framed & { isCurrent: boolean }) {
  const sketch = useTools((state) => state.sketch)
  const lastSketch = useTools((state) => state.lastSketch)
  const placed = useTools((state) => state.placed)
  const isStrokeAwaited = !isCurrent && lastSketch && 'stroke' in lastSketch
  return (
    <>
      {isStrokeAwaited && <SketchMarks sketch={lastSketch} frame={frame} />}
      {sketch && <SketchMarks sketch={sketch} frame={frame} />}
      {!sketch && <Selection frame={frame} />}
      {!sketch && <OpenOutline points={placed} frame={frame} />}
    </>
  )
}
