import { useUnsearched } from '@hooks/useUnsearched'
import { layersOf, type Scene } from '@lib/document/document'
import { isCorrection, type Keyframe } from '@lib/document/keyframe'
import { reviewsNeeded } from '@lib/document/reviews'
import { keyframesOf, stretchesOf, trackOfLayer } from '@lib/document/track'
import { useEditor } from '@state/editor/store'
import { memo } from 'react'
import { KeyframeMark, SpanMark } from './Marks'
import { useDurationMs } from './Scrubber'

/** More marks of one kind than this would only run together. */
const SLOTS = 48

function spaced(keyframes: readonly Keyframe[], durationMs: number) {
  const slotOf = (frameMs: number) => Math.round((SLOTS * frameMs) / durationMs)
  return [...new Map(keyframes.map(({ frameMs }) => [slotOf(frameMs), frameMs])).values()]
}

/** The selected layer's whole track; with none selected, what the user set on any layer. */
function shownKeyframes(scene: Scene, layerId: string | null) {
  const layer = scene.document.layers[layerId ?? '']
  const track = layer ? keyframesOf(trackOfLayer(scene, layer)) : []
  const own = (layer ? [layer] : layersOf(scene.document)).flatMap((one) => one.keyframes)
  return { track, manual: own.filter(isCorrection) }
}

export const TrackMarks = memo(function TrackMarks() {
  const scene = useEditor((state) => state.scene)
  const layerId = useEditor((state) => state.selectedLayerId)
  const durationMs = useDurationMs()
  const { afterMs } = useUnsearched()
  const { track, manual } = shownKeyframes(scene, layerId)
  const automatic = track.filter(({ auto, state }) => auto && state !== 'absent')

  return (
    <>
      {stretchesOf(track)
        .filter(({ state }) => state !== 'absent')
        .map(({ fromMs, untilMs }) => (
          <SpanMark key={fromMs} fromMs={fromMs} untilMs={untilMs} colour="accentSoft" />
        ))}
      {afterMs < durationMs && (
        <SpanMark
          testID="unsearched"
          fromMs={afterMs}
          untilMs={durationMs}
          colour="control"
        />
      )}
      {reviewsNeeded(scene).map(({ frameMs, untilMs }) => (
        <SpanMark
          key={frameMs}
          testID="needs-review"
          fromMs={frameMs}
          untilMs={untilMs ?? durationMs}
          colour="outlinePending"
        />
      ))}
      {spaced(automatic, durationMs).map((frameMs) => (
        <KeyframeMark key={frameMs} frameMs={frameMs} isManual={false} />
      ))}
      {spaced(manual, durationMs).map((frameMs) => (
        <KeyframeMark key={frameMs} frameMs={frameMs} isManual />
      ))}
    </>
  )
})
