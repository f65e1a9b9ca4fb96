import { Button } from '@components/common/Button'
import { ProgressBar } from '@components/common/ProgressBar'
import { Caption } from '@components/common/Text'
import { useAwake } from '@hooks/useAwake'
import { openReview, useReview } from '@hooks/useReview'
import type { Layer } from '@lib/document/document'
import {
  addKeyframe,
  isGoneAt,
  isManualAt,
  markGone,
  removeKeyframe,
} from '@lib/document/edits/keyframes'
import { endOf, type Review } from '@lib/document/reviews'
import { counted } from '@lib/document/wording'
import { commit, editorState, useEditor } from '@state/editor/store'
import { cancelTracking, trackingStore, trackLayer } from '@state/editor/tracking'
import { ScrollView } from 'react-native'
import { View, XStack } from 'tamagui'
import { useStore } from 'zustand'
import { ReviewControls } from './ReviewControls'

/** One row of one height, so that the picture does not jump as the clip is scrubbed. */
export function TrackControls() {
  const layer = useEditor(
    ({ scene, selectedLayerId }) => scene.document.layers[selectedLayerId ?? '']
  )
  const tracking = useStore(trackingStore)
  const { reviews, open } = useReview()
  useAwake(tracking !== null)
  if (open && !tracking) return <ReviewControls open={open} />

  return (
    <XStack
      role="group"
      aria-label="Tracking"
      minHeight={44}
      alignItems="center"
      gap="$2"
      paddingHorizontal="$3"
    >
      {tracking ? (
        <>
          <Caption>Tracking</Caption>
          <View flex={1}>
            <ProgressBar label="Tracking" share={tracking.progress} />
          </View>
          <Button compact look="plain" label="Cancel" onPress={cancelTracking} />
        </>
      ) : (
        <>
          {reviews.length > 0 && <NextReview reviews={reviews} />}
          {layer && <LayerActions layer={layer} />}
        </>
      )}
    </XStack>
  )
}

function NextReview({ reviews }: { reviews: readonly Review[] }) {
  function show() {
    const next = reviews.find((review) => endOf(review) > editorState().frameMs)
    openReview(next ?? (reviews[0] as Review))
  }
  const label = `Check ${counted(reviews.length, 'place')}`
  return (
    <Button compact look="secondary" icon="alert-triangle" label={label} onPress={show} />
  )
}

function LayerActions({ layer }: { layer: Layer }) {
  const scene = useEditor((state) => state.scene)
  const frameMs = useEditor((state) => state.frameMs)
  const hasKeyframe = layer.keyframes.some((keyframe) => isManualAt(keyframe, frameMs))
  const isGone = isGoneAt(scene, layer, frameMs)
  return (
    <ScrollView horizontal showsHorizontalScrollIndicator={false}>
      <XStack gap="$2" alignItems="center">
        {!layer.detectionId && (
          <Button compact label="Track" onPress={() => trackLayer(layer)} />
        )}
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
            onPress={() => commit(addKeyframe(scene, layer, frameMs))}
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
