import { Button } from '@components/common/Button'
import { IconButton } from '@components/common/IconButton'
import { Caption } from '@components/common/Text'
import {
  approve,
  closeReview,
  type OpenReview,
  peek,
  useWatching,
} from '@hooks/useReview'
import { addKeyframe, endLostMask, isGoneAt } from '@lib/document/edits/keyframes'
import { isDuring } from '@lib/document/reviews'
import { commit, setView, useEditor } from '@state/editor/store'
import { useWindowDimensions } from 'react-native'
import { View, XStack } from 'tamagui'
import { lostNames } from './lostNames'

/** On a narrower screen the three buttons would not fit in a row. */
const WIDTH_FOR_HINT = 360

function hintFor({ review, isWatched }: OpenReview, isGone: boolean) {
  const isOne = review.losses.length === 1
  if (!isWatched) return `Watch whether ${isOne ? 'it stays' : 'they stay'} covered.`
  return `If ${isOne ? 'it' : 'one'} showed, pause there and ${isGone ? 'start' : 'drag'} its mask.`
}

/** One lost stretch. It can be approved only once all of it has been on the screen. */
export function ReviewControls({ open }: { open: OpenReview }) {
  const { review, isWatched, watchedMs } = open
  const scene = useEditor((state) => state.scene)
  const frameMs = useEditor((state) => state.frameMs)
  const playing = useEditor((state) => state.playing)
  const layerId = useEditor((state) => state.selectedLayerId)
  const isNarrow = useWindowDimensions().width < WIDTH_FOR_HINT
  useWatching(open)
  // Ending a mask shows what it hid, so it must be plain which one is meant.
  const loss = review.losses.find(
    (each) =>
      isDuring(each, frameMs) &&
      (review.losses.length === 1 || each.layer?.id === layerId)
  )
  // A mask that has left the picture cannot be dragged until it is brought back.
  const gone =
    !playing && loss?.layer && isGoneAt(scene, loss.layer, frameMs) && loss.layer
  const play = () =>
    setView({ frameMs: isWatched ? review.frameMs : watchedMs, playing: true })

  return (
    <View role="group" aria-label="Review" paddingLeft="$3" paddingRight="$1">
      <XStack alignItems="center">
        <Caption flex={1} numberOfLines={2} color="$color">
          {`Lost track of ${lostNames(scene, review)}. ${hintFor(open, !!gone)}`}
        </Caption>
        <IconButton
          icon="rotate-ccw"
          size={20}
          label="Play this part"
          disabled={playing}
          onPress={play}
        />
        <IconButton icon="x" size={20} label="Review later" onPress={closeReview} />
      </XStack>
      <XStack alignItems="center" gap="$1" paddingRight="$2" flexWrap="wrap">
        <Button
          compact
          look="secondary"
          label={isNarrow ? 'Peek' : 'Hold to peek'}
          repeatable
          onPressIn={() => peek(true)}
          onPressOut={() => peek(false)}
        />
        <Button
          compact
          look="plain"
          label={gone ? 'Start mask' : 'End mask'}
          disabled={!loss || playing}
          onPress={() =>
            loss &&
            commit(
              gone ? addKeyframe(scene, gone, frameMs) : endLostMask(scene, loss, frameMs)
            )
          }
        />
        <View flex={1} />
        <Button
          compact
          label="Looks right"
          disabled={!isWatched}
          onPress={() => approve(review)}
        />
      </XStack>
    </View>
  )
}
