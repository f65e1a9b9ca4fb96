import { Button } from '@components/common/Button'
import { IconButton } from '@components/common/IconButton'
import { Body } from '@components/common/Text'
import { useBackgroundSearch, useSet } from '@hooks/useSet'
import type { ReactNode } from 'react'
import { View } from 'react-native'
import { Gesture, GestureDetector } from 'react-native-gesture-handler'
import { XStack } from 'tamagui'

const SWIPE = { starts: 16, turns: 48 }

/** A sideways swipe on its children shows the next or the previous picture of the set. */
export function SetSwipe({ children }: { children: ReactNode }) {
  const { ids, showPrevious, showNext } = useSet()
  const swipe = Gesture.Pan()
    .runOnJS(true)
    .enabled(ids.length > 1)
    .activeOffsetX([-SWIPE.starts, SWIPE.starts])
    .failOffsetY([-SWIPE.starts, SWIPE.starts])
    .onEnd(({ translationX }) => {
      if (translationX <= -SWIPE.turns) showNext?.()
      if (translationX >= SWIPE.turns) showPrevious?.()
    })
  return (
    <GestureDetector gesture={swipe} touchAction="pan-y">
      <View collapsable={false}>{children}</View>
    </GestureDetector>
  )
}

export function SetPager() {
  const { ids, position, showPrevious, showNext } = useSet()
  // The open one comes last, in case it is left before its search ends.
  useBackgroundSearch(
    ids.length > 1 ? [...ids.slice(position), ...ids.slice(0, position)] : []
  )
  if (ids.length < 2) return null
  return (
    <SetSwipe>
      <XStack alignItems="center" justifyContent="center">
        <IconButton
          icon="arrow-left"
          size={20}
          label="Previous picture"
          repeatable
          disabled={!showPrevious}
          onPress={showPrevious}
        />
        <Body
          fontWeight="600"
          userSelect="none"
          aria-live="polite"
        >{`${position} of ${ids.length}`}</Body>
        <IconButton
          icon="arrow-right"
          size={20}
          label="Next picture"
          repeatable
          disabled={!showNext}
          onPress={showNext}
        />
      </XStack>
    </SetSwipe>
  )
}

/** Offered once a copy is saved. */
export function NextInSet() {
  const { showNextUnsaved } = useSet()
  if (!showNextUnsaved) return null
  return <Button icon="arrow-right" label="Next picture" onPress={showNextUnsaved} />
}
