import { IconButton } from '@components/common/IconButton'
import { Caption } from '@components/common/Text'
import { useFrames } from '@hooks/useFrames'
import { clockTime } from '@lib/document/wording'
import { setView, useEditor } from '@state/editor/store'
import { View, XStack } from 'tamagui'
import { Scrubber, useDurationMs } from './Scrubber'
import { TrackControls } from './TrackControls'
import { TrackMarks } from './TrackMarks'

function Transport() {
  const { frameMs, index, count, step } = useFrames()
  const playing = useEditor((state) => state.playing)
  const durationMs = useDurationMs()
  const isAtEnd = index >= count - 1

  const toggle = () =>
    setView(
      playing ? { playing: false } : { playing: true, frameMs: isAtEnd ? 0 : frameMs }
    )

  return (
    <XStack alignItems="center" paddingHorizontal="$1" paddingBottom="$2">
      <IconButton
        icon={playing ? 'pause' : 'play'}
        label={playing ? 'Pause' : 'Play'}
        repeatable
        disabled={count < 2}
        onPress={toggle}
      />
      <View flex={1}>
        <Scrubber label="Timeline">
          <TrackMarks />
        </Scrubber>
        <XStack
          aria-hidden
          position="absolute"
          left="$2"
          right="$2"
          bottom={-8}
          justifyContent="space-between"
          pointerEvents="none"
        >
          <Reading>{`${clockTime(frameMs)} / ${clockTime(durationMs)}`}</Reading>
          <Reading>{`Frame ${index + 1}`}</Reading>
        </XStack>
      </View>
      <IconButton
        icon="chevron-left"
        label="Previous frame"
        repeatable
        disabled={index === 0}
        onPress={() => step(-1)}
      />
      <IconButton
        icon="chevron-right"
        label="Next frame"
        repeatable
        disabled={isAtEnd}
        onPress={() => step(1)}
      />
    </XStack>
  )
}

const Reading = ({ children }: { children: string }) => (
  <Caption
    fontSize={11}
    lineHeight={14}
    fontVariant={['tabular-nums']}
    maxFontSizeMultiplier={1.2}
  >
    {children}
  </Caption>
)

/** In a browser a double tap would select text, and a selection cancels the next hold. */
export const Timeline = () => (
  <View userSelect="none">
    <Transport />
    <TrackControls />
  </View>
)
