import { Caption } from '@components/common/Text'
import { useColours } from '@components/common/useColours'
import { useReview } from '@hooks/useReview'
import { useUnsearched } from '@hooks/useUnsearched'
import { rectOfMask } from '@lib/document/motion'
import { placementAt } from '@lib/document/placement'
import { isDuring, type Review } from '@lib/document/reviews'
import { cornersOfRect } from '@lib/geometry/rotatedRect'
import { useEditor } from '@state/editor/store'
import { useState } from 'react'
import { StyleSheet, View } from 'react-native'
import Svg, { Polygon } from 'react-native-svg'
import { YStack } from 'tamagui'
import { LEAD_MS, Playback } from './Playback'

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

/** The veil stays until the picture under it has been rendered with its masks. */
function useIsVeiled(isCurrent: boolean) {
  const { afterMs, isSearching } = useUnsearched()
  const isAhead = useEditor(
    ({ frameMs, playing }) => isSearching && frameMs + (playing ? LEAD_MS : 0) > afterMs
  )
  const [isVeiled, setVeiled] = useState(isAhead)
  if (isAhead !== isVeiled && (isAhead || isCurrent)) setVeiled(isAhead)
  return isAhead || isVeiled
}

/** All that lies over a clip's rendered frame. `isCurrent` is false while that frame lags. */
export function ClipCover({ isCurrent }: { isCurrent: boolean }) {
  const playing = useEditor((state) => state.playing)
  const { open } = useReview()
  const isVeiled = useIsVeiled(isCurrent)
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
      {isVeiled && (
        <YStack
          testID="unsearched-veil"
          position="absolute"
          inset={0}
          alignItems="center"
          justifyContent="center"
          backgroundColor="$fill"
        >
          <Caption>Not searched yet</Caption>
        </YStack>
      )}
    </View>
  )
}
