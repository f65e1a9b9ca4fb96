import { Button } from '@components/common/Button'
import { Icon } from '@components/common/Icon'
import { ProgressBar } from '@components/common/ProgressBar'
import { Caption } from '@components/common/Text'
import { useFrames } from '@hooks/useFrames'
import { useTracking } from '@hooks/useTracking'
import type { Layer } from '@lib/document/document'
import {
  isManualAt,
  markGone,
  removeKeyframe,
  setKeyframe,
  settleReview,
  transformAt,
} from '@lib/document/edits/keyframes'
import { keyframeAt } from '@lib/document/keyframe'
import { isAtReview, type Review, reviewsNeeded } from '@lib/document/reviews'
import { keyframesOf, trackOfLayer } from '@lib/document/track'
import { counted, findingNames } from '@lib/document/wording'
import { commit, setView, useEditor } from '@state/editor/store'
import { useMemo } from 'react'
import { ScrollView } from 'react-native'
import { View, XStack } from 'tamagui'

/** One row of one height, so that the picture does not jump as the clip is scrubbed. */
export function TrackControls() {
  const scene = useEditor((state) => state.scene)
  const layer = useEditor(
    ({ scene, selectedLayerId }) => scene.document.layers[selectedLayerId ?? '']
  )
  const { frameMs } = useFrames()
  const { progress, track, cancel } = useTracking()
  const reviews = useMemo(() => reviewsNeeded(scene), [scene])
  const here = reviews.filter((review) => isAtReview(review, frameMs))
  const review = here.find((each) => layer && each.layer === layer) ?? here[0]

  return (
    <XStack
      role="group"
      aria-label="Tracking"
      minHeight={44}
      alignItems="center"
      gap="$2"
      paddingHorizontal="$3"
    >
      {progress !== null ? (
        <>
          <Caption>Tracking</Caption>
          <View flex={1}>
            <ProgressBar label="Tracking" share={progress} />
          </View>
          <Button compact look="plain" label="Cancel" onPress={cancel} />
        </>
      ) : review ? (
        <Verdict review={review} frameMs={frameMs} />
      ) : (
        <>
          <NextReview reviews={reviews} />
          {layer && (
            <LayerActions layer={layer} frameMs={frameMs} onTrack={() => track(layer)} />
          )}
        </>
      )}
    </XStack>
  )
}

function Verdict({ review, frameMs }: { review: Review; frameMs: number }) {
  const scene = useEditor((state) => state.scene)
  const name =
    review.layer?.name ?? findingNames(scene.findings).get(review.finding?.id ?? '')
  const settle = (verdict: 'right' | 'gone') =>
    commit(settleReview(scene, review, frameMs, verdict))
  return (
    <>
      <Icon name="alert-triangle" size={16} colour="warning" />
      <Caption flex={1} numberOfLines={2}>{`${name} needs review`}</Caption>
      <Button compact look="secondary" label="Gone" onPress={() => settle('gone')} />
      <Button compact label="Looks right" onPress={() => settle('right')} />
    </>
  )
}

function NextReview({ reviews }: { reviews: readonly Review[] }) {
  const { frameMs, seek } = useFrames()
  const next = reviews.find((review) => review.frameMs > frameMs) ?? reviews[0]
  if (!next) return null
  const show = () => {
    seek(next.frameMs)
    setView({ selectedLayerId: next.layer?.id ?? null })
  }
  const label = `Check ${counted(reviews.length, 'place', 'places')}`
  return (
    <Button compact look="secondary" icon="alert-triangle" label={label} onPress={show} />
  )
}

function LayerActions({
  layer,
  frameMs,
  onTrack,
}: {
  layer: Layer
  frameMs: number
  onTrack(): void
}) {
  const scene = useEditor((state) => state.scene)
  const hasKeyframe = layer.keyframes.some((keyframe) => isManualAt(keyframe, frameMs))
  const isGone =
    keyframeAt(keyframesOf(trackOfLayer(scene, layer)), frameMs)?.state === 'absent'
  const pin = () =>
    commit(setKeyframe(layer.id, frameMs, transformAt(scene, layer, frameMs)))
  return (
    <ScrollView horizontal showsHorizontalScrollIndicator={false}>
      <XStack gap="$2" alignItems="center">
        {!layer.detectionId && <Button compact label="Track" onPress={onTrack} />}
        {hasKeyframe ? (
          <Button
            compact
            look="secondary"
            label="Remove keyframe"
            onPress={() => commit(removeKeyframe(layer.id, frameMs))}
          />
        ) : (
          <Button
            compact
            look="secondary"
            label={isGone ? 'Start mask here' : 'Add keyframe'}
            onPress={pin}
          />
        )}
        {!isGone && (
          <Button
            compact
            look="secondary"
            label="End mask"
            onPress={() => commit(markGone(scene, layer, frameMs))}
          />
        )}
      </XStack>
    </ScrollView>
  )
}
