import { useColours } from '@components/common/useColours'
import { useReview } from '@hooks/useReview'
import { rectOfMask } from '@lib/document/motion'
import { placementAt } from '@lib/document/placement'
import { isDuring, type Review } from '@lib/document/reviews'
import { cornersOfRect } from '@lib/geometry/rotatedRect'
import { useEditor } from '@state/editor/store'
import { StyleSheet, View } from 'react-native'
import Svg, { Polygon } from 'react-native-svg'
import { Playback } from './Playback'
import { UnsearchedVeil } from './UnsearchedVeil'

/** In shares of the picture's width. */
const OUTLINE_WIDTH = 0.008

/** Says which masks a review is about. */
function LossOutlines({ review }: { review: Review }) {
  const { size } = useEditor((state) => state.scene)
  const frameMs = useEditor((state) => state.frameMs)
  const colourOf = useColours()
  return (
    <Svg viewBox={`0 0 ${size.width} ${size.height}`} style={StyleSheet.absoluteFill}>
      {review.losses.map(({ layer, finding, ...span }) => {
        const mask = (layer ?? finding)?.mask
        const track = { automatic: finding?.keyframes ?? [], own: layer?.keyframes ?? [] }
        const placed =
          mask && isDuring(span, frameMs) && placementAt(mask, track, frameMs, size)
        return (
          placed && (
            <Polygon
              key={`${layer?.id ?? finding?.id} ${span.frameMs}`}
              points={cornersOfRect(rectOfMask(placed.mask, size))
                .map(({ x, y }) => `${x},${y}`)
                .join(' ')}
              fill="none"
              stroke={colourOf('outlinePending')}
              strokeWidth={OUTLINE_WIDTH * size.width}
            />
          )
        )
      })}
    </Svg>
  )
}

/** All that lies over a clip's rendered frame. `isCurrent` is false while that frame lags. */
export function ClipCover({ isCurrent }: { isCurrent: boolean }) {
  const playing = useEditor((state) => state.playing)
  const { open } = useReview()
  const isPeeking = open?.isPeeking ?? false
  return (
    <View style={StyleSheet.absoluteFill} pointerEvents="none">
      {(playing || isPeeking) && (
        <Playback
          key={open?.review.frameMs}
          rate={open?.rate ?? 1}
          isPeeking={isPeeking}
        />
      )}
      {open && <LossOutlines review={open.review} />}
      <UnsearchedVeil isCurrent={isCurrent} />
    </View>
  )
}
